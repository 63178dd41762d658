export const STATUSES = ['open', 'submitted', 'paid', 'closed'] as const;
export type Status = (typeof STATUSES)[number];
export const UNSETTLED_STATUSES = STATUSES.filter((status) => status !== 'closed');

export const ROLES = ['owner', 'buyer'] as const;
export type Role = (typeof ROLES)[number];

export const CATEGORIES = [
  'grocery',
  'food',
  'health',
  'pharmacy',
  'home',
  'office',
  'other',
] as const;
export type Category = (typeof CATEGORIES)[number];

export const LANGUAGES = ['en', 'my'] as const;
export type Language = (typeof LANGUAGES)[number];

export const NOTIFICATION_KINDS = [
  'assigned',
  'submitted',
  'queried',
  'paid',
  'closed',
  'taken',
  'left',
  'cancelled',
  'asked',
  'answered',
  'changed',
  'joined',
] as const;
export type NotificationKind = (typeof NOTIFICATION_KINDS)[number];
