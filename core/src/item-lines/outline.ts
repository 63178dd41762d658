import { withNotes, type ItemWords } from './item';

export interface ItemLine extends ItemWords {
  section: string | null;
}

export interface ReadList {
  items: ItemLine[];
  /** The lines that became neither a row nor a heading, in their order. */
  leftOut: string[];
}

/** What one line of a list, or one row of a table, was found to be. */
export type Entry =
  | { kind: 'items'; line: string; items: ItemWords[]; ticked?: boolean; section?: string | null }
  | { kind: 'heading'; line: string; section: string }
  /** It is left out, and ends the section above it. */
  | { kind: 'title'; line: string }
  /** It is left out. */
  | { kind: 'aside'; line: string }
  /** A web address on a line of its own, which belongs to the row above. */
  | { kind: 'address'; line: string }
  /** It ends the section above it. */
  | { kind: 'rule' };

/** Puts items under their headings, and accounts for every other line. */
export function listOf(entries: Entry[]): ReadList {
  const items: ItemLine[] = [];
  const leftOut: string[] = [];
  const hasUnticked = entries.some((entry) => entry.kind === 'items' && !entry.ticked);
  let section: string | null = null;
  // A heading counts as left out until a row stands under it.
  let emptyHeadingAt = -1;
  let lastRow: ItemLine | undefined;

  for (const entry of entries) {
    if (entry.kind === 'rule') {
      if (emptyHeadingAt < 0) section = null;
    } else if (entry.kind === 'heading' || entry.kind === 'title') {
      section = entry.kind === 'heading' ? entry.section : null;
      emptyHeadingAt = section === null ? -1 : leftOut.length;
      leftOut.push(entry.line);
      lastRow = undefined;
    } else if (entry.kind === 'address' && lastRow) {
      lastRow.note = withNotes(lastRow, entry.line).note;
      lastRow = undefined;
    } else if (entry.kind !== 'items' || (entry.ticked && hasUnticked)) {
      leftOut.push(entry.line);
      lastRow = undefined;
    } else {
      for (const item of entry.items) items.push({ ...item, section: entry.section ?? section });
      lastRow = items[items.length - 1];
      if (emptyHeadingAt < 0 || entry.section) continue;
      leftOut.splice(emptyHeadingAt, 1);
      emptyHeadingAt = -1;
    }
  }
  return { items, leftOut };
}
