import { searchText } from '@errand/core';

import type { Writing } from '../../context';
import { precompiled } from '../../db/precompiled';
import type { TaskRow } from '../../db/tables';
import type { SearchTextRow } from '../../db/tables/search';
import { partiesOf } from './changes';

const selectNames = precompiled((db, { id }: TaskRow) =>
  db.selectFrom('items').select('name').where('taskId', '=', id),
);

const deleteTexts = precompiled((db, { id }: TaskRow) =>
  db.deleteFrom('searchTexts').where('id', '=', id),
);

const insertText = precompiled((db, { userId, createdAt, id, text }: SearchTextRow) =>
  db.insertInto('searchTexts').values({ userId, createdAt, id, text }),
);

/** Call it once a task's title, items' names or buyer have changed. */
export async function refreshSearchTexts({ db }: Writing, task: TaskRow): Promise<void> {
  const { id, createdAt } = task;
  const text = searchText(task.title, await selectNames(db, task));
  await deleteTexts(db, task);
  for (const userId of partiesOf(task)) await insertText(db, { userId, createdAt, id, text });
}
