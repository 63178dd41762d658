export * from './edit';
export * from './mark';
export * from './tally';
export * from './task-ops';
export * from './wording';
