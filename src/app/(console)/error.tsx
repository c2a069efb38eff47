'use client';

// Inside the shell, so that the other tabs keep their unsaved forms.
export { UnexpectedError as default } from '@/components/ui/UnexpectedError';
