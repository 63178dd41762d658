import { WORDING_FIELDS, type Item } from '@errand/core';

import type { ItemWording } from '../session/records';

export type ItemChange = 'new' | 'changed';

export interface ListChanges {
  byItem: Map<string, ItemChange>;
  names: Record<ItemChange | 'gone', string[]>;
}

export function wordingOf(items: Item[]): Record<string, ItemWording> {
  return Object.fromEntries(
    items.map(({ id, name, quantity, unit, note }) => [id, { name, quantity, unit, note }]),
  );
}

const SHOWN_FIELDS = [...WORDING_FIELDS, 'note'] as const;

/** What the owner has done to a list since the buyer last acknowledged it. */
export function changesSince(seen: Record<string, ItemWording>, items: Item[]): ListChanges {
  const changes: ListChanges = { byItem: new Map(), names: { new: [], changed: [], gone: [] } };
  let kept = 0;
  for (const item of items) {
    const before = seen[item.id];
    if (before) kept++;
    if (before && SHOWN_FIELDS.every((field) => before[field] === item[field])) continue;
    const change = before ? 'changed' : 'new';
    changes.byItem.set(item.id, change);
    changes.names[change].push(item.name);
  }
  const seenIds = Object.keys(seen);
  if (kept < seenIds.length) {
    const present = new Set(items.map((item) => item.id));
    changes.names.gone = seenIds.flatMap((id) => (present.has(id) ? [] : (seen[id]?.name ?? [])));
  }
  return changes;
}
