import { notificationAsync, NotificationFeedbackType, selectionAsync } from 'expo-haptics';
import Toast from 'react-native-toast-message';
import { i18n } from '@/config/i18n';
import type { Notice } from '@/features/studio';
import { Cancelled, explainStorage, Problem } from '@/utils';

let vibrates = true;
export const allowHaptics = (allowed: boolean): void => void (vibrates = allowed);

/** For locks, toggles and choices. */
export const tick = (): void => void (vibrates && selectionAsync());
export const celebrate = (): void => void (vibrates && notificationAsync(NotificationFeedbackType.Success));

/** What went wrong, in the interface's language. */
export function explain(error: unknown): string {
  const cause = explainStorage(error);
  if (cause instanceof Problem) return i18n.t(cause.key, { replace: cause.values, defaultValue: cause.message });
  return i18n.t('common.unexpected', { cause: cause instanceof Error ? cause.message : String(cause) });
}

export function toast(message: string, type: 'info' | 'success' | 'error' = 'info'): void {
  Toast.show({ type, text1: message, visibilityTime: Math.max(3000, message.length * 70) });
}

export function toastError(error: unknown): void {
  if (!(error instanceof Cancelled)) toast(explain(error), 'error');
}

export const toastNotice = (notice: Notice): void =>
  toast(i18n.t(`notice.${notice.kind}`, { replace: 'cause' in notice ? { reason: explain(notice.cause) } : notice }));
