import type { Mark } from '../api';
import type { CheckInput } from '../schemas/tasks';

export const BLANK_MARK: Mark = {
  checked: false,
  missing: false,
  checkedBy: null,
  checkedAt: null,
  priceMinor: null,
  question: null,
  answer: null,
};

export const MARK_FIELDS = Object.keys(BLANK_MARK) as (keyof Mark)[];

/** The mark alone, out of an item or a socket's event. */
export function markOf(source: Mark): Mark {
  const { checked, missing, checkedBy, checkedAt, priceMinor, question, answer } = source;
  return { checked, missing, checkedBy, checkedAt, priceMinor, question, answer };
}

/** What a check op, made by the buyer at the instant `at`, makes of a row's mark. */
export function markAfter(mark: Mark, op: CheckInput, buyerId: string, at: string): Mark {
  const { priceMinor = mark.priceMinor, question = mark.question } = op;
  const ticksByPrice = typeof op.priceMinor === 'number' && !mark.checked;
  const checked = op.checked ?? (ticksByPrice || undefined);
  const next = markOf(mark);
  next.priceMinor = priceMinor;
  next.question = question;
  if (question !== mark.question) next.answer = null;
  if (checked === undefined) return next;
  next.checked = checked;
  next.missing = op.missing ?? false;
  next.checkedBy = checked ? buyerId : null;
  next.checkedAt = checked ? at : null;
  return next;
}

export function isUnanswered({ question, answer }: Mark): boolean {
  return question !== null && answer === null;
}
