import type { Db, EngineName } from '../store';
import { columnTypes, runScript } from './script';

export async function errands(db: Db, engine: EngineName): Promise<void> {
  const { key, blob, clustered, ofUser, byUser, ofTask } = columnTypes(engine);
  await runScript(
    db,
    `alter table tasks add column "advanceMinor" bigint;
    alter table tasks add column "pricedMinor" bigint not null default 0;
    alter table tasks add column "missingCount" integer not null default 0;
    alter table tasks add column "questionCount" integer not null default 0;
    alter table tasks add column "receiptCount" integer not null default 0;
    alter table tasks add column "historySize" integer not null default 0;
    update tasks
      set "missingCount" = (select count(*) from items where "taskId" = tasks.id and missing = 1)
      where id in (select "taskId" from items where missing = 1);

    alter table items add column section text;
    alter table items add column "priceMinor" bigint;
    alter table items add column "lastPriceMinor" bigint;
    alter table items add column question text;
    alter table items add column answer text;

    alter table events add column "advanceMinor" bigint;
    alter table "appliedOps" add column at bigint not null default ${Date.now()};

    alter table notifications add column "ownerId" ${byUser};
    alter table notifications add column "otherId" ${byUser};
    alter table notifications add column "advanceMinor" bigint;
    alter table notifications add column "pricedMinor" bigint not null default 0;
    alter table notifications add column "checkedCount" integer not null default 0;
    alter table notifications add column "itemName" text;
    alter table notifications add column text text;
    update notifications set "ownerId" =
      case when kind in ('taken', 'submitted', 'closed', 'left') then "userId" else "actorId" end;
    drop index notifications_unread;
    create index notifications_unread on notifications ("userId", "taskId") where "readAt" is null;
    create index notifications_owner on notifications ("ownerId");
    create index notifications_other on notifications ("otherId") where "otherId" is not null;

    create table history (
      "taskId" ${ofTask},
      position integer not null,
      id text not null,
      version bigint not null,
      "actorId" ${byUser},
      at bigint not null,
      detail text not null,
      primary key ("taskId", position)
    );
    create index history_actor on history ("actorId");

    create table "deletedTasks" (id ${key} not null primary key, at bigint not null) ${clustered};

    create table "lastPrices" (
      pair ${key} not null,
      currency ${key} not null,
      "nameKey" ${key} not null,
      quantity integer not null,
      "unitKey" ${key} not null,
      "priceMinor" bigint not null,
      "taskId" ${ofTask},
      primary key (pair, currency, "nameKey", quantity, "unitKey")
    ) ${clustered};
    create index last_prices_task on "lastPrices" ("taskId");

    create table receipts (
      "taskId" ${ofTask},
      id ${key} not null,
      "userId" ${ofUser},
      size integer not null,
      "createdAt" bigint not null,
      bytes ${blob} not null,
      primary key ("taskId", id)
    );
    create index receipts_user on receipts ("userId", size);

    create table usage ("userId" ${ofUser} primary key, "storedRows" bigint not null) ${clustered};
    insert into usage
      select "ownerId", sum("itemCount" + 1) from tasks where "ownerDeleted" = 0 group by "ownerId";`,
  );
}
