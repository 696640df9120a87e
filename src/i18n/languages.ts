export const LANGUAGES = ['it', 'en'] as const;
export type Language = (typeof LANGUAGES)[number];

// Each name is in its own language, so that it is readable whichever one is active.
export const LANGUAGE_NAMES: Record<Language, string> = {
  it: 'Italiano',
  en: 'English',
};

/** Returns the first supported language of `languageCodes`, or English. */
export function selectLanguage(languageCodes: string[]): Language {
  return (
    languageCodes.find((code): code is Language =>
      LANGUAGES.includes(code as Language),
    ) ?? 'en'
  );
}
