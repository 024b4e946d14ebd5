import { create } from 'zustand';

export interface Toast {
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

export function hideToast(): void {
  useToastStore.setState({ toast: null });
}
