import { groupBySection, type Item } from '@errand/core';

/** A line of the checklist. It names a row and holds none of its state, so a tick leaves it alone. */
export type Entry =
  | { kind: 'item'; key: string }
  /** A null `section` heads the rows without one that follow a section. */
  | { kind: 'heading'; key: string; section: string | null };

/** A heading is left out when all its rows are hidden. */
export function entriesOf(
  rows: Pick<Item, 'id' | 'section'>[],
  hiddenIds?: ReadonlySet<string> | null,
): Entry[] {
  const entries: Entry[] = [];
  for (const { section, items } of groupBySection(rows)) {
    const shown = items.filter(({ id }) => !hiddenIds?.has(id));
    if (shown.length > 0 && (section !== null || entries.length > 0))
      entries.push({ kind: 'heading', key: `above ${items[0]?.id}`, section });
    for (const { id } of shown) entries.push({ kind: 'item', key: id });
  }
  return entries;
}
