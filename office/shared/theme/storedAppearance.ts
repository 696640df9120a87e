import { selectLanguage, type Language } from '../../../src/i18n/languages';
import type { Schemas } from '../../../src/shared/api';
import { accents } from '../../../src/shared/theme/tokens';

const STORAGE_KEY = 'appearance';

export interface Appearance {
  language: Language;
  theme: Schemas['Theme'];
  accentColor: string;
}

/** Returns the last user's appearance, which applies until `GET /me` answers and on the public pages. */
export function readStoredAppearance(): Appearance {
  return {
    language: selectLanguage(
      navigator.languages.map(tag => new Intl.Locale(tag).language),
    ),
    theme: 'auto',
    accentColor: accents.blue.light,
    ...JSON.parse(localStorage.getItem(STORAGE_KEY) ?? '{}'),
  };
}

export function writeStoredAppearance(appearance: Appearance): void {
  localStorage.setItem(STORAGE_KEY, JSON.stringify(appearance));
}
