import { check, itemInput, LIMITS, type FieldErrors } from '@errand/core';
import type { TFunction } from 'i18next';

import { toItemInput } from '@/lib/editor/draft-items';
import type { DraftItem } from '@/lib/editor/draft-types';

import { describeFault } from '../kit/field-frame';

const ITEM_LIMITS = {
  name: LIMITS.itemName,
  quantity: LIMITS.quantity,
  unit: LIMITS.itemUnit,
  note: LIMITS.itemNote,
} as const;
export type ItemField = keyof typeof ITEM_LIMITS;

export function itemFaults(item: DraftItem): FieldErrors {
  const checked = check(itemInput, toItemInput(item));
  return checked.ok ? {} : checked.fields;
}

export function describeItemField(
  t: TFunction,
  field: ItemField,
  faults: FieldErrors,
): string | null {
  if (field === 'quantity' && faults.quantity)
    return t('editor.quantityRule', { limit: LIMITS.quantity });
  return describeFault(t, faults[field], ITEM_LIMITS[field]);
}

/** The first fault in an item, whether its path is `name` or `addItems.3.name`, with its field. */
export function describeItemFault(t: TFunction, faults: FieldErrors): string | null {
  const [path, code] = Object.entries(faults)[0] ?? [];
  if (!path || !code) return null;
  if (code === 'too_many') return t('editor.paste.too_many_items', { limit: LIMITS.items });
  const field = (Object.keys(ITEM_LIMITS) as ItemField[]).find((name) => path.endsWith(name));
  return field
    ? `${t(`editor.item.${field}`)}: ${describeItemField(t, field, { [field]: code })}`
    : null;
}
