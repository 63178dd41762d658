import type { ReactNode } from 'react';

import { splitAtClosedSyllables } from '@/lib/burmese-syllables';

// Spans, unlike word joiners, leave the text as it is for copying and searching.
export function wholeSyllables(text: string): ReactNode {
  return splitAtClosedSyllables(text).map((part, index) =>
    index % 2 === 0 ? (
      part
    ) : (
      <span key={index} className="syllable">
        {part}
      </span>
    ),
  );
}
