import { createStore } from 'zustand/vanilla';

export type ToastTone = 'success' | 'warning' | 'danger' | 'info';

const DURATION_MS: Record<ToastTone, number> = {
  success: 3000,
  info: 5000,
  warning: 5000,
  danger: 6000,
};
const URGENT_DURATION_MS = 30_000;

interface ToastOptions {
  /** A second line under the message. */
  detail?: string;
  /** Adds a button. The rest of the toast lets touches through. */
  onOpen?(): void;
}

export type Toast = { message: string; tone: ToastTone } & ToastOptions;
export type UrgentToast = { message: string } & Required<ToastOptions>;

/** `urgentToast` is separate, so that a routine toast never replaces it. */
export const toastStore = createStore<{ toast: Toast | null; urgentToast: UrgentToast | null }>(
  () => ({ toast: null, urgentToast: null }),
);

let hideTimeout: ReturnType<typeof setTimeout> | undefined;
let hideUrgentTimeout: ReturnType<typeof setTimeout> | undefined;

export function showToast(
  message: string,
  tone: ToastTone = 'success',
  options?: ToastOptions,
): void {
  clearTimeout(hideTimeout);
  toastStore.setState({ toast: { message, tone, ...options } });
  hideTimeout = setTimeout(hideToast, DURATION_MS[tone]);
}

export function hideToast(): void {
  toastStore.setState({ toast: null });
}

export function showUrgentToast(urgentToast: UrgentToast): void {
  clearTimeout(hideUrgentTimeout);
  toastStore.setState({ urgentToast });
  hideUrgentTimeout = setTimeout(hideUrgentToast, URGENT_DURATION_MS);
}

export function hideUrgentToast(): void {
  toastStore.setState({ urgentToast: null });
}
