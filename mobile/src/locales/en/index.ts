import { accounts } from './accounts';
import { checklist } from './checklist';
import { common } from './common';
import { editor } from './editor';
import { money } from './money';
import { notifications } from './notifications';
import { overview } from './overview';
import { sharing } from './sharing';
import { sync } from './sync';

export const en = {
  ...accounts,
  ...checklist,
  ...common,
  ...editor,
  ...money,
  ...notifications,
  ...overview,
  ...sharing,
  ...sync,
};
