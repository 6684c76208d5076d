import type { Language } from '@/lib/i18n/languages';

export interface Variant {
  name: string;
  viewport: { width: number; height: number };
  safeAreaInsets: { top: number; bottom: number };
  colorScheme: 'light' | 'dark';
  language: Language;
  /** Replaces every nickname and pet name with one of 20 characters. */
  hasLongNames: boolean;
}

const PHONE: Variant = {
  name: 'light',
  viewport: { width: 390, height: 844 },
  safeAreaInsets: { top: 47, bottom: 24 },
  colorScheme: 'light',
  language: 'en',
  hasLongNames: false,
};

export const VARIANTS: Variant[] = [
  PHONE,
  { ...PHONE, name: 'dark', colorScheme: 'dark' },
  {
    ...PHONE,
    name: 'small',
    viewport: { width: 320, height: 568 },
    safeAreaInsets: { top: 20, bottom: 0 },
  },
  {
    ...PHONE,
    name: 'tablet',
    viewport: { width: 820, height: 1180 },
    safeAreaInsets: { top: 24, bottom: 20 },
  },
  {
    ...PHONE,
    name: 'landscape',
    viewport: { width: 1180, height: 820 },
    safeAreaInsets: { top: 24, bottom: 20 },
  },
  { ...PHONE, name: 'french', language: 'fr', hasLongNames: true },
  { ...PHONE, name: 'spanish', language: 'es' },
];
