import type { ShareReply, Task } from '@errand/core';

import { api, path } from './legacy';

export const sharingApi = {
  open: (token: string): Promise<ShareReply> => api.get(path`/share/${token}`),

  take: (token: string): Promise<{ task: Task }> => api.post(path`/share/${token}/take`),

  resetLink: (taskId: string): Promise<{ task: Task }> =>
    api.post(path`/tasks/${taskId}/share-token`),
};
