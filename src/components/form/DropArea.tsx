'use client';

import { Upload } from 'lucide-react';
import type { ReactNode } from 'react';
import { useDropzone } from 'react-dropzone';
import { mergeClasses } from '@/components/ui/mergeClasses';

interface DropAreaProps {
  label: string;
  hint?: string;
  /** Narrows the file picker. The server checks the content. */
  accept: string;
  isMultiple?: boolean;
  isDisabled?: boolean;
  onFiles: (files: File[]) => void;
}

export function DropArea({
  label,
  hint,
  accept,
  isMultiple = false,
  isDisabled,
  onFiles,
}: DropAreaProps): ReactNode {
  const { getRootProps, getInputProps, isDragActive, open } = useDropzone({
    multiple: isMultiple,
    disabled: isDisabled,
    noClick: true,
    noKeyboard: true,
    onDropAccepted: (files) => onFiles(files),
  });
  return (
    <div {...getRootProps()}>
      <input {...getInputProps({ accept, 'aria-label': label })} />
      <button
        type="button"
        onClick={open}
        disabled={isDisabled}
        className={mergeClasses(
          'flex w-full flex-col items-center gap-1 rounded-lg border border-dashed border-control bg-subtle p-5 hover:border-primary',
          isDragActive && 'border-primary bg-primary-soft',
        )}
      >
        <Upload className="mb-1 size-5 text-primary" />
        <span className="max-w-full font-medium wrap-break-word">{label}</span>
        <span className="text-xs text-muted">{hint}</span>
      </button>
    </div>
  );
}
