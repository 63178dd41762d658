import { can, type Task } from '@errand/core';
import { useEffect } from 'react';

import { logAs } from '../log';
import { useMe } from '../session/use-me';
import { defineRecords, useRecord } from '../storage/records';
import {
  afterShowing,
  changeOf,
  untoldEntries,
  upgradeSeenList,
  type Change,
  type SeenList,
} from './seen-list';

/** By task id. The owner's holds only `toldIds`. */
const seenLists = defineRecords<SeenList>('seen-lists', [upgradeSeenList]);

const NO_CHANGES: Change[] = [];

function save(taskId: string, seen: SeenList): void {
  seenLists.put(taskId, seen).catch(logAs('saving a seen list'));
}

/**
 * The changes to an Open task that this user has not dismissed: for the buyer all of them, and for
 * the owner those that she made to rows which were already ticked.
 */
export function useChanges(task: Task): { changes: Change[]; dismiss: () => void } {
  const { id } = task;
  const myId = useMe().id;
  const stored = useRecord(seenLists, id);
  const seen = can(task, myId, 'tick') ? afterShowing(stored, task) : undefined;
  const isObsolete = stored !== undefined && task.paidAt !== null;

  useEffect(() => {
    if (seen && seen !== stored) save(id, seen);
  }, [id, seen, stored]);
  useEffect(() => {
    if (isObsolete) seenLists.remove([id]).catch(logAs('removing a seen list'));
  }, [id, isObsolete]);

  if (seen) return { changes: seen.changes, dismiss: () => save(id, { ...seen, changes: [] }) };
  const entries = can(task, myId, 'edit') ? untoldEntries(task, stored?.toldIds) : [];
  return {
    changes: entries.length > 0 ? entries.map((entry) => changeOf(entry)) : NO_CHANGES,
    dismiss() {
      const toldIds = untoldEntries(task).map((entry) => entry.id);
      save(id, { items: [], details: null, toldIds, changes: [] });
    },
  };
}
