// A list as the editor draws it: items, and a heading above each run of them.
import { groupBySection } from '@errand/core';

import type { DraftItem } from './draft-types';

export interface HeadingRow {
  key: string;
  section: string | null;
  /** Null for a section that has no items yet. */
  firstId: string | null;
}
export type ListRow = HeadingRow | { key: string; item: DraftItem };

/** Items with no section need a heading only below others that have one. */
export function rowsOf(items: DraftItem[], entrySection: string | null): ListRow[] {
  const rows = groupBySection(items).flatMap(({ section, items: run }, index): ListRow[] => {
    const firstId = run[0]?.id ?? null;
    const heading =
      section === null && index === 0 ? [] : [{ key: `above ${firstId}`, section, firstId }];
    return [...heading, ...run.map((item) => ({ key: item.id, item }))];
  });
  const isEmpty = entrySection !== null && !items.some(({ section }) => section === entrySection);
  return isEmpty ? [...rows, { key: 'empty', section: entrySection, firstId: null }] : rows;
}

export function withRowMoved(rows: ListRow[], from: number, to: number): ListRow[] {
  const moved = [...rows];
  moved.splice(to, 0, ...moved.splice(from, 1));
  return moved;
}

/** Each item belongs to the heading that now stands above it. */
export function itemsOf(rows: ListRow[]): DraftItem[] {
  const items: DraftItem[] = [];
  let section: string | null = null;
  for (const row of rows) {
    if ('item' in row)
      items.push(row.item.section === section ? row.item : { ...row.item, section });
    else section = row.section;
  }
  return items;
}
