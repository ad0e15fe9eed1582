import { useEffect, useState } from 'react';
import { AppText, Notice, Screen, TextButton, useLoaded } from '@/components';
import { formatSpan } from '@/infrastructure/localization/formats';
import { t } from '@/infrastructure/localization/translate';
import type { Question } from '../data/AppLock';
import { useAppLock } from './LockContext';
import { NewPinForm } from './NewPinForm';
import { PinEntry } from './PinEntry';
import { PromptFrame } from './PromptFrame';

export function PinPrompt({ asking }: { asking: Question }) {
  const lock = useAppLock();
  const { value: canReset } = useLoaded(null, () => lock.canResetPin());
  const [resetting, setResetting] = useState(false);
  const [waitLeft, setWaitLeft] = useState(() => lock.waitLeft());

  useEffect(() => {
    const timer = setInterval(() => setWaitLeft(lock.waitLeft()), 1000);
    return () => clearInterval(timer);
  }, [lock]);

  if (resetting) {
    return (
      <Screen title={t('lock.forgot')} onBack={() => setResetting(false)}>
        <AppText tone="secondary">{t('lock.forgotText')}</AppText>
        <NewPinForm onSubmit={(newPin) => lock.resetPin(newPin)} />
      </Screen>
    );
  }

  return (
    <PromptFrame asking={asking} text={t('lock.enterPin')}>
      {waitLeft > 0 ? (
        <Notice
          tone="warning"
          text={t('lock.wait', { time: formatSpan(waitLeft, { roundingMethod: 'ceil' }) })}
        />
      ) : (
        <PinEntry
          asking={asking}
          onEnter={(pin) => lock.enterPin(pin).finally(() => setWaitLeft(lock.waitLeft()))}
        />
      )}
      {canReset && <TextButton variant="ghost" title={t('lock.forgot')} onPress={() => setResetting(true)} />}
    </PromptFrame>
  );
}
