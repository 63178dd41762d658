import type { Db, EngineName } from '../store';

export const accounts: (db: Db, engine: EngineName) => Promise<void> = async () => {};
