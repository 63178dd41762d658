// What the device keeps for the signed-in account, apart from copies of the server's data. Each
// record has its own key on the device, so two browser tabs never overwrite each other's.
import { check, id } from '@errand/core';
import { create } from 'zustand';

import { disk } from '../device/disk';
import { logAs, logError } from '../log';
import { accountFolder, COPY_FOLDERS } from './folders';

interface Versioned {
  $version: number;
  value: unknown;
}
type Collection = Record<string, Versioned>;

/** By collection, then by key, as they are stored. */
const useStored = create<Record<string, Collection>>(() => ({}));
let folder: string | null = null;

/** The first release stored bare values, which count as version 1. */
function versioned(stored: unknown): Versioned {
  const isWrapped = typeof stored === 'object' && stored !== null && '$version' in stored;
  return isWrapped ? (stored as Versioned) : { $version: 1, value: stored };
}

function setStored(name: string, key: string, record: Versioned): void {
  useStored.setState((stored) => ({ [name]: { ...stored[name], [key]: record } }));
}

function unsetStored(name: string, keys: string[]): void {
  const rest = { ...useStored.getState()[name] };
  if (!keys.some((key) => key in rest)) return;
  for (const key of keys) delete rest[key];
  useStored.setState({ [name]: rest });
}

async function removeStored(name: string, keys: string[], after?: Promise<void>): Promise<void> {
  if (folder === null || keys.length === 0) return;
  const paths = keys.map((key) => `${folder}${name}/${key}`);
  unsetStored(name, keys);
  if (after) await after;
  await disk.remove(...paths);
}

export interface Records<Value> {
  get(key: string): Value | undefined;
  all(): Record<string, Value>;
  /** Shows at once, and resolves when it is on the device. Rejects if the device is full. */
  put(key: string, value: Value): Promise<void>;
  /** Goes from view at once, and from the device once `after` has resolved. */
  remove(keys: string[], after?: Promise<void>): Promise<void>;
  subscribe(listener: () => void): () => void;
}

/** Turns a record of one version into one of the next. It runs at each start, so it is pure. */
type Upgrade = (old: never, key: string) => unknown;

/**
 * Declares a collection. A change to `Value` needs one more upgrade, the first being from version
 * 1. A record whose key starts with a task's id is removed when the user loses that task.
 */
export function defineRecords<Value>(name: string, upgrades: Upgrade[] = []): Records<Value> {
  const $version = upgrades.length + 1;
  const upgraded = new WeakMap<Versioned, Value | undefined>();
  let last: { stored?: Collection; values: Record<string, Value> } = { values: {} };

  /** A record of a later release, or one that cannot be upgraded, is left as it is, unread. */
  function upgrade(record: Versioned, key: string): Value | undefined {
    if (record.$version > $version) return undefined;
    try {
      const steps = upgrades.slice(record.$version - 1);
      return steps.reduce((value, step) => step(value as never, key), record.value) as Value;
    } catch (error) {
      logError(`upgrading ${name}`, error);
      return undefined;
    }
  }

  function get(key: string): Value | undefined {
    const record = useStored.getState()[name]?.[key];
    if (!record || record.$version === $version) return record?.value as Value | undefined;
    if (!upgraded.has(record)) upgraded.set(record, upgrade(record, key));
    return upgraded.get(record);
  }

  return {
    get,
    all() {
      const stored = useStored.getState()[name];
      if (stored === last.stored) return last.values;
      const entries = Object.keys(stored ?? {}).map((key) => [key, get(key)]);
      last = { stored, values: Object.fromEntries(entries.filter(([, v]) => v !== undefined)) };
      return last.values;
    },
    async put(key, value) {
      if (folder === null) return;
      const record = { $version, value };
      setStored(name, key, record);
      await disk.write(`${folder}${name}/${key}`, record);
    },
    remove: (keys, after) => removeStored(name, keys, after),
    subscribe: (listener) =>
      useStored.subscribe((now, before) => now[name] !== before[name] && listener()),
  };
}

export function useRecord<Value>(records: Records<Value>, key: string): Value | undefined {
  return useStored(() => records.get(key));
}

/** The collection, or what `select` makes of it, which must keep its identity while unchanged. */
export function useRecords<Value, Selected = Record<string, Value>>(
  records: Records<Value>,
  select = (all: Record<string, Value>) => all as Selected,
): Selected {
  return useStored(() => select(records.all()));
}

export function removeRecordsOfTask(taskId: string): void {
  // A mistyped address, such as /task/n, must not match the start of other keys.
  if (!check(id, taskId).ok) return;
  for (const [name, collection] of Object.entries(useStored.getState())) {
    const keys = Object.keys(collection).filter((key) => key.startsWith(taskId));
    removeStored(name, keys).catch(logAs('removing records'));
  }
}

function splitPath(path: string): [name: string, key: string] {
  const slash = path.indexOf('/');
  return [path.slice(0, slash), path.slice(slash + 1)];
}

const isRecord = (path: string): boolean => !COPY_FOLDERS.some((copy) => path.startsWith(copy));

export async function openRecords(userId: string): Promise<void> {
  const stored: Record<string, Collection> = {};
  for (const file of await disk.readFolder(accountFolder(userId), isRecord)) {
    const [name, key] = splitPath(file.name);
    (stored[name] ??= {})[key] = versioned(file.value);
  }
  folder = accountFolder(userId);
  useStored.setState(stored, true);
}

/** Takes in what another browser tab has written to, or removed from, this key of the device. */
export async function rereadRecord(path: string): Promise<void> {
  const opened = folder;
  if (opened === null || !path.startsWith(opened) || !isRecord(path.slice(opened.length))) return;
  const stored = await disk.read(path);
  if (folder !== opened) return;
  const [name, key] = splitPath(path.slice(opened.length));
  if (stored === null) unsetStored(name, [key]);
  else setStored(name, key, versioned(stored));
}

/** Empties memory only: the records wait on the device for the same account to return. */
export function closeRecords(): void {
  folder = null;
  useStored.setState({}, true);
}
