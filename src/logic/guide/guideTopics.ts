import { guideTopicDefinitions, type GuideTopicDefinition } from '@/constants/guideTopics';
import type { Translate } from '@/logic/translate';

/** A run of a step's text. A label is the name of a page or a control. */
interface StepSegment {
  text: string;
  isLabel: boolean;
}

export interface GuideTopic extends GuideTopicDefinition {
  title: string;
  steps: StepSegment[][];
}

/** A step refers to a label as `[[<message key>]]`, so the guide follows when a screen is reworded. */
const LABEL_REFERENCE_PATTERN = /\[\[([\w.]+)\]\]/;

function parseStep(step: string, translate: Translate): StepSegment[] {
  return step.split(LABEL_REFERENCE_PATTERN).map((part, index) => {
    // `split` puts each captured key at an odd index.
    const isLabel = index % 2 === 1;
    return { text: isLabel ? translate(part) : part, isLabel };
  });
}

function listSteps(topicName: string, translate: Translate): StepSegment[][] {
  const steps = [];
  const keyPrefix = `guideTopics.${topicName}.steps.`;
  for (let position = 1; translate.has(keyPrefix + position); position += 1) {
    steps.push(parseStep(translate(keyPrefix + position), translate));
  }
  return steps;
}

/** Returns every topic of the staff guide in the language of `translate`. */
export function buildGuideTopics(translate: Translate): GuideTopic[] {
  return guideTopicDefinitions.map((definition) => ({
    ...definition,
    title: translate(`guideTopics.${definition.name}.title`),
    steps: listSteps(definition.name, translate),
  }));
}

export function searchGuideTopics(topics: GuideTopic[], keyword: string): GuideTopic[] {
  return topics.filter(({ title, steps }) =>
    [title, ...steps.map((segments) => segments.map(({ text }) => text).join(''))].some((text) =>
      text.toLowerCase().includes(keyword.toLowerCase()),
    ),
  );
}
