import { useState } from 'react';
import { AppText, Card, ListCard, ListScreen, Screen, SettingLink, Sheet } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import licences from '../../../../assets/licences.json';
import { version } from '../../../../package.json';

declare module '@/infrastructure/navigation/routes' {
  interface AppRoutes {
    Help: undefined;
    Licences: undefined;
  }
}

const TOPICS = ['where', 'lostPhone', 'whichWay', 'linkOffline', 'hide', 'mistake', 'forgotPin'] as const;

export function AboutSettings() {
  const navigation = useAppNavigation();
  return (
    <>
      <SettingLink icon="help-circle" title={t('about.help')} onPress={() => navigation.navigate('Help')} />
      <SettingLink
        icon="information-circle"
        title={t('about.licences')}
        description={t('about.version', { version })}
        onPress={() => navigation.navigate('Licences')}
      />
    </>
  );
}

export function HelpScreen({ navigation }: AppScreenProps<'Help'>) {
  return (
    <Screen title={t('about.help')} onBack={navigation.goBack}>
      {TOPICS.map((topic) => (
        <Card key={topic}>
          <AppText role="heading" variant="strong">
            {t(`about.topics.${topic}.question`)}
          </AppText>
          <AppText tone="secondary">{t(`about.topics.${topic}.answer`)}</AppText>
        </Card>
      ))}
    </Screen>
  );
}

export function LicencesScreen({ navigation }: AppScreenProps<'Licences'>) {
  const [open, setOpen] = useState<(typeof licences.packages)[number] | null>(null);
  return (
    <>
      <ListScreen
        title={t('about.licences')}
        subtitle={t('about.version', { version })}
        onBack={navigation.goBack}
        list={{
          data: licences.packages,
          renderItem: ({ item }) => (
            <ListCard title={item.name} description={item.licence} onPress={() => setOpen(item)} />
          ),
        }}
      />
      {open && (
        <Sheet title={open.name} onClose={() => setOpen(null)}>
          <AppText variant="detail" selectable>
            {licences.texts[open.text] || open.licence}
          </AppText>
        </Sheet>
      )}
    </>
  );
}
