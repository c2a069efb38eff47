'use client';

import type { ReactNode } from 'react';
import { UnexpectedError, type UnexpectedErrorProps } from '@/components/ui/UnexpectedError';

export default function UnexpectedErrorPage(props: UnexpectedErrorProps): ReactNode {
  return (
    <main>
      <UnexpectedError {...props} />
    </main>
  );
}
