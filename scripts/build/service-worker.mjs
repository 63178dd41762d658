import { readdirSync, readFileSync } from 'node:fs';
import { join, relative, sep } from 'node:path';

import { filesAt, fingerprint } from '../lib/files.mjs';
import { ROOT } from '../lib/processes.mjs';

const BURMESE = /\/burmese-[^/]+$/;
/** A scanned code needs the server anyway, and the others are rarely or never drawn. */
const NOT_KEPT = /\.wasm$|\/accents-[^/]+$|\/expo-router\/|^icon-512/;
/** These have a hash in their names, so the copy that the page just fetched will do. */
const HASHED = /^(_expo\/static|assets)\//;

/** @returns {string[]} The first part of each screen's path. */
function screenNames() {
  return ['mobile/src/app', 'mobile/src/app/(tabs)']
    .flatMap((folder) => readdirSync(join(ROOT, folder)))
    .map((name) => name.replace(/^index\.tsx$|\.tsx$/, ''))
    .filter((name) => /^[a-z-]*$/.test(name));
}

/**
 * Bundles mobile/service-worker.js with the list of the build's files.
 * @param {string} folder
 * @returns {Promise<void>}
 */
export async function writeServiceWorker(folder) {
  const { build } = await import('esbuild');
  const page = readFileSync(join(folder, 'index.html'), 'utf8');
  const urls = filesAt(folder)
    .map((file) => relative(folder, file).replaceAll(sep, '/'))
    .filter((url) => !NOT_KEPT.test(url))
    // The other chunk of this name is the QR decoder's script.
    .filter((url) => !url.includes('/index-') || page.includes(url));
  const shell = urls
    .filter((url) => !BURMESE.test(url))
    .map((url) => ({
      url,
      revision: HASHED.test(url) ? null : fingerprint(folder, [join(folder, url)]),
    }));
  const burmese = urls.filter((url) => BURMESE.test(url)).map((url) => `/${url}`);
  await build({
    absWorkingDir: ROOT,
    entryPoints: ['mobile/service-worker.js'],
    outfile: join(folder, 'sw.js'),
    bundle: true,
    minify: true,
    target: 'es2020',
    define: { BUILD: JSON.stringify({ shell, burmese, screens: screenNames() }) },
  });
}
