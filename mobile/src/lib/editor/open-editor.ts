import type { Category, ItemInput } from '@errand/core';
import { router } from 'expo-router';

import { logAs } from '../log';
import { toDraftItem } from './draft-items';
import { blankDraft } from './drafts';
import { NEW_DRAFT_KEY, taskDrafts } from './stored-drafts';

interface Opening {
  title?: string;
  category?: Category;
  note?: string | null;
  dueDate?: string | null;
  items: (ItemInput & { id?: string })[];
}

/** Opens New task with these items. They join a draft that is already there, unless it has them. */
export function openEditorWith({ title = '', category, note, dueDate, items }: Opening): void {
  const draft = taskDrafts.get(NEW_DRAFT_KEY) ?? blankDraft();
  const { fields, categoryPicked } = draft;
  const listed = new Set<string | undefined>(fields.items.map(({ id }) => id));
  const added = items.filter(({ id }) => !listed.has(id)).map((item) => toDraftItem(item, item.id));
  const joined = {
    ...fields,
    title: fields.title || title,
    category: (!categoryPicked && category) || fields.category,
    dueDate: fields.dueDate ?? dueDate ?? null,
    note: note && !fields.note.includes(note) ? `${fields.note}\n${note}`.trim() : fields.note,
    items: [...fields.items, ...added],
  };
  taskDrafts
    .put(NEW_DRAFT_KEY, {
      ...draft,
      fields: joined,
      categoryPicked: categoryPicked || category !== undefined,
    })
    .catch(logAs('storing a draft'));
  router.navigate('/task/new');
}
