export interface SystemUi {
  /** Applies `theme` to native views, such as the share sheet. */
  setTheme(theme: 'system' | 'light' | 'dark'): void;
}
