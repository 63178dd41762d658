import type { Wording } from '../api';
import type { ItemInput } from '../schemas/tasks';

/** A tick and a price are for an item as it then read, so a change to any of these clears them. */
export const WORDING_FIELDS = ['name', 'quantity', 'unit'] as const satisfies (keyof Wording)[];

export function wordingOf({ name, quantity = 1, unit = null }: ItemInput): Wording {
  return { name, quantity, unit };
}

export function isSameWording(one: ItemInput, other: ItemInput): boolean {
  const [a, b] = [wordingOf(one), wordingOf(other)];
  return WORDING_FIELDS.every((field) => a[field] === b[field]);
}
