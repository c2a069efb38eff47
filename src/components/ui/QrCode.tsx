'use client';

import { useMemo, type ReactNode } from 'react';
import { mergeClasses } from '@/components/ui/mergeClasses';
import { defineLazyModule, useLazyModule } from '@/hooks/useLazyModule';

const encoderModule = defineLazyModule(() => import('qrcode'));

/** The margin that the QR code standard requires, in modules. */
const QUIET_ZONE_SIZE = 4;

interface QrCodeProps {
  value: string;
  label: string;
  className?: string;
}

/** Black on white in both colour schemes, because scanners need that contrast. */
export function QrCode({ value, label, className }: QrCodeProps): ReactNode {
  const encoder = useLazyModule(encoderModule);
  const { size, data } = useMemo(
    () => (encoder ? encoder.create(value).modules : { size: 0, data: [] }),
    [encoder, value],
  );
  const squares = Array.from(data, (isDark, index) =>
    isDark ? `M${index % size} ${Math.floor(index / size)}h1v1h-1z` : '',
  );
  const outerSize = size + 2 * QUIET_ZONE_SIZE;
  return (
    <svg
      role="img"
      aria-label={label}
      aria-busy={!encoder}
      viewBox={`0 0 ${outerSize} ${outerSize}`}
      shapeRendering="crispEdges"
      className={mergeClasses('size-48 rounded-lg', className)}
    >
      <rect width={outerSize} height={outerSize} fill="white" />
      <path
        d={squares.join('')}
        fill="black"
        transform={`translate(${QUIET_ZONE_SIZE} ${QUIET_ZONE_SIZE})`}
      />
    </svg>
  );
}
