import { createStore } from 'zustand/vanilla';

/** Each under its own name, so that someone who cannot read the present language finds theirs. */
export const LANGUAGE_NAMES = { en: 'English', de: 'Deutsch', es: 'Español', tr: 'Türkçe' } as const;

export type Language = keyof typeof LANGUAGE_NAMES;

export const LANGUAGES = Object.keys(LANGUAGE_NAMES) as Language[];

/** The language that the app speaks now. */
export const appLanguage = createStore<Language>(() => 'en');

/** The owner's choice, or else the first of the phone's languages that the app has. */
export function speak(chosen: string | null, phoneLanguages: (string | null)[]): void {
  const known = [chosen, ...phoneLanguages].flatMap((wish) =>
    LANGUAGES.filter((language) => language === wish),
  );
  appLanguage.setState(known[0] ?? 'en', true);
}
