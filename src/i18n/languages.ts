export const LANGUAGES = ['it', 'en'] as const;
export type Language = (typeof LANGUAGES)[number];

/** Returns the first supported language of `languageCodes`, or English. */
export function selectLanguage(languageCodes: string[]): Language {
  return (
    languageCodes.find((code): code is Language =>
      LANGUAGES.includes(code as Language),
    ) ?? 'en'
  );
}
