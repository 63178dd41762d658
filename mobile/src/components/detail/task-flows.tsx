export { copyTask, hasLeftovers, showTaskMenu } from '../settle/task-flows';
