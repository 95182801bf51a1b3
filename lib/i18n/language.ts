import * as v from 'valibot';

export const LANGUAGES = ['en', 'de'] as const;
export type Language = (typeof LANGUAGES)[number];

export const localizedTextSchema = v.object({ en: v.string(), de: v.string() });
export type LocalizedText = Record<Language, string>;

/** Text that the user wrote is the same in every language. */
export function createUserText(text: string): LocalizedText {
  return { en: text, de: text };
}

/** Returns the first supported language in the device's order of preference. */
export function selectSystemLanguage(languageCodes: (string | null)[]): Language {
  for (const languageCode of languageCodes) {
    const language = LANGUAGES.find((candidate) => candidate === languageCode);
    if (language) return language;
  }
  return 'en';
}
