import { check, createTaskInput, type Category, type FieldErrors, type Task } from '@errand/core';

import { dayOf } from '../days';
import { toDraftItem, toItemInput } from './draft-items';
import type { DraftFields, TaskDraft } from './draft-types';

export function blankDraft(buyerId: string | null = null): TaskDraft {
  return {
    fields: {
      title: '',
      category: 'grocery',
      buyerId,
      advanceMinor: null,
      dueDate: null,
      note: '',
      items: [],
    },
    base: null,
    categoryPicked: false,
    entry: '',
    entrySection: null,
    leftOut: [],
  };
}

export function fieldsFrom(task: Task): DraftFields {
  const { title, category, buyerId, advanceMinor, dueDate, note } = task;
  const items = task.items.map((item) => toDraftItem(item, item.id));
  return { title, category, buyerId, advanceMinor, dueDate, note, items };
}

function draftOf(fields: DraftFields): TaskDraft {
  return { ...blankDraft(), fields, base: fields, categoryPicked: true };
}

export function editDraft(task: Task): TaskDraft {
  return draftOf(fieldsFrom(task));
}

export type Copy = 'again' | 'rest';
export type ProposeTitle = (category: Category, day: string) => string;

/**
 * A new task with all of an earlier one's items, or with those that were not bought. It keeps the
 * buyer if they are among `friendIds`, and the title unless that was proposed for another day.
 */
export function copyDraft(
  task: Task,
  copy: Copy,
  friendIds: string[],
  propose: ProposeTitle,
): TaskDraft {
  const items = task.items.filter((item) => copy === 'again' || !item.checked);
  const wasProposed = task.title === propose(task.category, task.dueDate ?? dayOf(task.createdAt));
  return draftOf({
    ...fieldsFrom({ ...task, items }),
    title: wasProposed ? '' : task.title,
    buyerId: friendIds.find((id) => id === task.buyerId) ?? null,
    advanceMinor: null,
    dueDate: null,
  });
}

/** What stops a save. An empty title does not: one is proposed. */
export function faultsOf({ fields, base }: TaskDraft, today: string): FieldErrors {
  const title = fields.title.trim() || fields.category;
  const checked = check(createTaskInput, {
    ...fields,
    title,
    items: fields.items.map(toItemInput),
  });
  const faults = checked.ok ? {} : checked.fields;
  const { dueDate } = fields;
  const isNewlyPast = dueDate !== null && dueDate < today && dueDate !== base?.dueDate;
  return isNewlyPast ? { ...faults, dueDate: 'in_the_past' } : faults;
}
