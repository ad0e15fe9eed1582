import { I18n } from 'i18n-js';
import { AppError } from '../errors/AppError';
import { en, type Texts } from './en';
import { appLanguage, type Language } from './language';
import de from './translations/de.json';
import es from './translations/es.json';
import tr from './translations/tr.json';

type Text = string | { one: string; other: string };
type KeysOf<Table> = {
  [Key in keyof Table & string]: Table[Key] extends Text ? Key : `${Key}.${KeysOf<Table[Key]>}`;
}[keyof Table & string];

export type TextKey = KeysOf<Texts>;

/** A text that one language lacks fails the type check here. */
export const TEXTS: Record<Language, Texts> = { en, de, es, tr };

const i18n = new I18n(TEXTS);
appLanguage.subscribe((language) => (i18n.locale = language));

// One pass, so that a name such as "%{count}" or "$&" is shown as typed.
i18n.interpolate = (_i18n, message, values) =>
  message.replace(/%\{(\w+)\}/g, (_placeholder, name: string) => String(values[name]));

export const t = (key: TextKey, values?: Record<string, string | number>): string => i18n.t(key, values);

export function describeError(error: unknown): string {
  if (error instanceof AppError) return t(`errors.${error.code}`, error.details);
  return t('errors.unexpected', { cause: error instanceof Error ? error.message : String(error) });
}
