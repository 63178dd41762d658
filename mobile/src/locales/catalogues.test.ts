import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

import { ERROR_STATUS, FIELD_CODES } from '@errand/core';

import { en } from './en';
import { my } from './my';

function entriesOf(catalogue, prefix = '') {
  return Object.entries(catalogue).flatMap(([key, value]) =>
    typeof value === 'string' ? [[prefix + key, value]] : entriesOf(value, `${prefix}${key}.`),
  );
}
const english = entriesOf(en);
const burmese = new Map(entriesOf(my));
const burmeseKeysWhere = (isWrong) =>
  [...burmese].filter(([, text]) => isWrong(text)).map(([key]) => key);

test('both languages have the same keys and placeholders', () => {
  const placeholders = (entries) =>
    Object.fromEntries(
      entries.map(([key, text]) => [key, [...new Set(text.match(/{{.*?}}/g))].sort()]),
    );
  expect(placeholders([...burmese])).toEqual(
    placeholders(english.filter(([key]) => !key.endsWith('_one'))),
  );
});

test('every code that the server sends has words', () => {
  expect(Object.keys(en.errors)).toEqual(expect.arrayContaining(Object.keys(ERROR_STATUS)));
  expect(Object.keys(en.faults)).toEqual(expect.arrayContaining([...FIELD_CODES]));
});

test('Burmese has Latin digits only in a network address, and no message is left in English', () => {
  expect(burmeseKeysWhere((text) => /\d/.test(text.replace(/\d+(\.\d+){3}:\d+/, '')))).toEqual([]);
  expect(
    burmeseKeysWhere((text) => !/[က-႟]/.test(text) && /\w/.test(text.replace(/{{.*?}}/g, ''))),
  ).toEqual([]);
});

test.each([
  ['a code point that only Zawgyi uses for Burmese', /[\u1033\u1034\u105a\u1060-\u1097]/],
  [
    'a vowel sign or medial before its consonant',
    /(^|[^\u1000-\u1021\u103b-\u103f])[\u1031\u103c]/,
  ],
  ['a stacking sign with no consonant under it', /\u1039(?![\u1000-\u1021])/],
  ['the letter wa in a number', /[၀-၉]ဝ(?![\u102b-\u103e])/],
])('Burmese never has %s', (_fault, pattern) => {
  expect(burmeseKeysWhere((text) => pattern.test(text))).toEqual([]);
});

test('every key is used', () => {
  const root = join(__dirname, '..');
  const source = readdirSync(root, { recursive: true })
    .filter((file) => /\.tsx?$/.test(file) && !/^locales|\.test\./.test(file))
    .map((file) => readFileSync(join(root, file), 'utf8'))
    .join('\n');
  // A key that is put together, such as `statuses.${status}`, stands for a whole group.
  const groups = [...source.matchAll(/`(\w+\.[\w.]*\$\{[^`]*)`/g)].map(
    ([, template]) =>
      new RegExp(
        `^${template
          .split(/\$\{.*?\}/)
          .map((part) => part.replace(/\W/g, '\\$&'))
          .join('.+')}$`,
      ),
  );
  const isUsed = (key) => source.includes(`'${key}'`) || groups.some((group) => group.test(key));
  const keys = english.map(([key]) => key.replace(/_(one|other)$/, ''));
  expect(keys.filter((key) => !isUsed(key))).toEqual([]);
});
