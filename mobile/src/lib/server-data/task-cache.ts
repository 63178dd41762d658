// To be deleted.
export { refresh, refreshOverviews } from './query-client';
export { taskCopies as heldTasks, taskCopy as heldTask } from './task-store';
