import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, InputBox, useAction } from '@/components';
import { describeError, t } from '@/infrastructure/localization/translate';
import { space, typography } from '@/infrastructure/theme';
import type { Question } from '../data/AppLock';
import { Keypad } from './Keypad';
import { PIN_INPUT } from './NewPinForm';

interface Props {
  asking: Question;
  /** Its rejection is shown under the PIN. */
  onEnter: (pin: string) => Promise<void>;
}

export function PinEntry({ asking, onEnter }: Props) {
  const [pin, setPin] = useState('');
  const [problem, setProblem] = useState<string>();
  const submit = useAction(async () => {
    setProblem(undefined);
    await onEnter(pin).catch((error: unknown) => {
      setPin('');
      setProblem(describeError(error));
    });
  });

  return (
    <View style={styles.entry}>
      {/* A real field, for hardware keyboards. Its focus also closes a keyboard that would hide the keypad. */}
      <InputBox
        {...PIN_INPUT}
        inputMode="none"
        autoFocus
        label={t('lock.pin')}
        value={pin}
        invalid={problem !== undefined && pin === ''}
        onChangeText={setPin}
        onSubmitEditing={() => submit.run()}
        style={styles.dots}
      />
      <AppText role="alert" variant="detail" tone="danger" centered style={styles.problem}>
        {pin === '' && problem}
      </AppText>
      <Keypad
        onDigit={(digit) => setPin((typed) => typed + digit)}
        onDelete={() => setPin((typed) => typed.slice(0, -1))}
        enter={{
          label: t(`lock.questions.${asking}.action`),
          danger: asking === 'erase',
          disabled: submit.busy || pin === '',
          onPress: () => submit.run(),
        }}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  entry: { width: 272, maxWidth: '100%', alignSelf: 'center', gap: space.s },
  dots: { textAlign: 'center', fontSize: typography.title.fontSize, letterSpacing: 8 },
  // Its line is kept free, so that the keys do not move under the thumb.
  problem: { minHeight: typography.detail.lineHeight },
});
