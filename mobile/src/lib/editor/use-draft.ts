import { logAs } from '../log';
import { useRecord } from '../storage/records';
import { fieldDrafts } from './stored-drafts';

/** Like `useState` for a task's text field, but it outlives the sheet and the app. */
export function useFieldDraft(
  taskId: string,
  field: string,
  initial = '',
): [string, (text: string) => void] {
  const key = `${taskId}/${field}`;
  return [
    useRecord(fieldDrafts, key) ?? initial,
    (text) => void fieldDrafts.put(key, text).catch(logAs('storing a draft')),
  ];
}

export function clearFieldDrafts(taskId: string, ...fields: string[]): void {
  fieldDrafts.remove(fields.map((field) => `${taskId}/${field}`)).catch(logAs('removing a draft'));
}
