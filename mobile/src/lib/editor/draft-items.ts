import { storedText, toLatinDigits, type ItemInput, type ItemWords } from '@errand/core';

import { newId } from '../new-id';
import type { DraftItem } from '../session/records';

export function toDraftItem(
  { name, quantity, unit, note }: ItemWords,
  id: string = newId(),
): DraftItem {
  return { id, name, quantity: String(quantity), unit: unit ?? '', note: note ?? '' };
}

/** Blank means one. Anything but a whole number is NaN, which the schema refuses. */
function readQuantity(typed: string): number {
  const digits = toLatinDigits(typed).trim();
  if (digits === '') return 1;
  return /^\d+$/.test(digits) ? Number(digits) : NaN;
}

export function toItemInput(item: DraftItem): ItemInput & ItemWords & { id: string } {
  return {
    id: item.id,
    name: storedText(item.name),
    quantity: readQuantity(item.quantity),
    unit: storedText(item.unit) || null,
    note: storedText(item.note) || null,
  };
}

export function moveItem(items: DraftItem[], id: string, to: number): DraftItem[] {
  const moved = items.filter((item) => item.id === id);
  const rest = items.filter((item) => item.id !== id);
  const index = Math.max(0, to);
  return [...rest.slice(0, index), ...moved, ...rest.slice(index)];
}
