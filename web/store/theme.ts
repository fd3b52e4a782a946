import { create } from 'zustand';

export const THEMES = ['light', 'dark', 'system'] as const;
type Theme = (typeof THEMES)[number];

const systemDark = matchMedia('(prefers-color-scheme: dark)');

function readTheme() {
  const theme = THEMES.find((name) => name === localStorage.getItem('theme')) ?? 'system';
  return { theme, isDark: theme === 'system' ? systemDark.matches : theme === 'dark' };
}

const useThemeStore = create(readTheme);

function paint(isDark: boolean): void {
  document.documentElement.classList.toggle('dark', isDark);
  document.documentElement.classList.toggle('light', !isDark);
}

function applyTheme(): void {
  useThemeStore.setState(readTheme());
  paint(useThemeStore.getState().isDark);
}

export function followTheme(): void {
  applyTheme();
  systemDark.addEventListener('change', applyTheme);
  // Paper is white.
  addEventListener('beforeprint', () => paint(false));
  addEventListener('afterprint', applyTheme);
}

export function setTheme(theme: Theme): void {
  localStorage.setItem('theme', theme);
  applyTheme();
}

export const useTheme = () => useThemeStore(({ theme }) => theme);
