'use client';

import { EditorContent, useEditor, type Editor } from '@tiptap/react';
import StarterKit from '@tiptap/starter-kit';
import { useEffect, type ReactNode } from 'react';
import type { FieldControl } from '@/components/form/Field';
import { RichTextToolbar } from '@/components/form/RichTextToolbar';
import { mergeClasses } from '@/components/ui/mergeClasses';

interface RichTextEditorProps {
  label: string;
  value: string | null;
  onChange: (html: string | null) => void;
  attributes?: FieldControl<string>['attributes'];
}

const extensions = [
  StarterKit.configure({
    heading: { levels: [2, 3] },
    link: { openOnClick: false, defaultProtocol: 'https' },
    trailingNode: false,
  }),
];

function getValue(editor: Editor): string | null {
  return editor.isEmpty ? null : editor.getHTML();
}

/** A controlled HTML editor. Load it with `createLazyComponent`. */
export function RichTextEditor({
  label,
  value,
  onChange,
  attributes,
}: RichTextEditorProps): ReactNode {
  const editor = useEditor({
    extensions,
    content: value,
    immediatelyRender: false,
    editable: !attributes?.disabled,
    editorProps: {
      attributes: {
        role: 'textbox',
        'aria-label': label,
        'aria-multiline': 'true',
        'aria-invalid': String(attributes?.['aria-invalid'] ?? false),
        'aria-describedby': attributes?.['aria-describedby'] ?? '',
        class: 'rich-text min-h-52 px-3 py-2 outline-none [&_li>p]:my-0',
      },
    },
    onUpdate: (event) => onChange(getValue(event.editor)),
  });

  useEffect(() => {
    if (editor && !editor.isFocused && value !== getValue(editor)) {
      editor.commands.setContent(value, { emitUpdate: false });
    }
  }, [editor, value]);

  return (
    <div
      id={attributes?.id}
      className={mergeClasses(
        'control min-h-64 px-0 -outline-offset-1 has-[[role=textbox]:focus]:outline-2',
        attributes?.['aria-invalid'] && 'border-danger',
      )}
    >
      {editor && <RichTextToolbar editor={editor} />}
      <EditorContent editor={editor} />
    </div>
  );
}
