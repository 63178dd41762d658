import { z } from 'zod';

import { toBurmeseDigits } from '../digits';
import { LIMITS } from '../limits';
import { toPlainText } from '../plain-text';
import { CATEGORIES, ROLES, STATUSES } from '../vocabulary';
import { boundedString, id, instant } from './fields';

export const taskFilter = z
  .object({
    status: z.enum(STATUSES),
    role: z.enum(ROLES),
    category: z.enum(CATEGORIES),
    /** From this instant on. */
    paidFrom: instant,
    /** Before this instant. */
    paidTo: instant,
    /** The other person in the task. */
    personId: id,
    currency: z.string().regex(/^[A-Z]{3}$/),
    /** Text in the title or in an item's name. */
    q: boundedString(z.string(), 0, LIMITS.title),
  })
  .partial();

export type TaskFilter = z.input<typeof taskFilter>;

/**
 * Text as a search compares it: in one case and one set of digits, without the invisible marks that
 * Burmese keyboards add. The server stores these, so a change here needs a migration.
 */
export function searchKey(text: string): string {
  return toBurmeseDigits(toPlainText(text)).trim().toUpperCase().normalize('NFC');
}

/** All that a search can find in a task. No key has a line break, so no match spans two names. */
export function searchText(title: string, items: { name: string }[]): string {
  return [title, ...items.map((item) => item.name)].map(searchKey).join('\n');
}
