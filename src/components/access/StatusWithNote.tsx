import type { ReactNode } from 'react';
import { Chip, type Tone } from '@/components/ui/Chip';

/** A status chip, with its reason or its next step below. */
export function StatusWithNote({
  tone,
  label,
  note,
}: {
  tone?: Tone;
  label: string;
  note?: ReactNode;
}): ReactNode {
  return (
    <>
      <Chip tone={tone}>{label}</Chip>
      {note && <span className="mt-0.5 block max-w-44 text-xs font-normal text-muted">{note}</span>}
    </>
  );
}
