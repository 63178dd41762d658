import type { NotificationPage } from '@errand/core';

import { api } from './legacy';

export const notificationsApi = {
  list: (cursor?: string): Promise<NotificationPage> => api.get('/notifications', { cursor }),

  markRead: (ids: string[]): Promise<void> => api.post('/notifications/read', { ids }),
};
