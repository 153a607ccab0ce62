import { AccessibilityInfo } from 'react-native';
import { errorMessage } from '@/utils/errors';
import { createValueStore } from './store';

type Notice = { type: 'success' | 'error'; text: string; until: number };

/** Kept outside ToastHost, so that a toast outlives the dialog that raised it. */
export const latestNotice = createValueStore<Notice | null>(null);

function show(type: Notice['type'], text: string, milliseconds: number): void {
  latestNotice.set({ type, text, until: Date.now() + milliseconds });
  AccessibilityInfo.announceForAccessibility(text);
}

export function showDone(text: string): void {
  show('success', text, 3000);
}

export function hideError(): void {
  if (latestNotice.get()?.type === 'error') latestNotice.set(null);
}

export function showError(error: unknown): void {
  show('error', errorMessage(error), 7000);
}
