import { create } from 'zustand';
import { announceMessage } from './announce';
import { triggerHaptic } from './haptics';

const DEFAULT_DURATION_MS = 4000;

interface ToastOptions {
  action?: { label: string; onPress(): void };
  durationMs?: number;
}

interface Toast extends Pick<ToastOptions, 'action'> {
  kind: 'success' | 'error';
  message: string;
  expiresAtMs: number;
}

interface ToastState {
  toast: Toast | null;
  /** The mounted hosts in mount order. The last one shows the toast, so it stays above sheets. */
  hostIds: string[];
}

export const useToastStore = create<ToastState>()(() => ({
  toast: null,
  hostIds: [],
}));

function showToast(
  kind: Toast['kind'],
  message: string,
  { action, durationMs = DEFAULT_DURATION_MS }: ToastOptions,
): void {
  const expiresAtMs = Date.now() + durationMs;
  useToastStore.setState({ toast: { kind, message, action, expiresAtMs } });
  announceMessage(message);
  triggerHaptic(kind);
}

export function showSuccessToast(
  message: string,
  options: ToastOptions = {},
): void {
  showToast('success', message, options);
}

export function showErrorToast(
  message: string,
  options: ToastOptions = {},
): void {
  showToast('error', message, options);
}

export function hideToast(): void {
  useToastStore.setState({ toast: null });
}

/** Returns the function that unregisters the host. */
export function registerToastHost(hostId: string): () => void {
  useToastStore.setState(({ hostIds }) => ({ hostIds: [...hostIds, hostId] }));
  return () =>
    useToastStore.setState(({ hostIds }) => ({
      hostIds: hostIds.filter(id => id !== hostId),
    }));
}
