// To be deleted: import from ./task-events.
export { watchTask } from './task-events';
