import { LIMITS, readItemList, type Category, type Person, type Task } from '@errand/core';
import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { router, useNavigation } from 'expo-router';
import { Keyboard } from 'react-native';

import { Failure } from '@/lib/api/failure';
import { today } from '@/lib/days';
import { toDraftItem } from '@/lib/editor/draft-items';
import { faultsOf } from '@/lib/editor/drafts';
import type { Editor } from '@/lib/editor/editor';
import { withAdded } from '@/lib/editor/list-edits';
import { saveEdit, saveNewTask } from '@/lib/editor/save-draft';
import { friendsQuery } from '@/lib/server-data/friends';
import { queryClient } from '@/lib/server-data/query-client';

import { confirmEdit } from '../tasks/work-to-lose';

/** Makes rows of what was typed but not entered. */
function takeEntry(editor: Editor): void {
  const { entry, entrySection, leftOut, fields } = editor.read();
  const list = readItemList(entry, LIMITS.items - fields.items.length);
  if (!list.ok) throw new Failure('invalid_input', { items: 'too_many' });
  if (entry === '') return;
  const items = withAdded(
    fields.items,
    list.items.map((line) => toDraftItem(line)),
    entrySection,
  );
  editor.update({
    entry: '',
    leftOut: [...leftOut, ...list.leftOut],
    fields: { ...fields, items },
  });
}

function friendWith(id: string | null): Person | null {
  const friends = queryClient.getQueryData(friendsQuery.queryKey)?.friends;
  // If they are no friend any more, the task is saved without them, and says so.
  return id === null
    ? null
    : (friends?.find((friend) => friend.id === id) ?? { id, displayName: '' });
}

type Outcome = { status: 'saved' | 'cancelled' | 'faulty'; faultyRow?: { id: string } };
export type Save = UseMutationResult<Outcome, Error, 'share' | 'view'>;

interface Saving {
  editor: Editor;
  /** The category for the items, if the user has picked none. */
  categoryOf: () => Category;
  titleFor: (category: Category) => string;
  edited?: Task;
}

export function useSave({ editor, categoryOf, titleFor, edited }: Saving): Save {
  const navigation = useNavigation();
  return useMutation({
    async mutationFn(then: 'share' | 'view'): Promise<Outcome> {
      takeEntry(editor);
      const draft = editor.read();
      const faulty = Object.keys(faultsOf(draft, today()));
      if (faulty.length > 0) {
        const row = faulty.find((path) => path.startsWith('items.'))?.split('.')[1];
        const id = draft.fields.items[Number(row)]?.id;
        return { status: 'faulty', faultyRow: id ? { id } : undefined };
      }
      Keyboard.dismiss();
      const category = categoryOf();
      const title = draft.fields.title.trim() || titleFor(category);
      const ready = { ...draft, fields: { ...draft.fields, category, title } };
      if (edited && !(await saveEdit(edited.id, ready, confirmEdit)))
        return { status: 'cancelled' };
      const id = edited?.id ?? (await saveNewTask(ready, friendWith(ready.fields.buyerId)));

      // The user may have gone elsewhere while a change of buyer was on its way.
      if (navigation.isFocused()) {
        if (edited) router.dismissTo(`/task/${id}`);
        else router.replace(then === 'share' ? `/task/${id}/share` : `/task/${id}`);
      }
      editor.discard();
      return { status: 'saved' };
    },
  });
}
