import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText, Notice, ProgressBar } from '@/components';
import { hasCode } from '@/infrastructure/errors/AppError';
import { describeError, t } from '@/infrastructure/localization/translate';
import { inspectedCount, pageTotal } from '../../data/DraftStorage';
import { useDraftState } from '../ScanContext';
import type { SaveStatus } from './useSaving';

function Progress({ step, done, total }: { step: 'progress' | 'checking'; done: number; total: number }) {
  const label = t(`scan.save.${step}`, { page: Math.min(done + 1, total), total });
  return (
    <View style={styles.progress}>
      <ProgressBar done={done} total={total} label={label} />
    </View>
  );
}

/** The buttons that save. They wait for every page's inspection, so that none is saved before its warning is shown. */
export function SaveFooter({ progress, failure, children }: SaveStatus & { children: ReactNode }) {
  const total = useDraftState(pageTotal);
  const checked = useDraftState(inspectedCount);
  if (progress) return <Progress step="progress" {...progress} />;
  if (checked < total) return <Progress step="checking" done={checked} total={total} />;
  return (
    <>
      {failure !== undefined && (
        <Notice tone="danger" text={describeError(failure)}>
          {hasCode(failure, 'storageFull') && <AppText variant="small">{t('scan.save.kept')}</AppText>}
        </Notice>
      )}
      {children}
    </>
  );
}

const styles = StyleSheet.create({ progress: { minHeight: 52, justifyContent: 'center' } });
