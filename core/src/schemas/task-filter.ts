import { z } from 'zod';

import { CATEGORIES, ROLES, STATUSES } from '../vocabulary';
import { instant } from './fields';

export const taskFilter = z
  .object({
    status: z.enum(STATUSES),
    role: z.enum(ROLES),
    category: z.enum(CATEGORIES),
    /** From this instant on. */
    paidFrom: instant,
    /** Before this instant. */
    paidTo: instant,
  })
  .partial();

export type TaskFilter = z.input<typeof taskFilter>;
