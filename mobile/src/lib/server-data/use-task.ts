// To be deleted.
export { useFreshSummary, useTask } from '../tasks/use-task';
