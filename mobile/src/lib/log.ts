// A short record of faults that stays on the device until the user shares it.
import Constants from 'expo-constants';
import { Platform } from 'react-native';

import { Failure } from './api/failure';
import { disk } from './device/disk';

const KEY = 'log';
const MOST_ENTRIES = 100;
const MOST_FRAMES = 6;

/** The engine's own errors name code. Any other message may quote what a user wrote. */
function messageOf(error: Error): string {
  if (error instanceof Failure) return `${error.status ?? ''} ${error.code}`.trim();
  if (!(error instanceof TypeError || error instanceof ReferenceError)) return error.name;
  return `${error.name}: ${error.message.replace(/\S*\/\S*|[\w-]{20,}|[^ -~]+/g, '…').slice(0, 160)}`;
}

/** File, line and column only: a frame's address may be the page's, which may hold a token. */
function framesOf({ stack = '', message }: Error): string[] {
  const places = stack.replace(message, '').match(/[\w.-]+\.(?:[jt]sx?|\w*bundle):\d+:\d+/g);
  return places?.slice(0, MOST_FRAMES) ?? [];
}

let lastFault = '';
let writing: Promise<unknown> = Promise.resolve();

async function append(entry: string): Promise<void> {
  const entries = (await disk.read<string[]>(KEY)) ?? [];
  await disk.write(KEY, [...entries, entry].slice(-MOST_ENTRIES));
}

/** Records an error, unless it is only a lack of network. `doing` is fixed text, never the user's. */
export function logError(doing: string, error: unknown): void {
  if (error instanceof Failure && error.status === undefined) return;
  const details = error instanceof Error ? [messageOf(error), ...framesOf(error)] : [typeof error];
  const fault = `${doing}: ${details.join('\n  ')}`;
  // Retries would otherwise push everything else out.
  if (fault === lastFault) return;
  lastFault = fault;
  const entry = `${new Date().toISOString()} ${fault}`;
  writing = writing.then(() => append(entry)).catch(() => console.warn(entry));
}

/** For `.catch`. */
export function logAs(doing: string): (error: unknown) => void {
  return (error) => logError(doing, error);
}

export async function logText(): Promise<string> {
  await writing;
  const heading = `Errand ${Constants.expoConfig?.version} on ${Platform.OS} ${Platform.Version}`;
  return [heading, ...((await disk.read<string[]>(KEY)) ?? [])].join('\n');
}
