'use client';

import { json } from '@codemirror/lang-json';
import { markdown } from '@codemirror/lang-markdown';
import CodeMirror, { EditorView } from '@uiw/react-codemirror';
import { useMemo, type ReactNode } from 'react';

interface CodeEditorProps {
  label: string;
  language: 'json' | 'markdown';
  value: string;
  isReadOnly?: boolean;
  onChange: (value: string) => void;
}

const inkTheme = EditorView.theme({
  '&.cm-editor, &.cm-editor .cm-gutters': { backgroundColor: 'var(--color-ink)' },
  '.cm-scroller': { fontFamily: 'var(--font-mono)', lineHeight: '1.6' },
});

/** Dark in both colour schemes. Load it with `createLazyComponent`. */
export function CodeEditor({
  label,
  language,
  value,
  isReadOnly,
  onChange,
}: CodeEditorProps): ReactNode {
  const extensions = useMemo(
    () => [
      language === 'json' ? json() : markdown(),
      inkTheme,
      EditorView.lineWrapping,
      EditorView.contentAttributes.of({ 'aria-label': label, tabindex: '0' }),
    ],
    [language, label],
  );
  return (
    <CodeMirror
      theme="dark"
      height="100%"
      className="h-full"
      indentWithTab={false}
      extensions={extensions}
      readOnly={isReadOnly}
      value={value}
      onChange={onChange}
    />
  );
}
