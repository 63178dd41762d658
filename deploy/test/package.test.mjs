// Follows the ways to install Errand, each from a clone of the last commit. Needs npm's registry.
import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { pathToFileURL } from 'node:url';
import { promisify } from 'node:util';

import { ROOT } from '../../scripts/lib/processes.mjs';
import { scratchFolder, serve } from './support.mjs';

const PATIENT = { timeout: 20 * 60_000 };
// A user's shell has none of what `npm run` adds, and so none of this checkout's tools.
const SHELL = {
  ...Object.fromEntries(Object.entries(process.env).filter(([name]) => !/^npm_/.test(name))),
  PATH: process.env.PATH.replace(/[^:]*node_modules[^:]*:/g, ''),
  npm_config_registry: process.env.npm_config_registry,
};
const { version, packageManager } = JSON.parse(readFileSync(join(ROOT, 'package.json'), 'utf8'));

async function run(cwd, command, ...args) {
  const options = { cwd, env: SHELL, maxBuffer: Infinity };
  return (await promisify(execFile)(command, args, options)).stdout.trim();
}

async function assertWorks(server) {
  const get = async (path) => {
    const reply = await fetch(new URL(path, server.url), { headers: { 'accept-encoding': 'br' } });
    assert.equal(reply.status, 200, path);
    return { encoding: reply.headers.get('content-encoding'), text: await reply.text() };
  };
  const script = /<script src="([^"]+)"/.exec((await get('/tasks')).text)[1];
  assert.equal((await get(script)).encoding, 'br');

  // npm leaves some names out of a package, and one missing file would break the offline copy.
  const kept = [...(await get('/sw.js')).text.matchAll(/\{url:"([^"]+)"/g)].map(([, url]) => url);
  assert.ok(kept.includes(script.slice(1)) && kept.some((url) => url.endsWith('.woff2')));
  for (const url of kept) await get(url);

  // Signing up needs both native modules.
  const signUp = await fetch(`${server.url}/api/auth/signup`, {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: JSON.stringify({ email: 'owner@example.org', password: 'green tea leaves' }),
  });
  assert.ok((await signUp.json()).token);
  assert.equal(await server.stop('SIGTERM'), 0);
  await assert.rejects(fetch(server.url));
}

async function assertInstalled(errand) {
  assert.equal(await run(scratchFolder(), errand, '--version'), version);
  await assertWorks(await serve([errand, 'serve'], { cwd: scratchFolder() }));
}

const clone = scratchFolder();
await run(clone, 'git', 'clone', ROOT, '.');

test('pnpm install builds nothing', PATIENT, async () => {
  await run(clone, 'npm', 'exec', '--yes', '--', packageManager, 'install', '--frozen-lockfile');
  assert.equal(existsSync(join(clone, 'dist')), false);
});

test('npm start builds, serves, and passes on flags and signals', PATIENT, async () => {
  const env = { ...SHELL, PORT: '0', HOST: '', DATABASE_URL: '' };
  const server = await serve(['npm', 'start', '--', '--demo'], { cwd: clone, env });
  assert.match(server.output, /Built dist\/web[^]*This is a demo/);
  await assertWorks(server);
  assert.equal(await run(clone, 'git', 'status', '--porcelain'), '');
});

test('the packed file installs a working command', PATIENT, async () => {
  const prefix = scratchFolder();
  await run(clone, 'npm', 'pack');
  await run(clone, 'npm', 'install', '--global', '--prefix', prefix, `./errand-${version}.tgz`);
  await assertInstalled(join(prefix, 'bin/errand'));
});

test('a git URL installs a working command', PATIENT, async () => {
  const project = scratchFolder();
  await run(project, 'npm', 'init', '--yes');
  await run(project, 'npm', 'install', `git+${pathToFileURL(clone)}`);
  await assertInstalled(join(project, 'node_modules/.bin/errand'));
});
