// The real server on a folder of its own, which backs up and restores when its parent says so.
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { restore } from '../../../server/src/commands/restore';
import { writeSnapshot } from '../../../server/src/db/snapshot';
import { startServer } from '../../../server/src/server';

const folder = mkdtempSync(join(tmpdir(), 'errand-trips-'));
process.once('exit', () => rmSync(folder, { recursive: true }));
process.once('disconnect', () => process.exit());

const backup = join(folder, 'backup.db');
const env = {
  DATA_DIR: join(folder, 'data'),
  HOST: '127.0.0.1',
  RATE_LIMITS: 'off',
  LOG_LEVEL: 'silent',
};
let server = await startServer({ ...env, PORT: '0' });

process.on('message', async (order) => {
  if (order === 'backUp') {
    rmSync(backup, { force: true });
    await writeSnapshot(server.context.store, backup);
  } else {
    await server.close();
    await restore(server.context.config, backup, {});
    server = await startServer({ ...env, PORT: new URL(server.url).port });
  }
  process.send?.('done');
});
process.send?.(server.url);
