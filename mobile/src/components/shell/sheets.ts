import type { ReactNode } from 'react';
import { Keyboard, Platform } from 'react-native';
import { create } from 'zustand';

export interface SheetRequest {
  id: number;
  title: string;
  render: (close: (result?: unknown) => void) => ReactNode;
  settle: (result: unknown) => void;
}

export const useSheet = create<{ request: SheetRequest | null }>(() => ({ request: null }));
let lastId = 0;

/** Resolves once the sheet has closed, with what its content passed to `close`. */
export function showSheet<Result = void>(
  title: string,
  render: (close: (result?: Result) => void) => ReactNode,
): Promise<Result | undefined> {
  useSheet.getState().request?.settle(undefined);
  // A sheet rises above the keyboard only for a field of its own.
  if (Platform.OS !== 'web') Keyboard.dismiss();
  return new Promise((resolve) => {
    const id = ++lastId;
    const settle = (result: unknown): void => {
      if (useSheet.getState().request?.id === id) useSheet.setState({ request: null });
      resolve(result as Result | undefined);
    };
    useSheet.setState({ request: { id, title, render, settle } });
  });
}
