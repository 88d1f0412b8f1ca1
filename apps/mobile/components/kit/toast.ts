import { observable, ObservableHint } from '@legendapp/state';
import { AccessibilityInfo } from 'react-native';
import { errorMessage } from '@/services/httpClient';

interface Toast {
  id: number;
  message: string;
  tone: 'success' | 'info' | 'danger';
  /** A button at its end. */
  action?: { label: string; run(): void };
}

export const toast$ = observable<Toast | null>(null);

let shown = 0;

/** Shows a pill at the top for a few seconds. */
export function toast(message: string, tone: Toast['tone'] = 'success', action?: Toast['action']) {
  toast$.set(ObservableHint.opaque({ id: ++shown, message, tone, action }));
  AccessibilityInfo.announceForAccessibility(message);
}

export const toastFailure = (error: unknown) => toast(errorMessage(error), 'danger');
