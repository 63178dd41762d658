import type { Writing } from '../../context';
import { precompiled } from '../../db/precompiled';

type OpKey = { taskId: string; opId: string };

const selectOp = precompiled((db, { taskId, opId }: OpKey) =>
  db
    .selectFrom('appliedOps')
    .select('opId')
    .where((eb) => eb.and({ taskId, opId })),
);
const insertOp = precompiled((db, { taskId, opId, at }: OpKey & { at: number }) =>
  db.insertInto('appliedOps').values({ taskId, opId, at }),
);

export async function wasApplied(tx: Writing, taskId: string, opId?: string): Promise<boolean> {
  return opId !== undefined && (await selectOp(tx.db, { taskId, opId })).length > 0;
}

export async function rememberOp(tx: Writing, taskId: string, opId?: string): Promise<void> {
  if (opId !== undefined) await insertOp(tx.db, { taskId, opId, at: tx.now });
}
