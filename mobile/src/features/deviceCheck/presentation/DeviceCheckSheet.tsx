import { useEffect, useState } from 'react';
import { Platform } from 'react-native';
import {
  ButtonRow,
  copyText,
  IconTile,
  Row,
  Sheet,
  TextButton,
  useAction,
  type IconName,
} from '@/components';
import { useRelay } from '@/features/sharing/ui';
import { ignoredErrors } from '@/infrastructure/errors/bestEffort';
import { t } from '@/infrastructure/localization/translate';
import type { Tone } from '@/infrastructure/theme';
import { CHECK_NAMES, runChecks, type CheckName, type Outcome } from '../data/runChecks';

function describe(name: CheckName, outcome?: Outcome): { words: string; icon: IconName; tone: Tone } {
  switch (outcome?.status) {
    case 'passed': {
      const { ms, stallMs } = outcome;
      const words =
        name === 'page' ? t('deviceCheck.passedWithStall', { ms, stallMs }) : t('deviceCheck.passed', { ms });
      return { words, icon: 'checkmark', tone: 'success' };
    }
    case 'failed':
      return { words: t('deviceCheck.failed', { cause: outcome.cause }), icon: 'close', tone: 'danger' };
    case 'noRelay':
      return { words: t('deviceCheck.noRelay'), icon: 'remove', tone: 'neutral' };
    default:
      return { words: t('deviceCheck.waiting'), icon: 'time-outline', tone: 'neutral' };
  }
}

/** A run belongs to one opening of the sheet, so a slow answer to an earlier one never shows. */
export function DeviceCheckSheet({ onClose }: { onClose: () => void }) {
  const relay = useRelay();
  const [attempt, setAttempt] = useState(0);
  const [outcomes, setOutcomes] = useState<Partial<Record<CheckName, Outcome>>>({});
  useEffect(() => {
    const run = new AbortController();
    void runChecks(
      relay,
      (name, outcome) => setOutcomes((others) => ({ ...others, [name]: outcome })),
      run.signal,
    );
    return () => {
      run.abort();
      setOutcomes({});
    };
  }, [relay, attempt]);

  const busy = CHECK_NAMES.some((name) => !outcomes[name]);
  const again = () => setAttempt(attempt + 1);
  const rows = CHECK_NAMES.map((name) => ({
    title: t(`deviceCheck.checks.${name}`),
    ...describe(name, outcomes[name]),
  }));
  const copy = useAction(async () => {
    const system = Platform.OS === 'web' ? Platform.OS : `${Platform.OS} ${Platform.Version}`;
    const errors = ignoredErrors().map(({ at, kind }) =>
      t('deviceCheck.ignored', { kind, time: new Date(at).toISOString() }),
    );
    const lines = [system, ...rows.map(({ title, words }) => `${title}: ${words}`), ...errors];
    await copyText(lines.join('\n'), t('deviceCheck.copied'));
  });

  return (
    <Sheet
      title={t('deviceCheck.title')}
      onClose={onClose}
      footer={
        <ButtonRow>
          <TextButton variant="outline" title={t('deviceCheck.again')} busy={busy} onPress={again} />
          <TextButton title={t('deviceCheck.copy')} disabled={busy} onPress={copy.run} />
        </ButtonRow>
      }
    >
      {rows.map(({ title, words, icon, tone }) => (
        <Row
          key={title}
          title={title}
          description={words}
          leading={<IconTile icon={icon} size={36} tone={tone} />}
        />
      ))}
    </Sheet>
  );
}
