import 'intl-pluralrules';
import { createInstance, type i18n } from 'i18next';
import * as en from './en';
import * as it from './it';
import type { Language } from './languages';

export * from './languages';

type PhoneTexts = typeof en;

/** The website adds its own texts to this interface. */
export interface Texts extends PhoneTexts {}

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: Texts };
  }
}

export function createI18n(language: Language): i18n {
  const instance = createInstance();
  void instance.init({
    lng: language,
    fallbackLng: 'en',
    resources: { en: { translation: en }, it: { translation: it } },
    initAsync: false,
    // React Native renders strings as text, so HTML escaping would only corrupt them.
    interpolation: { escapeValue: false },
  });
  return instance;
}
