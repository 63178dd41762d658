import type { Task } from '@errand/core';

export { SettleCards as QueryReason } from '../settle/settle-cards';
export const TotalCard: (props: { task: Task }) => null = () => null;
