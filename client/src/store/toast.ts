import { create } from 'zustand';

export interface Toast {
  text: string;
  tone: 'info' | 'error';
}

interface Toasts {
  current: Toast | null;
  /** How much of the screen's top, status bar included, a toast must leave in view. */
  keepClear: number;
}

export const useToast = create<Toasts>(() => ({ current: null, keepClear: 0 }));

export function toast(text: string): void {
  useToast.setState({ current: { text, tone: 'info' } });
}

export function toastError(error: unknown): void {
  useToast.setState({ current: { text: messageOf(error), tone: 'error' } });
}

export function messageOf(error: unknown): string {
  return (error instanceof Error && error.message) || 'Something went wrong. Try again.';
}
