import { TEXT_LANGUAGES, type TextLanguage } from '@pdf-scanner-vault/engine';

/** Those that the owner chose, and else the phone's language and English. Never none. */
export function readingLanguages(chosen: readonly string[] | null, locale: string): TextLanguage[] {
  const wanted = chosen ?? ['en', locale.split('-')[0]];
  const languages = TEXT_LANGUAGES.filter((language) => wanted.includes(language));
  return languages.length > 0 ? languages : ['en'];
}
