// Instants are milliseconds since 1970 and booleans are 0 or 1, on both engines.
import { ACCOUNT_TABLES, type AccountTables } from './accounts';
import type { InvitationRow } from './invitations';
import type { SearchTextRow } from './search';
import type { SuggestionRow } from './suggestions';
import { TASK_TABLES, type TaskTables } from './tasks';

export type * from './accounts';
export type * from './invitations';
export type * from './tasks';

export interface Tables extends AccountTables, TaskTables {
  searchTexts: SearchTextRow;
  suggestions: SuggestionRow;
  invitations: InvitationRow;
}

/** Each table comes after those that it refers to. */
export const TABLE_NAMES = [
  ...ACCOUNT_TABLES,
  ...TASK_TABLES,
  'searchTexts',
  'suggestions',
  'invitations',
] as const satisfies (keyof Tables)[];
