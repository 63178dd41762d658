import {
  SqliteAdapter,
  SqliteDialect,
  SqliteQueryCompiler,
  type DialectAdapter,
  type QueryCompiler,
  type SelectModifierNode,
  type SqliteDatabase,
} from 'kysely';

import type { PreparingAdapter, Statement } from './precompiled';

class EmbeddedAdapter extends SqliteAdapter implements PreparingAdapter {
  constructor(private readonly database: SqliteDatabase) {
    super();
  }

  prepare(sql: string): Statement {
    const statement = this.database.prepare(sql);
    return statement.reader
      ? (parameters) => statement.all(parameters)
      : (parameters) => (statement.run(parameters), []);
  }

  override get supportsTransactionalDdl(): boolean {
    return true;
  }
}

class EmbeddedCompiler extends SqliteQueryCompiler {
  /** Drops `for update` and its kin: SQLite has one writer, so it needs no row locks. */
  protected override visitSelectModifier(node: SelectModifierNode): void {
    if (!/^(For|SkipLocked)/.test(node.modifier ?? '')) super.visitSelectModifier(node);
  }
}

/** Lets SQLite run the queries and migrations that PostgreSQL does. */
export class EmbeddedDialect extends SqliteDialect {
  constructor(private readonly database: SqliteDatabase) {
    super({ database });
  }

  override createAdapter(): DialectAdapter {
    return new EmbeddedAdapter(this.database);
  }

  override createQueryCompiler(): QueryCompiler {
    return new EmbeddedCompiler();
  }
}
