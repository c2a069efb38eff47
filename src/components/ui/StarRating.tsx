'use client';

import { Star } from 'lucide-react';
import { useId, type ReactNode, type Ref } from 'react';
import { mergeClasses } from '@/components/ui/mergeClasses';

const RATINGS = [1, 2, 3, 4, 5];

function formatRating(rating: number): string {
  return `${rating} / ${RATINGS.length}`;
}

function getStarClasses(isFilled: boolean): string {
  return isFilled ? 'fill-chart-3 stroke-1 text-warning' : 'stroke-1 text-muted';
}

/** Shows a rating of at most five, rounded to whole stars. */
export function StarRating({ value, className }: { value: number; className?: string }): ReactNode {
  return (
    <span
      role="img"
      aria-label={formatRating(value)}
      className={mergeClasses('inline-flex gap-0.5 align-middle', className)}
    >
      {RATINGS.map((rating) => (
        <Star key={rating} className={getStarClasses(rating <= Math.round(value))} />
      ))}
    </span>
  );
}

/** Shows a rating as one star and a number, which a table row renders faster than five stars. */
export function CompactRating({ value }: { value: number }): ReactNode {
  return (
    <span
      role="img"
      aria-label={formatRating(value)}
      className="flex items-center gap-1 text-xs text-muted"
    >
      <Star className={mergeClasses('size-3!', getStarClasses(true))} />
      {formatRating(value)}
    </span>
  );
}

interface StarRatingInputProps {
  label: string;
  value: number | null;
  onChange: (value: number) => void;
  /** Receives the first star, so that a form can focus it. */
  ref?: Ref<HTMLInputElement>;
}

/** Chooses one to five stars. It is a radio group, so the arrow keys work. */
export function StarRatingInput({ label, value, onChange, ref }: StarRatingInputProps): ReactNode {
  const name = useId();
  return (
    <div role="radiogroup" aria-label={label} className="flex">
      {RATINGS.map((rating) => (
        <label key={rating} className="relative rounded-md p-1.5 has-focus-visible:outline-2">
          <input
            ref={rating === 1 ? ref : undefined}
            type="radio"
            name={name}
            aria-label={formatRating(rating)}
            checked={rating === value}
            onChange={() => onChange(rating)}
            className="absolute inset-0 size-full cursor-pointer opacity-0"
          />
          <Star className={mergeClasses('size-8', getStarClasses(rating <= (value ?? 0)))} />
        </label>
      ))}
    </div>
  );
}
