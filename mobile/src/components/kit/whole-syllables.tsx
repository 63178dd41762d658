import type { ReactNode } from 'react';

import { joinSyllables } from '@/lib/burmese-syllables';

/** Burmese text that wraps only between syllables. */
export const wholeSyllables: (text: string) => ReactNode = joinSyllables;
