import * as fc from 'fast-check';

import { FORMATS } from '../format';
import { distinctName } from '../friend-names';
import { balancesByPerson, balancesOf } from './balances';
import { compareWithMonthBefore, currenciesIn, lastMonthShown, monthsUpTo } from './spending';

const person = (id) => ({ id, displayName: id });
const anyTask = fc
  .record({
    id: fc.uuid(),
    isAnns: fc.boolean(),
    status: fc.constantFrom('submitted', 'paid', 'closed'),
    currency: fc.constantFrom('MMK', 'USD'),
    dueMinor: fc.integer({ min: -3, max: 5 }),
  })
  .map(({ isAnns, ...task }) => {
    const [ownerId, buyerId] = isAnns ? ['ann', 'bo'] : ['bo', 'ann'];
    return { ...task, ownerId, buyerId, owner: person(ownerId), buyer: person(buyerId) };
  });
const MIRROR = {
  toPay: 'toBePaid',
  toBePaid: 'toPay',
  toConfirm: 'toBeConfirmed',
  toBeConfirmed: 'toConfirm',
};

test('two friends see the same sums, each made of one currency moving one way', () => {
  fc.assert(
    fc.property(fc.array(anyTask, { maxLength: 30, size: 'max' }), (tasks) => {
      const anns = balancesOf(tasks, 'ann');
      const bos = balancesOf(tasks, 'bo');
      expect(anns.flatMap((balance) => balance.tasks)).toHaveLength(
        tasks.filter(({ status }) => status !== 'closed').length,
      );
      for (const { key: _key, stage, ...balance } of anns) {
        expect(bos).toContainEqual(expect.objectContaining({ ...balance, stage: MIRROR[stage] }));
        const kinds = balance.tasks.map((task) =>
          [task.ownerId, task.currency, Math.sign(task.dueMinor)].join(),
        );
        expect(new Set(kinds).size).toBe(1);
        expect(balance.amountMinor).toBe(
          Math.abs(balance.tasks.reduce((sum, task) => sum + task.dueMinor, 0)),
        );
      }
    }),
    { seed: 12 },
  );
});

test('a deleted buyer is still owed a Submitted task, and waited for on no Paid one', () => {
  const alone = { ownerId: 'ann', buyerId: null, buyer: null, currency: 'MMK', dueMinor: 700 };
  expect(
    balancesByPerson(
      [
        { ...alone, status: 'submitted' },
        { ...alone, status: 'paid' },
      ],
      'ann',
    ),
  ).toMatchObject([
    { id: 'deleted', person: null, balances: [{ stage: 'toPay', amountMinor: 700 }] },
  ]);
});

test('the chart turns a page only when the chosen month has left it', () => {
  expect(monthsUpTo('2027-01')).toEqual([
    '2026-08',
    '2026-09',
    '2026-10',
    '2026-11',
    '2026-12',
    '2027-01',
  ]);
  expect(
    ['2027-01', '2026-08', '2026-07', '2026-01'].map((month) => lastMonthShown(month, '2027-01')),
  ).toEqual(['2027-01', '2027-01', '2026-07', '2026-01']);
});

test('a month is compared with the one before in one currency', () => {
  const total = (category, totalMinor, currency = 'MMK') => ({
    category,
    currency,
    totalMinor,
    taskCount: 1,
  });
  const monthly = {
    '2026-12': [total('food', 40), total('home', 5), total('food', 999, 'EUR')],
    '2027-01': [total('food', 32), total('office', 88)],
  };
  expect(compareWithMonthBefore(monthly, '2027-01', 'MMK').map(Object.values)).toEqual([
    ['office', 88, 1, 88],
    ['food', 32, 1, -8],
    ['home', 0, 0, -5],
  ]);
  expect([currenciesIn(monthly, 'MMK'), currenciesIn(monthly, 'THB')]).toEqual([
    ['MMK', 'EUR'],
    ['EUR', 'MMK'],
  ]);
});

test('friends with one name are told apart by when they connected', () => {
  const on = (day, hour) => new Date(2020, 0, day, hour).toISOString();
  const friends = [
    { id: 'a', displayName: 'Ko Min', createdAt: on(6, 11) },
    { id: 'b', displayName: 'ko min', createdAt: on(6, 10) },
    { id: 'c', displayName: 'Ko Min', createdAt: on(7, 10) },
    { id: 'd', displayName: 'Thiri', createdAt: on(6, 10) },
  ];
  expect(friends.map((friend) => distinctName(friend, friends, FORMATS.en))).toEqual([
    'Ko Min (6 Jan 2020 #2)',
    'ko min (6 Jan 2020 #1)',
    'Ko Min (7 Jan 2020)',
    'Thiri',
  ]);
});
