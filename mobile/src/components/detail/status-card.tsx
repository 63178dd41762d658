export { TotalCard as StatusCard } from './money-cards';
