import { hash } from 'node:crypto';
import { mkdir, readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { ROOT } from '../lib/processes.mjs';

/** Each subset's characters, as CSS `unicode-range` writes them. */
const SUBSETS = {
  latin: '20-7E,A0,A3,A5,B7,BC-BE,D7,2013-2014,2018-201E,2022,2026,20AC,2190-2193,2212',
  accents: 'A1-A2,A6-B6,B8-BB,BF-D6,D8-24F,1E00-1EFF,2150-215E',
  ascii: '20-7E,2019,2026',
  burmese: '20,1000-109F,200B-200D,25CC,A9E0-A9FF,AA60-AA7F,FE00',
  // The letters of "မြန်မာ".
  name: '1014,1019,102C,103A,103C',
};

const BRICOLAGE = 'bricolage-grotesque/400Regular/BricolageGrotesque_400Regular.ttf';
const BRICOLAGE_BOLD = 'bricolage-grotesque/700Bold/BricolageGrotesque_700Bold.ttf';
const NOTO = 'noto-sans-myanmar/400Regular/NotoSansMyanmar_400Regular.ttf';

/**
 * The families are those of `faces` in mobile/src/theme.ts, and the files those that phones bundle.
 * @type {[family: string, file: string, subset: keyof typeof SUBSETS][]}
 */
const FACES = [
  ['Bricolage', BRICOLAGE, 'latin'],
  ['Bricolage', BRICOLAGE, 'accents'],
  ['BricolageBold', BRICOLAGE_BOLD, 'latin'],
  ['BricolageBold', BRICOLAGE_BOLD, 'accents'],
  ['Kalam', 'kalam/400Regular/Kalam_400Regular.ttf', 'ascii'],
  ['NotoMyanmar', NOTO, 'burmese'],
  ['NotoMyanmarBold', 'noto-sans-myanmar/700Bold/NotoSansMyanmar_700Bold.ttf', 'burmese'],
  ['NotoMyanmarName', NOTO, 'name'],
];

/**
 * @param {string} range
 * @returns {string}
 */
function charactersIn(range) {
  const [first = 0, last = first] = range.split('-').map((hex) => parseInt(hex, 16));
  return String.fromCodePoint(...Array.from({ length: last - first + 1 }, (_, at) => first + at));
}

/**
 * Writes a WOFF2 file for each face and script. A browser fetches one when text first needs it.
 * @param {string} folder
 * @returns {Promise<string>} Their `@font-face` rules.
 */
export async function writeFonts(folder) {
  const { default: subsetFont } = await import('subset-font');
  await mkdir(join(folder, 'assets/fonts'), { recursive: true });
  let rules = '';
  for (const [family, file, subset] of FACES) {
    const ranges = SUBSETS[subset].split(',');
    const whole = await readFile(join(ROOT, 'node_modules/@expo-google-fonts', file));
    const font = await subsetFont(whole, ranges.map(charactersIn).join(''), {
      targetFormat: 'woff2',
      // The copyright notice is always kept; these two hold the licence.
      preserveNameIds: [13, 14],
    });
    const path = `assets/fonts/${subset}-${family}.${hash('md5', font)}.woff2`;
    await writeFile(join(folder, path), font);
    const unicodeRange = ranges.map((range) => `U+${range}`).join(',');
    rules += `@font-face{font-family:${family};src:url(/${path});font-display:swap;unicode-range:${unicodeRange}}\n`;
  }
  return rules;
}
