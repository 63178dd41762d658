export { isWarning } from './headings';
export type { ItemWords } from './item';
export * from './list-as-text';
export type { ItemLine, ReadList } from './outline';
export {
  LONGEST_PASTE,
  parseItemLines,
  readItemList,
  readLeftOut,
  withRowNumbers,
  type ItemList,
} from './parse-item-lines';
export * from './quantity-text';
export * from './sections';
export { splitWebAddresses, type TextPart } from './web-addresses';
