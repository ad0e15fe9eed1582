import { useState, type ReactNode } from 'react';
import { Screen, showError, TextButton } from '@/components';
import { LockChoices } from '@/features/lock/ui';
import { usePreferences, usePreferenceState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { WelcomeCards } from './WelcomeCards';

/** On first launch: three cards, then the optional lock, and only then its children. */
export function OnboardingGate({ children }: { children: ReactNode }) {
  const preferences = usePreferences();
  const done = usePreferenceState(({ settings }) => settings.onboardingDone);
  const [cardsSeen, setCardsSeen] = useState(false);
  const finish = () => void preferences.update({ onboardingDone: true }).catch(showError);

  if (done) return children;
  if (!cardsSeen) return <WelcomeCards onDone={() => setCardsSeen(true)} />;
  return (
    <Screen
      title={t('onboarding.lockTitle')}
      footer={<TextButton variant="outline" title={t('onboarding.notNow')} onPress={finish} />}
    >
      <LockChoices onDone={finish} />
    </Screen>
  );
}
