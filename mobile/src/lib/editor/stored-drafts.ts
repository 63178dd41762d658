import { defineRecords } from '../storage/records';
import type { DraftFields, DraftItem, TaskDraft } from './draft-types';

type FirstFields = Omit<DraftFields, 'advanceMinor' | 'items'> & {
  items: Omit<DraftItem, 'section'>[];
};

/** As release 0.1.0 stored it. */
interface FirstDraft extends Pick<TaskDraft, 'categoryPicked' | 'entry'> {
  taskId: string;
  fields: FirstFields;
  base: FirstFields | null;
  unanswered: FirstFields[];
}

function upgradeFields(fields: FirstFields): DraftFields {
  return {
    ...fields,
    advanceMinor: null,
    items: fields.items.map((item) => ({ ...item, section: null })),
  };
}

function upgradeDraft({
  taskId,
  fields,
  base,
  unanswered: [sent],
  ...rest
}: FirstDraft): TaskDraft {
  return {
    ...rest,
    fields: upgradeFields(fields),
    base: base && upgradeFields(base),
    entrySection: null,
    leftOut: [],
    ...(sent && !base && { sentEarlier: { taskId, fields: upgradeFields(sent) } }),
  };
}

export const NEW_DRAFT_KEY = 'new';

/** An edit's key is its task's id. */
export const taskDrafts = defineRecords<TaskDraft>('task-drafts', [upgradeDraft]);

/** Text typed into a task's sheets and its add-item field, by `<task id>/<field>`. */
export const fieldDrafts = defineRecords<string>('field-drafts');
