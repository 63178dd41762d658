import assert from 'node:assert/strict';
import { test } from 'node:test';

import { LIMITS } from '../limits';
import { phoneVerifyInput } from './accounts';
import { check } from './fields';
import { createTaskInput, itemInput } from './tasks';

const refused = (fields) => ({ ok: false, fields });
const checkName = (name) => check(itemInput, { name });

test('text is trimmed and stored in NFC, and markup stays text', () => {
  assert.equal(checkName(' cafe\u0301\n').value.name, 'caf\u00e9');
  assert.equal(checkName('<b>"tea"</b>').value.name, '<b>"tea"</b>');
});

test('blank text is missing where it is required, and null where it is not', () => {
  const invisible = '\u200b\u00ad\u034f\u115f\u180e\u202e\u2800\u3164\ufe0f\uffa0\x07\u{e0041}';
  for (const blank of ['', ' \n', undefined, invisible, ...invisible]) {
    assert.deepEqual(checkName(blank), refused({ name: 'required' }));
  }
  for (const name of ['\u2764\ufe0f', '\u200bက', '.'])
    assert.equal(checkName(name).value.name, name);
  assert.equal(check(itemInput, { name: 'tea', note: ' \u200b' }).value.note, null);
});

test('lengths count code points', () => {
  for (const character of ['a', 'က', '🍎']) {
    assert.equal(checkName(character.repeat(LIMITS.itemName)).ok, true);
    assert.deepEqual(
      checkName(character.repeat(LIMITS.itemName + 1)),
      refused({ name: 'too_long' }),
    );
  }
});

test('NUL and lone surrogates are refused', () => {
  for (const name of ['a\0b', 'a\ud83c', '\udf4ea']) {
    assert.deepEqual(checkName(name), refused({ name: 'bad_text' }));
  }
});

test('each fault is named by the path of its field', () => {
  const items = [
    { name: 'tea', quantity: 0 },
    { name: 5, quantity: LIMITS.quantity + 1 },
  ];
  assert.deepEqual(
    check(createTaskInput, { category: 'toys', items }),
    refused({
      title: 'required',
      category: 'invalid',
      'items.0.quantity': 'too_small',
      'items.1.name': 'invalid',
      'items.1.quantity': 'too_big',
    }),
  );
  assert.deepEqual(check(createTaskInput, 'text'), refused({ body: 'invalid' }));
});

test('too many items are refused without reading them', () => {
  const items = Array(LIMITS.items + 1).fill({ name: '' });
  assert.deepEqual(
    check(createTaskInput, { title: 'Market', category: 'grocery', items }),
    refused({ items: 'too_many' }),
  );
});

test('a phone number and code may be typed in Burmese digits', () => {
  const { value } = check(phoneVerifyInput, { phone: 'ဝ၉၄၂ဝ', code: '၁၂၃ ၄၅ဝ' });
  assert.deepEqual(value, { phone: '09420', code: '123450' });
});
