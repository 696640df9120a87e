import { createInstance, type i18n } from 'i18next';
import type { Language } from '../../src/i18n';
import { importWhenOnline } from '../shared/importWhenOnline';
import type { office } from './en';

declare module '../../src/i18n' {
  interface Texts {
    office: typeof office;
  }
}

// Only the user's language is downloaded.
const TEXT_LOADERS = { en: () => import('./en'), it: () => import('./it') };

export async function changeLanguage(
  instance: i18n,
  language: Language,
): Promise<void> {
  if (instance.language !== language) {
    const texts = await importWhenOnline<object>(TEXT_LOADERS[language]);
    instance.addResourceBundle(language, 'translation', { ...texts });
    await instance.changeLanguage(language);
    document.documentElement.lang = language;
  }
}

export async function loadI18n(language: Language): Promise<i18n> {
  const instance = createInstance();
  await instance.init({
    fallbackLng: false,
    resources: {},
    // React renders strings as text, so HTML escaping would only corrupt them.
    interpolation: { escapeValue: false },
  });
  await changeLanguage(instance, language);
  return instance;
}
