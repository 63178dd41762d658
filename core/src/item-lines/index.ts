export * from './parse-item-lines';
