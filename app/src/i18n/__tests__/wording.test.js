import { en } from '../en';
import { fr } from '../fr';
import { createTranslator } from '../translator';

const flatten = (tree, prefix = '') =>
  Object.entries(tree).flatMap(([key, value]) =>
    typeof value === 'string' ? [[prefix + key, value]] : flatten(value, `${prefix}${key}.`),
  );

const blanks = wording => flatten(wording).map(([key, text]) => [key, (text.match(/{{\w+}}/g) ?? []).sort()]);

test('each French text has the same blanks to fill as the English', () => {
  expect(Object.fromEntries(blanks(fr))).toEqual(Object.fromEntries(blanks(en)));
});

test('French never lets a line break before its punctuation', () => {
  expect(flatten(fr).filter(([, text]) => / [?!:;»]|« /.test(text))).toEqual([]);
});

test.each([
  ['fr', ['0 entrée', '1 entrée', '2 entrées']],
  ['en', ['0 entries', '1 entry', '2 entries']],
])('%s counts from zero without Intl.PluralRules', (language, expected) => {
  const { t } = createTranslator(language);
  expect(Intl.PluralRules).toBeUndefined();
  expect([0, 1, 2].map(count => t('productText.entries', { count }))).toEqual(expected);
});
