import { getLocales } from 'expo-localization';
import { AppState } from 'react-native';
import type { Preferences } from '@/features/vault';
import { speak } from '@/infrastructure/localization/language';

/** For the life of the app. Until the vault is open, that is the phone's language. */
export function followLanguage(preferences: Preferences): void {
  const update = () =>
    speak(
      preferences.settings.language,
      getLocales().map(({ languageCode }) => languageCode),
    );
  update();
  preferences.store.subscribe(
    ({ settings }, before) => settings.language !== before.settings.language && update(),
  );
  // Android does not restart an app when the phone's language changes.
  AppState.addEventListener('change', update);
}
