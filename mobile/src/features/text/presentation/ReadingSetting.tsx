import { TEXT_LANGUAGES, type TextLanguage } from '@pdf-scanner-vault/engine';
import { useState } from 'react';
import {
  AppText,
  Card,
  Chip,
  ChipGroup,
  Notice,
  ProgressBar,
  SectionTitle,
  SettingLink,
  SettingSwitch,
  Sheet,
  showError,
  showToast,
} from '@/components';
import { usePreferences, usePreferenceState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import type { ReadingProgress } from '../data/BackgroundReading';
import { phoneLocale } from './phoneLocale';
import { readingLanguages } from '../domain/languages';
import { useReadingProgress } from './ReadingProvider';

function summaryOf({ pages, obstacle }: ReadingProgress): string {
  if (obstacle) return t('reading.paused');
  if (!pages || pages.total === 0) return t('reading.on');
  const { total, waiting, failed } = pages;
  if (waiting + failed === 0) return t('reading.done', { count: total });
  return t('reading.progress', { read: total - waiting - failed, count: total });
}

function Languages() {
  const preferences = usePreferences();
  const chosen = readingLanguages(
    usePreferenceState(({ settings }) => settings.textLanguages),
    phoneLocale(),
  );
  function toggle(language: TextLanguage) {
    const others = chosen.filter((other) => other !== language);
    if (others.length === 0) return showToast(t('reading.oneLanguage'), 'info');
    preferences
      .update({ textLanguages: chosen.includes(language) ? others : [...others, language] })
      .catch(showError);
  }
  return (
    <>
      <SectionTitle title={t('reading.languages')} />
      <ChipGroup label={t('reading.languages')}>
        {TEXT_LANGUAGES.map((language) => (
          <Chip
            key={language}
            multiple
            title={t(`reading.language.${language}`)}
            chosen={chosen.includes(language)}
            onPress={() => toggle(language)}
          />
        ))}
      </ChipGroup>
      <AppText variant="small" tone="secondary">
        {t('reading.aboutLanguages')}
      </AppText>
    </>
  );
}

export function ReadingSetting() {
  const preferences = usePreferences();
  const isOn = usePreferenceState(({ settings }) => settings.readsText);
  const progress = useReadingProgress();
  const { pages, obstacle } = progress;
  const [isOpen, setOpen] = useState(false);

  return (
    <>
      <SettingLink
        icon="text"
        title={t('reading.title')}
        description={isOn ? summaryOf(progress) : t('reading.off')}
        onPress={() => setOpen(true)}
      />
      {isOpen && (
        <Sheet title={t('reading.title')} onClose={() => setOpen(false)}>
          <Card flush>
            <SettingSwitch
              icon="text"
              title={t('reading.switch')}
              value={isOn}
              onChange={(readsText) => preferences.update({ readsText }).catch(showError)}
            />
          </Card>
          <AppText variant="small" tone="secondary">
            {t(isOn ? 'reading.about' : 'reading.aboutOff')}
          </AppText>
          {isOn && obstacle && <Notice tone="warning" text={t(`reading.obstacles.${obstacle}`)} />}
          {pages && pages.total > 0 && !obstacle && (
            <ProgressBar label={summaryOf(progress)} done={pages.total - pages.waiting} total={pages.total} />
          )}
          {pages && pages.failed > 0 && (
            <Notice tone="warning" text={t('reading.failed', { count: pages.failed })} />
          )}
          {isOn && <Languages />}
        </Sheet>
      )}
    </>
  );
}
