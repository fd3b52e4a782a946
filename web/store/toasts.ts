import { create } from 'zustand';

interface Toast {
  tone: 'success' | 'danger' | 'info';
  text: string;
}

const MOST_SHOWN = 3;
const SHOWN_MS = { success: 4000, info: 6000, danger: 9000 };

export const useToasts = create<Toast[]>(() => []);

export function dismissToast(toast: Toast): void {
  useToasts.setState((shown) => shown.filter((other) => other !== toast), true);
}

const show = (tone: Toast['tone']) => (text: string) => {
  const toast = { tone, text };
  useToasts.setState(
    (shown) => [...shown.filter((other) => other.text !== text), toast].slice(-MOST_SHOWN),
    true,
  );
  setTimeout(() => dismissToast(toast), SHOWN_MS[tone]);
};

export const toast = { success: show('success'), error: show('danger'), info: show('info') };
