// Keeps the replies of queries that are marked `KEEP_OFFLINE` on the device.
import type { InfiniteData, Query, QueryKey } from '@tanstack/react-query';

import { logAs } from '../log';
import { CacheFolder } from '../storage/cache-folder';
import { accountFolder, QUERIES_FOLDER } from '../storage/folders';
import { queryClient } from './query-client';

const BUDGET_CHARACTERS = 500_000;

export interface StoredQuery {
  key: QueryKey;
  data: unknown;
  savedAt: number;
}

function firstPageOnly(data: object): object {
  if (!('pages' in data)) return data;
  const { pages, pageParams } = data as InfiniteData<unknown>;
  return { pages: pages.slice(0, 1), pageParams: pageParams.slice(0, 1) };
}

function store(folder: CacheFolder<StoredQuery>, query: Query): Promise<void> {
  const { data, dataUpdatedAt: savedAt } = query.state;
  if (!data) return folder.remove([query.queryHash]);
  return folder.write(query.queryHash, { key: query.queryKey, data: firstPageOnly(data), savedAt });
}

function fetchedAt(hash: string): number {
  return queryClient.getQueryCache().get(hash)?.state.dataUpdatedAt ?? 0;
}

let opened: { folder: CacheFolder<StoredQuery>; stop: () => void } | null = null;

export async function openStoredQueries(userId: string): Promise<void> {
  const folder = new CacheFolder<StoredQuery>(accountFolder(userId) + QUERIES_FOLDER, {
    budget: BUDGET_CHARACTERS,
    evictionOrder: (hashes) => hashes.sort((a, b) => fetchedAt(a) - fetchedAt(b)),
  });
  for (const { value } of await folder.load()) {
    queryClient.setQueryData(value.key, value.data, { updatedAt: value.savedAt });
  }
  // Anything may have changed while the app was closed.
  await queryClient.invalidateQueries({ refetchType: 'none' });
  const stop = queryClient.getQueryCache().subscribe((event) => {
    const { query } = event;
    const failed = logAs('storing a reply');
    if (event.type === 'removed') folder.remove([query.queryHash]).catch(failed);
    if (event.type !== 'updated' || event.action.type !== 'success') return;
    if (query.meta?.keptOffline || folder.has(query.queryHash)) store(folder, query).catch(failed);
  });
  opened?.stop();
  opened = { folder, stop };
}

export async function closeStoredQueries(): Promise<void> {
  const closing = opened;
  opened = null;
  closing?.stop();
  queryClient.clear();
  await closing?.folder.clear();
}
