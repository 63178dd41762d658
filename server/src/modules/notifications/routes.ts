import type { notificationRoutes } from '@errand/core/api';

import { inSmallSteps } from '../../db/small-steps';
import type { Handlers } from '../../http/handlers';
import { listNotifications, markSomeRead } from './service';

export function notificationHandlers(): Handlers<typeof notificationRoutes> {
  return {
    'GET /notifications': (request) =>
      request.read((view) => listNotifications(view, request.query.cursor)),

    'POST /notifications/read': (request) =>
      inSmallSteps(() => request.write((tx) => markSomeRead(tx, request.body))),
  };
}
