export * from './due';
export * from './format';
export * from './parse-amount';
