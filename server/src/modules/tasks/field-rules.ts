import type { Writing } from '../../context';
import { invalidInput } from '../../errors';
import { earliestToday } from '../../time';

export function requireNotPast({ now }: Writing, dueDate: string | null | undefined): void {
  if (dueDate && dueDate < earliestToday(now)) throw invalidInput({ dueDate: 'in_the_past' });
}

export function requireBuyerForCash(buyerId: string | null, advanceMinor?: number | null): void {
  if (advanceMinor && !buyerId) throw invalidInput({ advanceMinor: 'invalid' });
}
