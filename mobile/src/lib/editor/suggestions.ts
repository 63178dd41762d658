import {
  nameKey,
  parseItemLines,
  type Category,
  type ItemLine,
  type Suggestion,
} from '@errand/core';

const MOST_SHOWN = 8;
const MOST_COMPLETED = 5;

/** From the start of a word. Burmese has no spaces, so there any part of the name counts. */
function matches(name: string, typed: string): boolean {
  return /^[a-z]/.test(typed) ? ` ${name}`.includes(` ${typed}`) : name.includes(typed);
}

/** Past items that match what is typed: the task's category first, then those that start with it. */
export function rankSuggestions(
  history: Suggestion[],
  typed: string,
  category: Category,
  listed: string[],
): Suggestion[] {
  const wanted = typed.toLowerCase();
  const taken = new Set(listed.map((name) => name.toLowerCase()));
  const ranked: { suggestion: Suggestion; rank: number }[] = [];
  for (const suggestion of history) {
    const name = suggestion.name.toLowerCase();
    if (taken.has(name) || !matches(name, wanted)) continue;
    taken.add(name);
    ranked.push({
      suggestion,
      rank: (suggestion.category === category ? 0 : 2) + (name.startsWith(wanted) ? 0 : 1),
    });
  }
  return ranked
    .sort((a, b) => a.rank - b.rank)
    .slice(0, MOST_SHOWN)
    .map(({ suggestion }) => suggestion);
}

export interface Completion {
  name: string;
  /** All the rows that taking it adds. */
  lines: ItemLine[];
}

/**
 * Past items for what the field holds. Of several typed items, the last is being typed and comes
 * first. Taking one completes its item and keeps the others. Last time's amount is used only where
 * nothing but a name was typed.
 */
export function completionsOf(
  text: string,
  history: Suggestion[],
  category: Category,
  listed: string[],
): Completion[] {
  const typed = parseItemLines(text);
  const phrases = new Set(text.split(/[,;၊။\n]/).map(nameKey));
  const targets = text.trim() === '' ? [undefined] : typed.slice(-MOST_COMPLETED).reverse();
  const completions = new Map<string, Completion>();
  for (const line of targets) {
    for (const { name, quantity, unit } of rankSuggestions(
      history,
      line?.name ?? '',
      category,
      listed,
    )) {
      const remembered = { note: null, section: null, ...line, name, quantity, unit };
      const isBare = line?.quantity === 1 && !line.unit && phrases.has(nameKey(line.name));
      const lines = line
        ? typed.map((other) => (other !== line ? other : isBare ? remembered : { ...line, name }))
        : [remembered];
      if (!completions.has(name)) completions.set(name, { name, lines });
    }
  }
  return [...completions.values()].slice(0, MOST_SHOWN);
}
