export { Meter as ShareBar } from './meter';
