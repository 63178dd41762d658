// These shapes are stored on the device: a change needs an upgrade in stored-drafts.ts.
import type { Category } from '@errand/core';

/** An item as typed in the editor. */
export interface DraftItem {
  id: string;
  name: string;
  quantity: string;
  unit: string;
  note: string;
  section: string | null;
}

export interface DraftFields {
  /** Empty while the proposed title stands. */
  title: string;
  category: Category;
  buyerId: string | null;
  advanceMinor: number | null;
  dueDate: string | null;
  note: string;
  items: DraftItem[];
}

export interface TaskDraft {
  fields: DraftFields;
  /** What the user has changed `fields` from: the task being edited or copied. */
  base: DraftFields | null;
  categoryPicked: boolean;
  /** Text in the item field that has not become a row yet. */
  entry: string;
  /** The section that new items join. It may have none yet. */
  entrySection: string | null;
  /** Pasted lines that did not become rows. */
  leftOut: string[];
  /** A new task that release 0.1.0 sent without getting an answer, so the server may have it. */
  sentEarlier?: { taskId: string; fields: DraftFields };
}
