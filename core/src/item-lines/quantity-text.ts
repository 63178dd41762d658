import type { ItemWords } from './item';
import { isUnit, readMeasure } from './measures';

/** Whether a unit holds its own number, as "1.5 kg" and အစိတ်သား do. */
export function isMeasure(unit: string): boolean {
  return /^[\d၀-၉¼-¾⅓-⅞]/.test(unit) || (!isUnit(unit) && readMeasure(unit) !== undefined);
}

/** "6", "5 kg", "½ viss" or "2 × 1.5 kg", and nothing for a bare one. `digits` writes the count. */
export function quantityText(
  { quantity, unit }: Pick<ItemWords, 'quantity' | 'unit'>,
  digits: (count: string) => string = String,
): string {
  const count = digits(String(quantity));
  if (!unit) return quantity === 1 ? '' : count;
  if (!isMeasure(unit)) return `${count} ${unit}`;
  return quantity === 1 ? unit : `${count} × ${unit}`;
}
