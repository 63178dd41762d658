import { AISLE_WORDS, type Aisle } from './category-words';
import { LIMITS } from './limits';
import { anyOf, isBurmese } from './number-words';
import type { Category } from './vocabulary';

/** Where the word list has a thing. */
export interface Shelf {
  category: Category;
  aisle: Aisle;
}

const SHELVES = new Map<string, Shelf[]>();
for (const [category, aisles] of Object.entries(AISLE_WORDS)) {
  for (const [aisle, words] of Object.entries(aisles)) {
    for (const word of words.normalize('NFC').trim().split(/\s+/)) {
      SHELVES.set(word, [...(SHELVES.get(word) ?? []), { category, aisle } as Shelf]);
    }
  }
}

// A word of one syllable is also part of many others: ဆီ (oil) of ဓာတ်ဆီ (petrol), ဆေး (medicine)
// of ဆေးလိပ် (cigarette). So it counts only when it stands alone.
const SYLLABLE_START = /[က-ဪ](?!\u1037?[\u1039\u103a])/g;
const BURMESE_WORD = new RegExp(
  `${anyOf([...SHELVES.keys()].filter((word) => (word.match(SYLLABLE_START) ?? []).length > 1))}` +
    '(?![\\u102b-\\u103e]|[က-အ]\\u1037?\\u103a)',
  'g',
);

/** What the user filed a name under outweighs two names from the word list. */
const HISTORY_VOTES = 5;
const WORD_LIST_VOTES = 2;

/** The same for two spellings of a name that differ only in case or spacing. */
export function nameKey(name: string): string {
  return name
    .slice(0, LIMITS.itemName * 2)
    .normalize('NFC')
    .toLowerCase()
    .replace(/[\s\u200b]+/g, ' ')
    .trim();
}

function lookUp(word: string): Shelf[] | undefined {
  const shelves = SHELVES.get(word);
  if (shelves || !word.endsWith('s')) return shelves;
  const stem = word.slice(0, -2);
  const singulars = [
    word.slice(0, -1),
    /(?:o|ch|sh)es$/.test(word) ? stem : stem.replace(/i$/, 'y'),
  ];
  return singulars.map((singular) => SHELVES.get(singular)).find(Boolean);
}

/** In both languages the last word says what a thing is: a rice cooker is no rice. */
export function shelvesOf(name: string): Shelf[] {
  const words = (
    nameKey(name).match(/[a-z\u00e0-\u024f][a-z\d\u00e0-\u024f]*|[\u1000-\u103f]+/g) ?? []
  ).flatMap((word) => (isBurmese(word) ? (word.match(BURMESE_WORD) ?? word) : word));
  for (let index = words.length - 1; index >= 0; index--) {
    const shelves = lookUp(`${words[index - 1]}_${words[index]}`) ?? lookUp(words[index] ?? '');
    if (shelves) return shelves;
  }
  return [];
}

/**
 * The category that most of the items point to, or null if none is known. Where `history` has a
 * name twice, its first entry counts.
 */
export function proposeCategory(
  itemNames: readonly string[],
  history: readonly { name: string; category: Category }[],
): Category | null {
  const filed = new Map(
    history.map(({ name, category }) => [nameKey(name), category] as const).reverse(),
  );
  const votes = new Map<Category, number>();
  for (const name of itemNames.map(nameKey)) {
    const category = filed.get(name) ?? shelvesOf(name)[0]?.category;
    const weight = filed.has(name) ? HISTORY_VOTES : WORD_LIST_VOTES;
    if (category) votes.set(category, (votes.get(category) ?? 0) + weight);
  }
  const most = Math.max(...votes.values());
  return [...votes].find(([, count]) => count === most)?.[0] ?? null;
}
