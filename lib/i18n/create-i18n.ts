// Hermes has no Intl.PluralRules, which i18next needs for plural forms.
import 'intl-pluralrules';

import { createInstance, type i18n } from 'i18next';

import type { Language } from '@/lib/i18n/languages';
import { en } from '@/locales/en';
import { es } from '@/locales/es';
import { fr } from '@/locales/fr';

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: typeof en };
  }
}

/** For text after a colon, which Spanish and French start in lowercase. */
function uncapitalizeText(text: string): string {
  return text.charAt(0).toLowerCase() + text.slice(1);
}

export function createI18n(language: Language): i18n {
  const instance = createInstance({
    lng: language,
    fallbackLng: 'en',
    resources: { en: { translation: en }, es: { translation: es }, fr: { translation: fr } },
    initAsync: false,
    showSupportNotice: false,
    // React Native renders text, not HTML, so escaping would show O'Neil as O&#39;Neil.
    interpolation: { escapeValue: false },
  });
  void instance.init();
  instance.services.formatter?.add('uncapitalize', uncapitalizeText);
  return instance;
}
