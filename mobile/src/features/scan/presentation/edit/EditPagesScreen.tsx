import { IconButton } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { hasUnsavedWork } from '../../data/DraftStorage';
import { PageEditor } from '../pages/PageEditor';
import { RefusalsSheet } from '../RefusalsSheet';
import { useDraftState } from '../ScanContext';
import { SaveChangesSheet } from './SaveChangesSheet';
import { useEditedDocument } from './useEditedDocument';

export function EditPagesScreen(screen: AppScreenProps<'ScanPages'>) {
  const { navigation, route } = screen;
  const document = useEditedDocument();
  const unsaved = useDraftState(hasUnsavedWork);
  const several = useDraftState(({ pages }) => pages.length > 1);
  if (!document) return null;

  return (
    <>
      <PageEditor
        {...screen}
        subtitle={document.name}
        actions={
          several && (
            <IconButton
              icon="cut-outline"
              label={t('edit.split.title')}
              onPress={() => navigation.navigate('EditSplit')}
            />
          )
        }
        onAddPage={() => navigation.navigate('EditAddPages')}
        onDone={() => (unsaved ? navigation.setParams({ saving: true }) : navigation.goBack())}
      />
      {route.params.saving && (
        <SaveChangesSheet document={document} onClose={() => navigation.setParams({ saving: false })} />
      )}
      <RefusalsSheet />
    </>
  );
}
