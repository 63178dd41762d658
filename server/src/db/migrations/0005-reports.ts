import { searchText } from '@errand/core';

import type { Db, EngineName } from '../store';
import { columnTypes, runScript } from './script';

const TASKS_PER_STEP = 500;

async function fillSearchTexts(db: Db): Promise<void> {
  for (let after = ''; ;) {
    const tasks = await db
      .selectFrom('tasks')
      .select(['id', 'ownerId', 'buyerId', 'title', 'createdAt'])
      .where('id', '>', after)
      .orderBy('id')
      .limit(TASKS_PER_STEP)
      .execute();
    if (tasks.length === 0) return;
    const items = new Map(tasks.map(({ id }) => [id, [] as { name: string }[]]));
    const named = db
      .selectFrom('items')
      .select(['taskId', 'name'])
      .where('taskId', 'in', [...items.keys()]);
    for (const item of await named.execute()) items.get(item.taskId)!.push(item);

    const rows = tasks.flatMap(({ id, ownerId, buyerId, title, createdAt }) => {
      const text = searchText(title, items.get(id)!);
      return [ownerId, buyerId ?? []].flat().map((userId) => ({ userId, createdAt, id, text }));
    });
    await db.insertInto('searchTexts').values(rows).execute();
    after = tasks.at(-1)!.id;
  }
}

export async function reports(db: Db, engine: EngineName): Promise<void> {
  const { clustered, ofUser, ofTask } = columnTypes(engine);
  await runScript(
    db,
    `create index tasks_pair on tasks ("ownerId", "buyerId", status, "createdAt", id);

    drop index tasks_owner_paid;
    create index tasks_owner_paid
      on tasks ("ownerId", "ownerDeleted", "paidAt", category, currency, "totalMinor")
      where "paidAt" is not null;

    create table "searchTexts" (
      "userId" ${ofUser},
      "createdAt" bigint not null,
      id ${ofTask},
      text text not null,
      primary key ("userId", "createdAt", id)
    ) ${clustered};
    create index search_texts_task on "searchTexts" (id);`,
  );
  await fillSearchTexts(db);
}
