import { execFile } from 'node:child_process';
import { createRequire } from 'node:module';
import { dirname } from 'node:path';
import { promisify } from 'node:util';

const DRIVER = createRequire(import.meta.url).resolve('better-sqlite3');

/**
 * Runs `script` with its own connection, `db`, and gives what it prints. It is a process and not a
 * thread because only a kill interrupts a statement. SQLite undoes what a kill leaves half done.
 */
export async function runInProcess(
  file: string,
  script: string,
  signal: AbortSignal,
): Promise<string> {
  signal.throwIfAborted();
  const program = `
    try {
      const db = new (require(process.argv[1]))(process.argv[2], { fileMustExist: true });
      ${script}
    } catch ({ code, message }) {
      console.error(JSON.stringify({ code, message }));
      process.exitCode = 1;
    }`;
  const running = promisify(execFile)(process.execPath, ['-e', program, DRIVER, file], {
    // The system's temporary folder may be small, or in memory.
    env: { ...process.env, NODE_OPTIONS: '', SQLITE_TMPDIR: dirname(file) },
  });
  // execFile's own `signal` would return before the process had ended and freed its locks.
  const kill = (): void => void running.child.kill('SIGKILL');
  signal.addEventListener('abort', kill);
  try {
    return (await running).stdout.trim();
  } catch (error) {
    const { stderr } = error as { stderr?: string };
    throw stderr?.startsWith('{') ? Object.assign(new Error(), JSON.parse(stderr)) : error;
  } finally {
    signal.removeEventListener('abort', kill);
  }
}
