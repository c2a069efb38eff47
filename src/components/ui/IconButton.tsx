'use client';

import { Slot, Slottable } from '@radix-ui/react-slot';
import { useState, type ReactNode } from 'react';
import { useTimeout } from 'usehooks-ts';
import { Button, type ButtonProps } from '@/components/ui/Button';
import { createLazyComponent } from '@/components/ui/createLazyComponent';

const Tooltip = createLazyComponent(async () => (await import('@/components/ui/Tooltip')).Tooltip);

const HOVER_DELAY_MS = 400;

/** A button that shows only an icon; `label` is its accessible name and tooltip. */
export function IconButton({
  label,
  children,
  ...props
}: ButtonProps & { label: string }): ReactNode {
  const [tooltipState, setTooltipState] = useState<'closed' | 'delayed' | 'open'>('closed');
  const closeTooltip = (): void => setTooltipState('closed');
  useTimeout(() => setTooltipState('open'), tooltipState === 'delayed' ? HOVER_DELAY_MS : null);
  return (
    <Slot
      className="relative"
      onPointerEnter={({ pointerType }) => pointerType !== 'touch' && setTooltipState('delayed')}
      onFocus={({ target }) => target.matches(':focus-visible') && setTooltipState('open')}
      onPointerLeave={closeTooltip}
      onBlur={closeTooltip}
      onClick={closeTooltip}
    >
      <Button variant="ghost" size="icon" aria-label={label} {...props}>
        <Slottable>{children}</Slottable>
        {tooltipState === 'open' && <Tooltip text={label} onClose={closeTooltip} />}
      </Button>
    </Slot>
  );
}
