import { create } from 'zustand';

interface Toast {
  message: string;
  tone: 'success' | 'warning' | 'error';
  action?: { label: string; onPress: () => unknown };
}

export const useToastStore = create<{ toast: Toast | null }>(() => ({ toast: null }));

export function showToast(
  message: string,
  tone: Toast['tone'] = 'success',
  action?: Toast['action'],
): void {
  useToastStore.setState({ toast: { message, tone, action } });
}

/** Every step of a drag fails alike, so the toast is not shown and announced again while it is up. */
export function showNotSentToast(reasonText: string): void {
  const message = `Not sent. ${reasonText}`;
  if (useToastStore.getState().toast?.message !== message) showToast(message, 'error');
}

export function hideToast(): void {
  useToastStore.setState({ toast: null });
}
