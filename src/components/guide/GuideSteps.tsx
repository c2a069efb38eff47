import type { ReactNode } from 'react';
import type { GuideTopic } from '@/logic/guide/guideTopics';

/** Chinese and Japanese have no spaces to delimit a label, so they also quote it. */
const LABEL_CLASSES =
  'font-semibold [quotes:none] before:content-[open-quote] after:content-[close-quote] [&:is(:lang(zh),:lang(ja))]:[quotes:auto]';

export function GuideSteps({ steps }: Pick<GuideTopic, 'steps'>): ReactNode {
  return (
    <ol className="max-w-prose space-y-3 text-[0.9375rem] leading-relaxed">
      {steps.map((segments, index) => (
        <li key={index} className="flex gap-3">
          <span
            aria-hidden
            className="flex size-6 shrink-0 items-center justify-center rounded-full bg-primary-soft text-xs font-bold text-primary"
          >
            {index + 1}
          </span>
          <p className="min-w-0">
            {segments.map(({ text, isLabel }, segmentIndex) =>
              isLabel ? (
                <b key={segmentIndex} className={LABEL_CLASSES}>
                  {text}
                </b>
              ) : (
                text
              ),
            )}
          </p>
        </li>
      ))}
    </ol>
  );
}
