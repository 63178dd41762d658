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
  items: ItemInput[];
}

/** Opens New task with these items. They join a draft that is already there. */
export function openEditorWith({ title = '', category, note, items }: Opening): void {
  const draft = taskDrafts.get(NEW_DRAFT_KEY) ?? blankDraft();
  const { fields, categoryPicked } = draft;
  const joined = {
    ...fields,
    title: fields.title || title,
    category: (!categoryPicked && category) || fields.category,
    note: [fields.note, note].filter(Boolean).join('\n'),
    items: [...fields.items, ...items.map((item) => toDraftItem(item))],
  };
  taskDrafts
    .put(NEW_DRAFT_KEY, {
      ...draft,
      fields: joined,
      categoryPicked: categoryPicked || category !== undefined,
    })
    .catch(logAs('storing a draft'));
  router.push('/task/new');
}
