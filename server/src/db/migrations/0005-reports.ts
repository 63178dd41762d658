import type { Db, EngineName } from '../store';

export const reports: (db: Db, engine: EngineName) => Promise<void> = async () => {};
