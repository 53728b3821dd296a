import { textsIn } from '@/modules/i18n/allTexts';

const placeholders = texts =>
  typeof texts === 'string'
    ? [...new Set(texts.match(/{{\w+}}/g))].sort()
    : Object.fromEntries(Object.entries(texts).map(([key, value]) => [key, placeholders(value)]));

test.each(['de', 'fr'])('each text in %s fills in the same values as the English one', language => {
  expect(placeholders(textsIn(language))).toEqual(placeholders(textsIn('en')));
});
