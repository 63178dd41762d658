import type { Category } from '@errand/core';

import type { ItemRow } from './tasks';

export type SuggestionRow = Pick<
  ItemRow,
  'nameKey' | 'name' | 'quantity' | 'unit' | 'section' | 'position' | 'changedAt'
> & { userId: string; category: Category };
