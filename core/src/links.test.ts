import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';

import {
  FRIEND_CODE_ALPHABET,
  FRIEND_CODE_LENGTH,
  groupFriendCode,
  linkHost,
  linkPath,
  parseLink,
  parseLinks,
  SHARE_TOKEN_ALPHABET,
  SHARE_TOKEN_LENGTH,
} from './links';

const SEEDED = { seed: 1, numRuns: 1000 };
const TOKEN = 'Zk3vQ8mN1pXr7LwB5aTy2c';
const CODE = '7K2M9QX4TB6D';
const task = { kind: 'task', token: TOKEN };
const INVITATION = 'Qp4Lm7Xc2Vb9Nz1Ks8Dj3h';
const invited = { ...task, invitation: INVITATION };
const friend = (token = CODE) => ({ kind: 'friend', token });

// Model-labelled: the text, its link, and the host that it names.
const LINKS = [
  [`https://errand.example/t/${TOKEN}`, task, 'errand.example'],
  [`  http://localhost:3000/t/${TOKEN}/\n`, task, 'localhost:3000'],
  [`https://errand.example/t/${TOKEN}?ref=chat#x`, task, 'errand.example'],
  [`Can you get these? https://errand.example/t/${TOKEN}.`, task, 'errand.example'],
  [`errand://t/${TOKEN}`, task, null],
  [`errand:///t/${TOKEN}`, task, null],
  [`exp://localhost:8081/--/t/${TOKEN}`, task, null],
  [`/t/${TOKEN}`, task, null],
  [`Errand.Example/t/${TOKEN}`, task, 'errand.example'],
  [`link:192.168.1.5:3000/t/${TOKEN}`, task, '192.168.1.5:3000'],
  [`http://[::1]:3000/t/${TOKEN}`, task, '[::1]:3000'],
  [`http://nas/errand/t/${TOKEN}`, task, 'nas'],
  [`https://errand.example@other.example/t/${TOKEN}`, task, 'other.example'],
  [`<https://errand.example/t/${TOKEN}>`, task, 'errand.example'],
  [`[errand.example/t/${TOKEN}]`, task, 'errand.example'],
  [`[list](https://errand.example/t/${TOKEN})`, task, 'errand.example'],
  [`_https://errand.example/t/${TOKEN}_`, task, 'errand.example'],
  [`ဒီမှာhttps://errand.example/t/${TOKEN}ဝယ်ပေးပါ။`, task, 'errand.example'],
  [`https://errand.example/t/Zk3vQ8mN1pX\u200br7LwB5aTy2c`, task, 'errand.example'],
  [
    `https://chat.example/go?u=https%3A%2F%2Ferrand.example%2Ft%2F${TOKEN}&h=1`,
    task,
    'errand.example',
  ],
  [`https://shop.example/menu https://errand.example/t/${TOKEN}`, task, 'errand.example'],
  [`https://errand.example/t/${TOKEN}?i=${INVITATION}`, invited, 'errand.example'],
  [`Please: https://errand.example/t/${TOKEN}/?i=${INVITATION}.`, invited, 'errand.example'],
  [`https://errand.example/t/${TOKEN}?ref=a-b&i=${INVITATION}&x=1#y`, invited, 'errand.example'],
  [`errand://t/${TOKEN}?i=${INVITATION}ဝယ်ပေးပါ`, invited, null],
  [
    `https://chat.example/go?u=https%3A%2F%2Ferrand.example%2Ft%2F${TOKEN}%3Fi%3D${INVITATION}&h=1`,
    invited,
    'errand.example',
  ],
  [`https://errand.example/t/${TOKEN}?i=${INVITATION.slice(1)}`, task, 'errand.example'],
  [`https://errand.example/t/${TOKEN}?si=${INVITATION}`, task, 'errand.example'],
  [`https://errand.example/t/${TOKEN} https://b.example/?i=${INVITATION}`, task, 'errand.example'],
  [`https://errand.example/f/${CODE}?i=${INVITATION}`, friend(), 'errand.example'],
  [`https://errand.example/f/${CODE}`, friend(), 'errand.example'],
  [`HTTPS://ERRAND.EXAMPLE/F/${CODE}`, friend(), 'errand.example'],
  ['errand://f/7k2m-9qx4-tb6d', friend(), null],
  ['https://errand.example/f/012345678905', friend('012345678905'), 'errand.example'],
  [CODE, friend(), null],
  ['7k2m-9qx4-tb6d', friend(), null],
  [' 7K2M 9QX4 TB6D\n', friend(), null],
  ['7K2M – 9QX4 – TB6D', friend(), null],
  ['7K2 M9Q X4T B6D', friend(), null],
  ['7K2M9QX4-TB6D', friend(), null],
  [`"${CODE}".`, friend(), null],
  ['၇K၂M-၉QX၄-TB၆D', friend(), null],
  ['７Ｋ２Ｍ９ＱＸ４ＴＢ６Ｄ', friend(), null],
  ['7KOM-9QXl-TBID', friend('7K0M9QX1TB1D'), null],
  ['My code is 7K2M-9QX4-TB6D, add me', friend(), null],
  ['ကုဒ်က 7K2M-9QX4-TB6Dပါ', friend(), null],
  ['abcdefghjkmn', friend('ABCDEFGHJKMN'), null],
  ['0123-4567-8905', friend('012345678905'), null],
];

