import { AccessibilityInfo, Platform } from 'react-native';
import { create } from 'zustand';

import type { Tone } from '@/theme';

import { describeFailure } from './api/failure';

export interface Toast {
  message: string;
  tone?: Tone;
  action?: { label: string; run: () => void };
  /** Stays until it is tapped, hidden or replaced. */
  stays?: boolean;
}

const SHOWN_MS = { plain: 3500, withAction: 8000 };

export const useToast = create<{ toast: Toast | null }>(() => ({ toast: null }));
let timer: ReturnType<typeof setTimeout> | undefined;

/** Given a toast, hides only that one. */
export function hideToast(only?: Toast): void {
  if (only && useToast.getState().toast !== only) return;
  clearTimeout(timer);
  useToast.setState({ toast: null });
}

export function showToast(toast: Toast): void {
  clearTimeout(timer);
  useToast.setState({ toast });
  // iOS has no live regions.
  if (Platform.OS === 'ios') AccessibilityInfo.announceForAccessibility(toast.message);
  if (toast.stays) return;
  const lingers = toast.action !== undefined || toast.tone === 'red';
  const usual = lingers ? SHOWN_MS.withAction : SHOWN_MS.plain;
  timer = setTimeout(hideToast, usual);
  if (Platform.OS !== 'android') return;
  // The user's "Time to take action" setting.
  void AccessibilityInfo.getRecommendedTimeoutMillis(usual).then((wanted) => {
    if (!(wanted > usual) || useToast.getState().toast !== toast) return;
    clearTimeout(timer);
    timer = setTimeout(hideToast, wanted);
  });
}

export function toastFailure(error: unknown): void {
  showToast({ message: describeFailure(error), tone: 'red' });
}

/** Never replaces an Undo or an error, which would be lost. The bell's badge still counts it. */
export function toastNotification(notification: Omit<Toast, 'tone'>): void {
  const { toast } = useToast.getState();
  const needed = toast?.tone === 'red' || (toast?.action && toast.tone !== 'blue');
  if (!needed) showToast({ ...notification, tone: 'blue' });
}
