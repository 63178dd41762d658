import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { rmSync } from 'node:fs';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';

import { bundleForNode } from '../../../scripts/build/server.mjs';
import { atEnd, eventually, QUIET } from './servers';

// The program as it ships, which also starts far faster than its source does. It must lie where it
// can find the native modules.
const folder = fileURLToPath(
  new URL(`../../../node_modules/.cache/cli-${process.pid}`, import.meta.url),
);
const CLI = join(folder, 'errand.mjs');
await bundleForNode('server/src/cli.ts', CLI);
atEnd(() => rmSync(folder, { recursive: true }));

function launch(args, settings) {
  const child = spawn(process.execPath, [CLI, ...args], {
    env: { PATH: process.env.PATH, ...QUIET, ...settings },
  });
  const run = {
    child,
    stdout: '',
    stderr: '',
    exited: once(child, 'close').then(([code]) => code),
  };
  child.stdout.on('data', (text) => (run.stdout += text));
  child.stderr.on('data', (text) => (run.stderr += text));
  run.stop = (signal = 'SIGKILL') => (child.kill(signal), run.exited);
  atEnd(run.stop);
  return run;
}

/** Runs the `errand` command to its end. */
export async function errand(args, settings = {}) {
  const run = launch(args, settings);
  return { code: await run.exited, stdout: run.stdout, stderr: run.stderr };
}

/** Runs `errand serve` in its own process. */
export async function spawnServer(settings, flags = []) {
  const run = launch(['serve', ...flags], settings);
  await eventually(() => run.stdout.includes('\n') || run.child.exitCode !== null, 60_000);
  const url = /^Errand is running at (\S+)\n/.exec(run.stdout)?.[1];
  if (!url) throw new Error(`The server did not start: ${run.stderr}`);
  return Object.assign(run, { url });
}
