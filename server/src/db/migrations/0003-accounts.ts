import { newPushTopic } from '../../secrets';
import type { Db, EngineName } from '../store';
import { columnTypes, runScript } from './script';

export async function accounts(db: Db, engine: EngineName): Promise<void> {
  const { key, clustered } = columnTypes(engine);
  await runScript(
    db,
    `alter table users add column "pushTopic" text;
    alter table users add column "pushOrigin" text;
    alter table users add column "deletedAt" bigint;
    create index users_deleted on users ("deletedAt") where "deletedAt" is not null;

    create table tombstones (id ${key} not null primary key, "expiresAt" bigint) ${clustered};
    alter table instance add column "unscrubbedSince" bigint;

    create table codes (
      phone ${key} not null,
      "codeHash" ${key} not null,
      "triesLeft" integer not null,
      "expiresAt" bigint not null,
      primary key (phone, "codeHash")
    ) ${clustered};
    insert into codes select phone, "codeHash", "triesLeft", "expiresAt" from "phoneCodes";
    drop table "phoneCodes";
    alter table codes rename to "phoneCodes";`,
  );
  const subscribed = db.selectFrom('users').select('id').where('pushToken', 'not like', 'local:%');
  for (const { id } of await subscribed.execute()) {
    await db.updateTable('users').set({ pushTopic: newPushTopic() }).where('id', '=', id).execute();
  }
}
