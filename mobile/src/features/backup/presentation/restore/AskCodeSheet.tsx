import { zodResolver } from '@hookform/resolvers/zod';
import { useRef, useState } from 'react';
import { useForm } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { z } from 'zod';
import { AppText, CameraPane, Sheet, TextButton, TextField } from '@/components';
import { useQrReader } from '@/features/friends/ui';
import { useOnScreen } from '@/features/lock/ui';
import { DarkStage } from '@/features/scan/ui';
import type { Camera, CameraStatus } from '@/infrastructure/camera/types';
import { describeError, t } from '@/infrastructure/localization/translate';
import type { LockedBackup } from '../../data/backupFile/header';
import { readCode } from '../../domain/recoveryCode';

const formFor = (locked: LockedBackup) =>
  z.object({
    code: z.string().transform((typed, context) => {
      try {
        const code = readCode(typed);
        locked.keyFor(code);
        return code;
      } catch (error) {
        context.addIssue(describeError(error));
        return z.NEVER;
      }
    }),
  });

interface Props {
  locked: LockedBackup;
  /** Called only with the code that opens it. */
  onCode: (code: string) => void;
  onClose: () => void;
}

export function AskCodeSheet({ locked, onCode, onClose }: Props) {
  const { control, handleSubmit, setValue, setError } = useForm({
    resolver: zodResolver(formFor(locked)),
    defaultValues: { code: '' },
    reValidateMode: 'onSubmit',
  });
  const submit = handleSubmit(({ code }) => onCode(code));
  const camera = useRef<Camera>(null);
  const [scanning, setScanning] = useState(false);
  const [status, setStatus] = useState<CameraStatus>('starting');
  const active = useOnScreen() && scanning;
  useQrReader(camera, active && status === 'ready', {
    async onText(text) {
      setScanning(false);
      setValue('code', text);
      await submit();
    },
    onError: (error) => setError('code', { message: describeError(error) }),
  });

  return (
    <Sheet
      title={t('backup.code.own.title')}
      onClose={onClose}
      holdsInput
      footer={<TextButton title={t('backup.restore.start')} onPress={() => void submit()} />}
    >
      <AppText tone="secondary">{t('backup.restore.enterCode', { file: locked.file.name })}</AppText>
      <TextField
        control={control}
        name="code"
        label={t('backup.restore.code')}
        autoCapitalize="characters"
        autoCorrect={false}
        autoComplete="off"
        onSubmitEditing={() => void submit()}
      />
      {scanning ? (
        <View style={styles.camera}>
          <DarkStage>
            <CameraPane
              ref={camera}
              active={active}
              snapshots
              onStatus={setStatus}
              purpose={t('backup.restore.cameraPurpose')}
            />
          </DarkStage>
        </View>
      ) : (
        <TextButton
          variant="ghost"
          icon="qr-code"
          title={t('backup.restore.scan')}
          onPress={() => setScanning(true)}
        />
      )}
    </Sheet>
  );
}

const styles = StyleSheet.create({ camera: { height: 320 } });
