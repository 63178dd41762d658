import type { Db, EngineName } from '../store';
import { runScript } from './script';

export const suggestions: (db: Db, engine: EngineName) => Promise<void> = async (db) => {
  await runScript(
    db,
    `alter table suggestions add column section text;
    drop index suggestions_recent;
    create index suggestions_recent
      on suggestions ("userId", "changedAt" desc, position, name, quantity, unit, category, section);
    create index items_filed on items ("suggestTo", "nameKey", "changedAt", position)
      where section is not null;`,
  );
};
