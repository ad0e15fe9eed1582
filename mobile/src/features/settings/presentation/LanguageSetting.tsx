import { useState } from 'react';
import { Chip, ChipGroup, SettingLink, Sheet, showError } from '@/components';
import { usePreferences, usePreferenceState } from '@/features/vault/ui';
import { LANGUAGE_NAMES, LANGUAGES } from '@/infrastructure/localization/language';
import { t } from '@/infrastructure/localization/translate';

export function LanguageSetting() {
  const preferences = usePreferences();
  const chosen = usePreferenceState(({ settings }) => settings.language);
  const [open, setOpen] = useState(false);
  const choices = [
    { language: null, title: t('about.language.system') },
    ...LANGUAGES.map((language) => ({ language, title: LANGUAGE_NAMES[language] })),
  ];

  return (
    <>
      <SettingLink
        icon="language"
        title={t('about.language.title')}
        description={choices.find(({ language }) => language === chosen)?.title}
        onPress={() => setOpen(true)}
      />
      {open && (
        <Sheet title={t('about.language.title')} onClose={() => setOpen(false)}>
          <ChipGroup label={t('about.language.title')}>
            {choices.map(({ language, title }) => (
              <Chip
                key={title}
                title={title}
                chosen={language === chosen}
                onPress={() => {
                  setOpen(false);
                  preferences.update({ language }).catch(showError);
                }}
              />
            ))}
          </ChipGroup>
        </Sheet>
      )}
    </>
  );
}
