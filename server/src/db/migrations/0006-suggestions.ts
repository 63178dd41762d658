import type { Db, EngineName } from '../store';

export const suggestions: (db: Db, engine: EngineName) => Promise<void> = async () => {};
