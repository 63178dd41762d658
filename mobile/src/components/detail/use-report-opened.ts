import type { Task } from '@errand/core';
import { useEffect } from 'react';

import { call } from '@/lib/api/client';
import { useOffline } from '@/lib/api/network';
import { logAs } from '@/lib/log';

/** Tells the owner, once there is a connection, that the buyer has opened the task. */
export function useReportOpened({ id, buyerOpenedAt }: Task, inShop: boolean): void {
  const due = !useOffline() && inShop && buyerOpenedAt === null;
  useEffect(() => {
    if (!due) return;
    call('POST /tasks/:id/opened', { params: { id } }).catch(logAs('reporting an opened task'));
  }, [due, id]);
}
