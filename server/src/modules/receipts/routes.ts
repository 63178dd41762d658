import type { receiptRoutes } from '@errand/core/api';

import type { Handlers } from '../../http/handlers';
import { attachReceipt, loadReceipt, removeReceipt } from './service';

export function receiptHandlers(): Handlers<typeof receiptRoutes> {
  return {
    'PUT /tasks/:id/receipts/:receiptId': async (request) => ({
      task: await request.write((tx) => attachReceipt(tx, request.params, request.body)),
    }),

    async 'GET /tasks/:id/receipts/:receiptId'(request, reply) {
      const bytes = await request.read((view) => loadReceipt(view, request.params));
      reply.type('image/jpeg');
      return bytes;
    },

    'DELETE /tasks/:id/receipts/:receiptId': async (request) => ({
      task: await request.write((tx) => removeReceipt(tx, request.params)),
    }),
  };
}
