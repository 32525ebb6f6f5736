import { AccessibilityInfo } from 'react-native';
import { toast } from 'sonner-native';
import { InputError } from '../core/validation/inputError';
import { Toast, type ToastContent } from './Toast';

const SHORT_DURATION_MS = 4000;

/** Long enough to read the message, decide and reach the button. */
const LONG_DURATION_MS = 10_000;

let toastCount = 0;
let pendingTimer: ReturnType<typeof setTimeout> | undefined;

/**
 * Shows the toast in a later task, so that the change that it reports is drawn first. It replaces
 * an earlier toast, shown or pending. Returns the function that dismisses it.
 */
export function presentToast(content: ToastContent): () => void {
  const id = ++toastCount;
  const duration = content.action || content.isError ? LONG_DURATION_MS : SHORT_DURATION_MS;
  const timer = setTimeout(() => {
    AccessibilityInfo.announceForAccessibility(content.message);
    toast.custom(<Toast {...content} onClose={dismissToast} />, { id, duration });
  });
  clearTimeout(pendingTimer);
  pendingTimer = timer;

  function dismissToast(): void {
    clearTimeout(timer);
    toast.dismiss(id);
  }
  return dismissToast;
}

export function showToast(message: string, action?: ToastContent['action']): void {
  presentToast({ message, action });
}

export function dismissToasts(): void {
  clearTimeout(pendingTimer);
  toast.dismiss();
}

/** Only an `InputError` has a message that is written for the user. */
export function getErrorMessage(
  error: unknown,
  fallback = 'That did not work. Try again.',
): string {
  return error instanceof InputError ? error.message : fallback;
}

export function showFailure(error: unknown, fallback?: string): void {
  if (!(error instanceof InputError)) console.warn(error);
  presentToast({ message: getErrorMessage(error, fallback), isError: true });
}
