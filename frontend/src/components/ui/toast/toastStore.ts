import { create } from 'zustand';

export interface Toast {
  message: string;
  action?: { label: string; onPress: () => void };
}

interface ToastState {
  toast: Toast | null;
  /** A sheet covers the app's root, so while one is open it shows the toast itself. */
  openSheets: number;
  /** Set by a screen whose controls stand where a toast would. */
  lift?: number;
}

export const useToastStore = create<ToastState>(() => ({ toast: null, openSheets: 0 }));

export function dismissToast(): void {
  useToastStore.setState({ toast: null });
}
