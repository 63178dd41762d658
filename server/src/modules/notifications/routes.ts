import type { notificationRoutes } from '@errand/core/api';

import type { Handlers } from '../../http/handlers';
import { listNotifications, markRead } from './service';

export function notificationHandlers(): Handlers<typeof notificationRoutes> {
  return {
    'GET /notifications': (request) =>
      request.read((view) => listNotifications(view, request.query.cursor)),

    'POST /notifications/read': (request) => request.write((tx) => markRead(tx, request.body)),
  };
}
