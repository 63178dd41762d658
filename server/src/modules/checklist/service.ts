import {
  can,
  check,
  checkOpInput,
  countRow,
  isSameWording,
  markAfter,
  refusalOf,
  type CheckBatchReply,
  type CheckOp,
  type CheckReply,
  type ErrorCode,
  type Item,
  type Tally,
} from '@errand/core';

import type { Reading, Writing } from '../../context';
import { precompiled, updateRow } from '../../db/precompiled';
import type { ItemRow, TaskRow } from '../../db/tables';
import { ApiError } from '../../errors';
import { broadcast, taskRoom } from '../../realtime/broadcast';
import { madeAt, toIso } from '../../time';
import { notify } from '../notifications/service';
import { lockTask, permit, viewTask } from '../tasks/access';
import { rememberOp, wasApplied } from '../tasks/applied-ops';
import { partiesOf, saveTask, tellChanged } from '../tasks/changes';
import { loadDetail } from '../tasks/detail';
import { ITEM_COLUMNS, markColumns, presentItem } from '../tasks/item-columns';

const lockTaskOfItem = precompiled((db, { itemId }: CheckOp) =>
  db
    .selectFrom('tasks')
    .selectAll()
    .where('id', '=', db.selectFrom('items').select('taskId').where('id', '=', itemId))
    .forUpdate(),
);
const selectItem = precompiled((db, { id, taskId }: { id: string; taskId: string }) =>
  db
    .selectFrom('items')
    .select([...ITEM_COLUMNS, 'changedVersion'])
    .where((eb) => eb.and({ id, taskId })),
);

/** `item` is missing only where an op is repeated after its item was removed. */
type Outcome = { code: ErrorCode } | { code?: undefined; item?: Item };

/** Applies ops to one locked task, and writes the task once at the end. */
class Checking {
  private version: number;
  private tally: Tally;
  /** The rows whose questions changed, as they now stand. */
  private readonly asked = new Map<string, Item>();

  constructor(
    private readonly tx: Writing,
    private readonly task: TaskRow,
  ) {
    requireBuyer(tx, task);
    this.version = task.version;
    this.tally = task;
  }

  /** Whether the op was made for the row as it reads now, in this turn of this buyer's. */
  private isCurrent(op: CheckOp, row: Pick<ItemRow, 'name' | 'changedVersion'>): boolean {
    const { task, tx } = this;
    if (op.seen && !isSameWording(op.seen, row)) return false;
    // Versions from before a restore say nothing, so only the wording can vouch for the op.
    if (op.generation && op.generation !== tx.generation) return op.seen !== undefined;
    const lastChange = Math.max(row.changedVersion, task.assignedVersion, task.statusVersion);
    return (op.seenVersion ?? Infinity) >= lastChange;
  }

  async apply(op: CheckOp): Promise<Outcome> {
    const { tx, task } = this;
    const { id: taskId } = task;
    const { itemId, opId } = op;
    const [row] = await selectItem(tx.db, { id: itemId, taskId });
    const before = row && presentItem(row, task);
    if (await wasApplied(tx, taskId, opId)) return { item: before };
    if (!can(task, tx.me.id, 'tick')) return { code: 'wrong_status' };
    if (!row || !before || !this.isCurrent(op, row)) return { code: 'item_changed' };

    const mark = markAfter(before, op, tx.me.id, toIso(madeAt(op, task.createdAt, tx.now)));
    await updateRow(tx.db, 'items', itemId, markColumns(mark));
    await rememberOp(tx, taskId, opId);
    this.version += 1;
    this.tally = countRow(countRow(this.tally, before, -1), mark, 1);

    const item = Object.assign({ ...before }, mark);
    if (item.question !== before.question) this.asked.set(itemId, item);
    const rooms = partiesOf(task).map((userId) => taskRoom(taskId, userId));
    const event = Object.assign({ taskId, itemId, version: this.version }, mark);
    tx.broadcasts.push(broadcast(rooms, 'item:checked', event));
    return { item };
  }

  async finish(): Promise<TaskRow> {
    const { tx, task, version } = this;
    if (version === task.version) return task;
    const saved = await saveTask(tx, task, Object.assign({ version }, this.tally));
    tellChanged(tx, saved);
    for (const { name: itemName, question: text } of this.asked.values()) {
      if (text !== null) await notify(tx, task.ownerId, 'asked', saved, { itemName, text });
    }
    return saved;
  }
}

/** The status is judged op by op, since one that was applied stays `ok` after a submit. */
export function requireBuyer({ me }: Reading, task: TaskRow): void {
  if (refusalOf(task, me.id, 'tick') === 'not_allowed') throw new ApiError('not_allowed');
}

export async function requireTickable(view: Reading, itemId: string): Promise<void> {
  const home = view.db.selectFrom('items').select('taskId').where('id', '=', itemId);
  await viewTask(view, (await home.executeTakeFirst())?.taskId ?? '', 'tick');
}

export async function checkItem(tx: Writing, op: CheckOp): Promise<CheckReply> {
  const task = permit(tx, (await lockTaskOfItem(tx.db, op))[0]);
  const checking = new Checking(tx, task);
  const outcome = await checking.apply(op);
  if (outcome.code === 'wrong_status') permit(tx, task, 'tick');
  if (outcome.code || !outcome.item) throw new ApiError(outcome.code ?? 'item_changed');
  return { item: outcome.item, version: (await checking.finish()).version };
}

/** A malformed op is answered under its own id, if it has one. */
function opIdOf(input: unknown): string | null {
  const opId = (input as { opId?: unknown } | null)?.opId;
  return typeof opId === 'string' ? opId : null;
}

export async function checkItems(
  tx: Writing,
  taskId: string,
  ops: unknown[],
): Promise<CheckBatchReply> {
  const checking = new Checking(tx, await lockTask(tx, taskId));
  const results: CheckBatchReply['results'] = [];
  for (const input of ops) {
    const op = check(checkOpInput, input);
    const code = op.ok ? (await checking.apply(op.value)).code : 'invalid_input';
    results.push({ opId: opIdOf(input), ok: !code, code });
  }
  return { results, task: await loadDetail(tx, await checking.finish()) };
}
