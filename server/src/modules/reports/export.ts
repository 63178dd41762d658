import { setImmediate as yieldToOthers } from 'node:timers/promises';

import { formatAmountForInput, ROLES, type RoutePart } from '@errand/core';
import { stringify, type Options } from 'csv-stringify/sync';
import type { FastifyRequest } from 'fastify';
import { sql } from 'kysely';

import { precompiled } from '../../db/precompiled';
import type { TaskRow } from '../../db/tables';
import type { PartyNames } from '../tasks/present';
import {
  limitTo,
  paidWithin,
  selectWithNames,
  tasksAs,
  unionOf,
  type PaidSpan,
} from '../tasks/queries';

const ROWS_PER_STEP = 200;
const HEADER = [
  'Date',
  'Title',
  'Category',
  'Owner',
  'Buyer',
  'Total',
  'Cash given',
  'Currency',
  'Note',
];

const FOR_SPREADSHEETS: Options = {
  record_delimiter: 'windows',
  escape_formulas: true,
  // A lone line break would start a row, and in some regions a semicolon starts a cell.
  quoted_match: /[\r\n;\t]/,
};

/** The rows that follow the one paid at `paidFrom` with the id `afterId`. */
const selectStep = precompiled((db, step: PaidSpan & { userId: string; afterId: string }) => {
  const earliest = sql`order by "paidAt", id ${limitTo(ROWS_PER_STEP)}`;
  const heads = ROLES.map((role) =>
    paidWithin(tasksAs({ db, me: { id: step.userId } }, role), step)
      .select(['id', 'paidAt'])
      .where((eb) => eb('paidAt', '>', step.paidFrom).or('id', '>', step.afterId))
      .modifyEnd(earliest),
  );
  return selectWithNames(db, sql`(select id from ${unionOf(heads)} as heads ${earliest})`)
    .clearOrderBy()
    .orderBy('paidAt')
    .orderBy('id');
});

function cellsOf(task: TaskRow & PartyNames, days: Intl.DateTimeFormat): (string | null)[] {
  const plain = (minor: number | null): string | null =>
    minor === null ? null : formatAmountForInput(minor, task.currency, 'en').replaceAll(',', '');
  return [
    days.format(task.paidAt!),
    task.title,
    task.category,
    task.ownerName,
    task.buyerName ?? 'Deleted user',
    plain(task.totalMinor),
    plain(task.advanceMinor),
    task.currency,
    [task.note, task.receiptNote].filter(Boolean).join(' / '),
  ];
}

/** Each step is a read of its own, so a slow download holds no connection to the database. */
export async function* exportCsv(
  request: Pick<FastifyRequest, 'read' | 'caller'>,
  { from, to, timeZone = 'UTC' }: RoutePart<'GET /reports/export.csv', 'query'>,
): AsyncIterable<string> {
  // Swedish writes a date as 2027-01-06, which a spreadsheet reads alike in every region.
  const days = new Intl.DateTimeFormat('sv-SE', { timeZone });
  const step = {
    userId: request.caller.id,
    paidFrom: Date.parse(from),
    paidTo: Date.parse(to),
    afterId: '',
  };
  // Without the byte order mark, Excel does not read the file as UTF-8.
  yield stringify([HEADER], { ...FOR_SPREADSHEETS, bom: true });
  for (;;) {
    const tasks = await request.read(async ({ db }) => selectStep(db, step));
    const last = tasks.at(-1);
    if (!last) return;
    yield stringify(
      tasks.map((task) => cellsOf(task, days)),
      FOR_SPREADSHEETS,
    );
    step.paidFrom = last.paidAt!;
    step.afterId = last.id;
    await yieldToOthers();
  }
}
