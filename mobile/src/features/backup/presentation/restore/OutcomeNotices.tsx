import { Notice, TextButton } from '@/components';
import { describeError, t } from '@/infrastructure/localization/translate';
import type { Restored } from '../../data/Restored';
import { listOf } from '../names';
import type { Outcome } from './useRestore';

const KINDS = ['added', 'updated', 'repaired', 'keptBoth'] as const;

const changeTexts = ({ changes }: Restored) =>
  KINDS.flatMap((kind) => {
    const names = changes.flatMap((change) => (change.kind === kind ? change.document.name : []));
    return names.length > 0 ? t(`backup.restore.${kind}`, { count: names.length, names: listOf(names) }) : [];
  });

/** All that one file changed, and all that it could not give. */
export function OutcomeNotices({ outcome, onBringBack }: { outcome: Outcome; onBringBack: () => void }) {
  if ('error' in outcome) return <Notice tone="danger" text={describeError(outcome.error)} />;
  const { name: file, restored } = outcome;
  const { changes, deleted, unreadable, flaw, parts } = restored;
  const count = new Set(changes.map(({ document }) => document.id)).size;
  const lost = parts.length > 0 ? 'backup.restore.changedPdfs' : 'backup.restore.lost';
  return (
    <>
      <Notice
        tone={count > 0 ? 'success' : 'info'}
        text={t(count > 0 ? 'backup.restore.restored' : 'backup.restore.nothingNew', { file, count })}
      />
      {flaw && <Notice tone="warning" text={t(`backup.restore.${flaw}`, { file })} />}
      {unreadable.length > 0 && (
        <Notice tone="danger" text={t(lost, { count: unreadable.length, names: listOf(unreadable) })} />
      )}
      {deleted.length > 0 && (
        <Notice
          tone="warning"
          text={t('backup.restore.deleted', { count: deleted.length, names: listOf(deleted) })}
        >
          <TextButton
            compact
            variant="outline"
            title={t('backup.restore.bringBack', { count: deleted.length })}
            onPress={onBringBack}
          />
        </Notice>
      )}
      {changeTexts(restored).map((text) => (
        <Notice key={text} text={text} />
      ))}
    </>
  );
}
