import { formatAmountForInput, parseAmount, type AmountRefusal, type Task } from '@errand/core';

import { currentLanguage } from './i18n';

export type AmountKind = 'total' | 'price' | 'cash';
export type TypedAmount =
  { ok: true; minor: number | null } | { ok: false; reason: AmountRefusal | 'negative' };

/** A price or cash may be left out, which gives null. A price may be zero; zero cash is none. */
export function readAmount(text: string, currency: string, kind: AmountKind): TypedAmount {
  if (kind === 'total') return parseAmount(text, currency);
  const amount = parseAmount(text, currency, { allowZero: true });
  if (amount.ok) return kind === 'cash' && amount.minor === 0 ? { ok: true, minor: null } : amount;
  if (amount.reason === 'empty') return { ok: true, minor: null };
  return amount.reason === 'too_small' ? { ok: false, reason: 'negative' } : amount;
}

/** What an amount field starts from. */
export function amountText(minor: number | null, currency: string): string {
  return minor === null ? '' : formatAmountForInput(minor, currency, currentLanguage());
}

/** The total last claimed by the present buyer. A query clears the task's own. */
export function lastClaim({ events, buyerId }: Task): number | null {
  const submit = events.findLast((event) => event.to === 'submitted');
  return submit && buyerId !== null && submit.actorId === buyerId ? submit.totalMinor : null;
}

/** Where Submit starts: the total that was queried, or else the sum of the prices. */
export function suggestedTotal(task: Task): number | null {
  return lastClaim(task) ?? (task.pricedMinor || null);
}

/** A sum that was built on `oldStart`, built on `start`. Any other text stays as it was typed. */
export function restartFrom(start: string, oldStart: string, typed: string): string {
  const terms = typed.slice(oldStart.length);
  const isBuiltOn = oldStart !== '' && typed.startsWith(oldStart) && /^\s*([+-]|$)/.test(terms);
  return isBuiltOn && start !== '' ? start + terms : typed;
}
