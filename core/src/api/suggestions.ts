import { z } from 'zod';

import { LIMITS } from '../limits';
import { optionalText } from '../schemas/fields';
import type { RouteTable } from './route';
import { item } from './task-shapes';
import { category } from './values';

const suggestion = item
  .pick({ name: true, quantity: true, unit: true, section: true })
  .extend({ category });

export const suggestionRoutes = {
  'GET /suggestions': {
    summary: 'Suggest items from past tasks',
    query: z.object({ q: optionalText(LIMITS.itemName).optional() }),
    reply: z.object({ suggestions: z.array(suggestion) }),
  },
} as const satisfies RouteTable;

export type Suggestion = z.infer<typeof suggestion>;
