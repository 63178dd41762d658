import { resolve } from 'node:path';

import type { Config } from '../config';
import { withExisting } from '../db/open';
import { writeSnapshot } from '../db/snapshot';
import { explain } from '../errors';

export async function backUp(config: Config, file: string): Promise<void> {
  await withExisting(config, (store) =>
    writeSnapshot(store, resolve(file)).catch((error: unknown) => {
      throw explain(`Cannot back up to ${file}`, error);
    }),
  );
  console.log(`Backed up to ${file}`);
}
