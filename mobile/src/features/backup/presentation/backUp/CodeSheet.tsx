import { useState } from 'react';
import { Platform, StyleSheet } from 'react-native';
import {
  AppText,
  ButtonRow,
  Card,
  ConfirmSheet,
  copyText,
  QrCode,
  Sheet,
  TextButton,
  useAction,
} from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { CodeUse } from '../../data/BackupLog';
import { printHtml } from '../../data/device/printHtml';
import { codeSheet } from '../../domain/codeSheet';
import { grouped } from '../../domain/recoveryCode';
import { useBackupLog, useBackupState } from '../BackupContext';

/** Four groups, then three, so that no group is broken across lines. */
const inTwoLines = (code: string) => `${grouped(code.slice(0, 16))}\n${grouped(code.slice(16))}`;

/** Shows a code, and has the owner confirm that it is kept. Open it only after the app lock was confirmed. */
export function CodeSheet({
  use,
  onKept,
  onClose,
}: {
  use: CodeUse;
  onKept: () => void;
  onClose: () => void;
}) {
  const log = useBackupLog();
  const { text = '', state } = useBackupState()?.codes[use] ?? {};
  const [renewing, setRenewing] = useState(false);
  const title = t(`backup.code.${use}.title`);
  const copy = useAction(() => copyText(grouped(text), t('backup.code.copied')));
  const print = useAction(() => printHtml(codeSheet(text, title)));
  const keep = useAction(async () => {
    if (state !== 'kept') await log.confirmKept(use, text);
    onKept();
  });

  return (
    <>
      <Sheet
        title={title}
        onClose={onClose}
        footer={
          <TextButton
            title={t(state === 'kept' ? 'common.done' : 'backup.code.kept')}
            busy={keep.busy}
            onPress={keep.run}
          />
        }
      >
        <AppText tone="secondary">
          {t(state === 'restored' ? 'backup.code.restored' : `backup.code.${use}.about`)}
        </AppText>
        <Card>
          <AppText variant="heading" centered selectable testID="recovery-code" style={styles.code}>
            {inTwoLines(text)}
          </AppText>
        </Card>
        <ButtonRow>
          <TextButton variant="outline" icon="copy" title={t('backup.code.copy')} onPress={copy.run} />
          <TextButton variant="outline" icon="print" title={t('backup.code.print')} onPress={print.run} />
        </ButtonRow>
        <QrCode text={text} label={t('backup.code.qr')} />
        {state !== 'new' && (
          <TextButton variant="ghost" title={t('backup.code.renew')} onPress={() => setRenewing(true)} />
        )}
      </Sheet>
      {renewing && (
        <ConfirmSheet
          title={t('backup.code.renewQuestion')}
          text={t('backup.code.renewWarning')}
          confirmTitle={t('backup.code.renewConfirm')}
          onConfirm={() => log.renewCode(use)}
          onClose={() => setRenewing(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  code: { fontFamily: Platform.OS === 'ios' ? 'Menlo' : 'monospace', fontWeight: 'bold', lineHeight: 30 },
});
