import { documentIdsOf, type QuickShareSummary } from '@pdf-scanner-vault/protocol';
import { TextButton, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { isRunning } from '../../domain/shares';
import { titleOfShare } from '../documents';
import { useSharing } from '../SharingContext';
import { useQuickStanding } from '../standing';
import { ShareCard } from './ShareCard';

export function QuickShareCard({ share, named }: { share: QuickShareSummary; named: boolean }) {
  const navigation = useAppNavigation();
  const sharing = useSharing();
  const name = titleOfShare(share);
  const standing = useQuickStanding(share);
  const stop = useAction(() => sharing.command((host) => host.revoke(share.id)));
  return (
    <ShareCard
      {...standing}
      icon="flash"
      document={named ? name : undefined}
      about={t('sharing.options.quick')}
      alert={share.requests.length > 0 ? t('sharing.quick.wantsIn') : undefined}
      onPress={() =>
        navigation.navigate('QuickShare', { documentIds: documentIdsOf(share.chosen), shareId: share.id })
      }
      action={
        isRunning(share) && (
          <TextButton
            compact
            variant="danger"
            title={t('sharing.quick.stopShort')}
            label={t('sharing.quick.stopLabel', { name })}
            onPress={stop.run}
          />
        )
      }
    />
  );
}