const NOT_LINKS = [
  '',
  `https://errand.example/t/${TOKEN.slice(0, -1)}`,
  `https://errand.example/t/${TOKEN}x`,
  `https://errand.example/f/${CODE}7`,
  `https://forum.example/t/${TOKEN}-more-words`,
  'https://shop.example/menu',
  TOKEN,
  'WIFI:S:Home;T:WPA;P:secret;;',
  '8850329112224',
  '012345678905',
  '0 12345 67890 5',
  'strawberries',
  'need some eggs',
  '12 red peppers',
  'call 0912-3456-7890 today',
  '7K2M9QX4TB6U',
  '7K2M9QX4TB6',
  '123e4567-e89b-12d3-a456-426614174000',
];

test('finds the link in a scan or message, and the host that it names', () => {
  for (const [text, link, host] of LINKS) {
    assert.deepEqual([text, parseLink(text), linkHost(text)], [text, link, host]);
  }
});

test('takes no other address, barcode or phrase for a link', () => {
  for (const text of NOT_LINKS) {
    assert.deepEqual(
      [text, parseLink(text), parseLinks(text), linkHost(text)],
      [text, null, [], null],
    );
  }
});

test('lists every link of a message in order', () => {
  const message = `Shop: https://a.example/t/${TOKEN}\nAdd me: https://b.example/f/${CODE}`;
  assert.deepEqual(parseLinks(message), [task, friend()]);
  assert.deepEqual(parseLink(message), task);
  assert.equal(linkHost(message), 'a.example');
});

const tokensOf = (alphabet, length) =>
  fc.string({ unit: fc.constantFrom(...alphabet), minLength: length, maxLength: length });
const tokens = tokensOf(SHARE_TOKEN_ALPHABET, SHARE_TOKEN_LENGTH);
const codes = tokensOf(FRIEND_CODE_ALPHABET, FRIEND_CODE_LENGTH);

test('every written link reads back', () => {
  const links = fc.oneof(
    codes.map(friend),
    tokens.map((token) => ({ kind: 'task', token })),
    fc.tuple(tokens, tokens).map(([token, invitation]) => ({ kind: 'task', token, invitation })),
  );
  const bases = fc.constantFrom('https://errand.example', 'http://10.0.0.2:3000/app', 'errand:/');
  const words = fc.constantFrom('', 'Here: ', 'ဝယ်ပေးပါ', '\n', ')');
  const property = fc.property(links, bases, words, (link, base, text) => {
    assert.deepEqual(parseLinks(`${text}${base}${linkPath(link)} ${text}`), [link]);
  });
  fc.assert(property, SEEDED);
});

test('every friend code reads back as it is shown, in any case', () => {
  assert.equal(groupFriendCode(CODE), '7K2M-9QX4-TB6D');
  const property = fc.property(codes, (code) => {
    assert.deepEqual(parseLink(groupFriendCode(code).toLowerCase()), friend(code));
    if (/\D/.test(code)) assert.deepEqual(parseLink(code), friend(code));
  });
  fc.assert(property, SEEDED);
});

test('any text gives no link or a well-formed one', () => {
  const texts = fc.oneof(
    fc.string({ unit: 'binary' }),
    fc.string({ minLength: 12, maxLength: 14 }),
  );
  const property = fc.property(texts, (text) =>
    parseLinks(text).every(({ token }) => /^(?:[\dA-HJKMNP-TV-Z]{12}|[\dA-Za-z]{22})$/.test(token)),
  );
  fc.assert(property, SEEDED);
});
