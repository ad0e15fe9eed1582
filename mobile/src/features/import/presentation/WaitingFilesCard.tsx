import { IconTile, ListCard } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { useImportedFiles } from './ImportContext';

/** For Home: files that came in and are not saved yet. */
export function WaitingFilesCard() {
  const navigation = useAppNavigation();
  const waiting = useImportedFiles().filter(({ status }) => status !== 'refused');
  if (waiting.length === 0) return null;
  return (
    <ListCard
      leading={<IconTile icon="document-attach" size={48} />}
      title={t('import.waiting', { count: waiting.length })}
      description={waiting[0]?.fileName}
      onPress={() => navigation.navigate('ImportFiles')}
    />
  );
}
