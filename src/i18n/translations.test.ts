import { flattenObject } from 'es-toolkit/object';
import { en } from './en';
import { ru } from './ru';

const PLURAL_SUFFIX = /_(one|few|many|other)$/;
const english = flattenObject(en);
const russian = flattenObject(ru);

const listBaseKeys = (messages) =>
  [...new Set(Object.keys(messages).map((key) => key.replace(PLURAL_SUFFIX, '')))].sort();

test('English and Russian have the same keys', () => {
  expect(listBaseKeys(russian)).toEqual(listBaseKeys(english));
});

test.each([
  ['English', english, ['one', 'other']],
  ['Russian', russian, ['one', 'few', 'many']],
])('every %s plural has all its forms', (_language, messages, forms) => {
  const expectedKeys = Object.keys(messages)
    .filter((key) => PLURAL_SUFFIX.test(key))
    .flatMap((key) => forms.map((form) => key.replace(PLURAL_SUFFIX, `_${form}`)));
  expect(expectedKeys.filter((key) => !(key in messages))).toEqual([]);
});

const listPlaceholders = (text) => [...text.matchAll(/{{(\w+)/g)].map(([, name]) => name);

test('Russian uses only the placeholders that English is given', () => {
  const unknownPlaceholders = Object.entries(russian).flatMap(([key, text]) => {
    const knownNames = ['count', ...listPlaceholders(english[key.replace(PLURAL_SUFFIX, '_other')])];
    return listPlaceholders(text)
      .filter((name) => !knownNames.includes(name))
      .map((name) => `${key}: ${name}`);
  });
  expect(unknownPlaceholders).toEqual([]);
});

test('a Russian "one" form shows its count, since it also serves 21', () => {
  const keys = Object.keys(russian).filter((key) => key.endsWith('_one'));
  expect(keys.filter((key) => !listPlaceholders(russian[key]).includes('count'))).toEqual([]);
});

test('no period follows a Russian date, whose abbreviated month can end in its own', () => {
  expect(Object.values(russian).filter((text) => /{{\w*dates?}}\./i.test(text))).toEqual([]);
});
