// To be deleted.
export { queueCheck as markItem, type MarkChange as Mark } from '../outbox/changes';
