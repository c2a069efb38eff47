import { expect, it } from 'vitest';
import { getTranslator } from '@/backend/i18n/translator';
import { LOCALES } from '@/constants/locales';
import { buildGuideTopics, searchGuideTopics } from '@/logic/guide/guideTopics';
import { messagesByLocale } from '@/messages';

const topics = buildGuideTopics(getTranslator('en'));

it.each(LOCALES)('refers only to labels that exist in %s', (locale) => {
  const keys = JSON.stringify(messagesByLocale[locale].guideTopics).match(/(?<=\[\[)[^\]]+/g)!;
  expect(keys.filter((key) => !getTranslator(locale).has(key))).toEqual([]);
});

it('defines each topic that has texts', () => {
  expect(topics.map(({ name }) => name)).toEqual(Object.keys(messagesByLocale.en.guideTopics));
});

it('replaces a reference with the text of the control', () => {
  expect(topics[0].steps.flat()).toContainEqual({ text: 'Export', isLabel: true });
});

it('finds a phrase that spans a label', () => {
  expect(searchGuideTopics(topics, 'CHOOSE report lost')).toMatchObject([{ name: 'cards' }]);
});
