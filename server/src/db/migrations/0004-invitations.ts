import type { Db, EngineName } from '../store';
import { columnTypes, runScript } from './script';

export async function invitations(db: Db, engine: EngineName): Promise<void> {
  const { key, ofUser, clustered } = columnTypes(engine);
  await runScript(
    db,
    `create table invitations (
      token ${key} not null primary key,
      "taskId" ${key} not null,
      "ownerId" ${ofUser},
      "shareToken" text not null,
      "assignedVersion" bigint not null,
      "expiresAt" bigint not null,
      "admittedAt" bigint,
      "usedBy" ${key} references users on delete cascade
    ) ${clustered};
    create index invitations_task on invitations ("taskId");
    create index invitations_owner on invitations ("ownerId");
    create index invitations_user on invitations ("usedBy") where "usedBy" is not null;`,
  );
}
