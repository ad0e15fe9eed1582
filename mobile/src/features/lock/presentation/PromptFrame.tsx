import type { ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';
import { Screen, ScreenMessage, TextButton } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { Question } from '../data/AppLock';
import { useAppLock } from './LockContext';

/** On a shorter screen the keypad needs the picture's room. */
const HEIGHT_FOR_ICON = 700;

interface Props {
  asking: Question;
  text: string;
  children: ReactNode;
}

export function PromptFrame({ asking, text, children }: Props) {
  const lock = useAppLock();
  const hasRoom = useWindowDimensions().height >= HEIGHT_FOR_ICON;
  const icon = asking === 'erase' ? 'trash' : 'lock-closed';
  return (
    <Screen title={t('lock.title')}>
      <ScreenMessage
        icon={hasRoom ? icon : undefined}
        tone={asking === 'erase' ? 'danger' : undefined}
        title={t(`lock.questions.${asking}.title`)}
        text={text}
      >
        {children}
        {asking !== 'unlock' && (
          <TextButton variant="ghost" title={t('common.cancel')} onPress={() => lock.cancelConfirmation()} />
        )}
      </ScreenMessage>
    </Screen>
  );
}
