import { getLocales } from 'expo-localization';

/** The phone's own, whatever language the app is shown in. */
export const phoneLocale = (): string => getLocales()[0].languageTag;
