import { useSyncExternalStore } from 'react';
import { createStore, type StoreApi } from 'zustand';

import { logAs } from '../log';
import type { DraftFields, DraftItem, TaskDraft } from './draft-types';
import { rebased } from './rebase';
import { taskDrafts } from './stored-drafts';
import { restoredEntry } from './typed-text';

export interface Undo {
  /** What was done. */
  message: string;
  run: () => void;
}

/** The items that rows are added to: a draft's, or a stored task's. */
export interface EditableList {
  read(): DraftItem[];
  write(items: DraftItem[]): void;
  /** Offers to undo the change just written, until the next one. */
  offerUndo(undo: Undo): void;
}

interface EditorState {
  /** The draft until the user changes it. */
  start: TaskDraft;
  /** It was left on the device by an earlier visit. */
  isRestored: boolean;
  undo: Undo | null;
}

/** One open editor. Its draft is written to the device at every change. */
export interface Editor {
  state: StoreApi<EditorState>;
  list: EditableList;
  read(): TaskDraft;
  subscribe(listener: () => void): () => void;
  isTouched(): boolean;
  update(change: Partial<TaskDraft>): void;
  set(fields: Partial<DraftFields>): void;
  /** Changes the items, and offers to undo that. */
  rearrange(message: string, items: DraftItem[], rest?: Partial<TaskDraft>): void;
  /** Takes in the task as it now stands. */
  follow(start: TaskDraft): void;
  /** With a message, it can be undone. */
  discard(message?: string): void;
}

export function createEditor(key: string, start: TaskDraft): Editor {
  const stored = (): TaskDraft | undefined => taskDrafts.get(key);
  const state = createStore<EditorState>(() => ({
    start,
    isRestored: stored() !== undefined,
    undo: null,
  }));
  const read = (): TaskDraft => stored() ?? state.getState().start;
  const put = (draft: TaskDraft): void =>
    void taskDrafts.put(key, draft).catch(logAs('storing a draft'));
  const rebasedOnStart = (draft: TaskDraft): TaskDraft => {
    const { base } = state.getState().start;
    return base ? rebased(draft, base) : draft;
  };

  function update(change: Partial<TaskDraft>): void {
    if (change.fields && state.getState().undo) state.setState({ undo: null });
    put({ ...read(), ...change });
  }
  const set = (fields: Partial<DraftFields>): void =>
    update({ fields: { ...read().fields, ...fields } });
  const offerUndo = (undo: Undo): void => state.setState({ undo });

  /** Typing in the item field is no change to the task, so Undo keeps what was typed since. */
  function offerReturnTo(before: TaskDraft, message: string): void {
    const entryAfter = read().entry;
    offerUndo({
      message,
      run() {
        const entry = restoredEntry(before.entry, entryAfter, read().entry);
        update({ ...rebasedOnStart(before), entry });
      },
    });
  }

  return {
    state,
    list: { read: () => read().fields.items, write: (items) => set({ items }), offerUndo },
    read,
    subscribe(listener) {
      const stops = [taskDrafts.subscribe(listener), state.subscribe(listener)];
      return () => stops.forEach((stop) => stop());
    },
    isTouched: () => stored() !== undefined,
    update,
    set,
    rearrange(message, items, rest) {
      const before = read();
      update({ ...rest, fields: { ...before.fields, items } });
      offerReturnTo(before, message);
    },
    follow(now) {
      if (JSON.stringify(now) !== JSON.stringify(state.getState().start))
        state.setState({ start: now });
      const draft = stored();
      const next = draft && rebasedOnStart(draft);
      if (next && next !== draft) put(next);
    },
    discard(message) {
      const before = read();
      taskDrafts.remove([key]).catch(logAs('removing a draft'));
      state.setState({ isRestored: false, undo: null });
      if (message) offerReturnTo(before, message);
    },
  };
}

/** A part of the draft. `select` must give the same value while that part is unchanged. */
export function useDraftPart<Part>(editor: Editor, select: (draft: TaskDraft) => Part): Part {
  return useSyncExternalStore(editor.subscribe, () => select(editor.read()));
}
