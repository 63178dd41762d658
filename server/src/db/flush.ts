import { open } from 'node:fs/promises';

/** Waits, off the main thread, until what was written to a file or folder is on the disk. */
export async function flush(path: string, mode: 'r' | 'r+'): Promise<void> {
  const handle = await open(path, mode);
  await handle.sync().finally(() => handle.close());
}
