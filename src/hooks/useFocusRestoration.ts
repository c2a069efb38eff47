import { useState } from 'react';

/** Returns the focused element or, since a menu closes with its choice, the menu's trigger. */
function findOpener(): HTMLElement | null {
  const focusedElement = globalThis.document?.activeElement as HTMLElement | null;
  const triggerId = focusedElement?.closest('[role=menu]')?.getAttribute('aria-labelledby');
  return triggerId ? document.getElementById(triggerId) : focusedElement;
}

/** Returns the function with which a closing dialog gives the focus back to the control that opened it. */
export function useFocusRestoration(): () => void {
  const [opener] = useState(findOpener);
  return () => document.activeElement === document.body && opener?.focus();
}
