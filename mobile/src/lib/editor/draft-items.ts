import {
  isMeasure,
  LIMITS,
  storedText,
  toLatinDigits,
  type ItemInput,
  type ItemLine,
} from '@errand/core';

import { newId } from '../new-id';
import type { DraftItem } from './draft-types';

export type ListedItem = ItemLine & { id: string };

const NUMBER = '[\\d၀-၉¼-¾⅓-⅞.][\\d၀-၉¼-¾⅓-⅞.,/–—-]*';
const TYPED_NUMBER = new RegExp(`^${NUMBER}$`);
const NUMBER_AND_UNIT = new RegExp(`^(${NUMBER}) ([^\\d၀-၉]+)$`);

export function toDraftItem(
  { name, quantity = 1, unit, note, section = null }: ItemInput,
  id: string = newId(),
): DraftItem {
  return { id, name, quantity: String(quantity), unit: unit ?? '', note: note ?? '', section };
}

/**
 * A blank quantity is one. Another number before a unit, such as 1.5 kg, is a measure, which is
 * stored in the unit. Anything else is NaN, which the schema refuses.
 */
function readAmount(item: DraftItem): Pick<ItemLine, 'quantity' | 'unit'> {
  const typed = item.quantity.trim();
  const digits = toLatinDigits(typed) || '1';
  const unit = storedText(item.unit) || null;
  const quantity = /^\d+$/.test(digits) ? Number(digits) : NaN;
  const isMeasured =
    !(quantity <= LIMITS.quantity) && TYPED_NUMBER.test(digits) && /[1-9¼-¾⅓-⅞]/.test(digits);
  return isMeasured && unit && !isMeasure(unit)
    ? { quantity: 1, unit: `${typed} ${unit}` }
    : { quantity, unit };
}

export function toItemInput(item: DraftItem): ListedItem {
  const { id, section } = item;
  return {
    id,
    name: storedText(item.name),
    ...readAmount(item),
    note: storedText(item.note) || null,
    section,
  };
}

/** For a form: the number of a measure moves to the quantity, where it reads back the same. */
export function withMeasureApart(item: DraftItem): DraftItem {
  const [, quantity, unit] = NUMBER_AND_UNIT.exec(item.unit) ?? [];
  if (!quantity || !unit || readAmount(item).quantity !== 1) return item;
  const apart = { ...item, quantity, unit };
  return readAmount(apart).unit === item.unit ? apart : item;
}
