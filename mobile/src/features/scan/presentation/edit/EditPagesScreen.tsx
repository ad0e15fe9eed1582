import { useState } from 'react';
import { IconButton } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { hasUnsavedWork } from '../../data/DraftStorage';
import { PageEditor } from '../pages/PageEditor';
import { RefusalsSheet } from '../RefusalsSheet';
import { useDraftState } from '../ScanContext';
import { SaveChangesSheet } from './SaveChangesSheet';
import { useEditedDocument } from './useEditedDocument';
import { WhereToAddSheet } from './WhereToAddSheet';

export function EditPagesScreen(screen: AppScreenProps<'ScanPages'>) {
  const { navigation, route } = screen;
  const document = useEditedDocument();
  const unsaved = useDraftState(hasUnsavedWork);
  const pages = useDraftState((state) => state.pages);
  const [addingAt, setAddingAt] = useState<number>();
  if (!document) return null;
  const [page, next] = addingAt === undefined ? [] : pages.slice(addingAt);
  const addPages = (before?: string) => navigation.navigate('EditAddPages', { before });

  return (
    <>
      <PageEditor
        {...screen}
        subtitle={document.name}
        actions={
          pages.length > 1 && (
            <IconButton
              icon="cut-outline"
              label={t('edit.split.title')}
              onPress={() => navigation.navigate('EditSplit')}
            />
          )
        }
        onAddPage={(index) => (pages[index + 1] ? setAddingAt(index) : addPages())}
        onDone={() => (unsaved ? navigation.setParams({ saving: true }) : navigation.goBack())}
      />
      {route.params.saving && (
        <SaveChangesSheet document={document} onClose={() => navigation.setParams({ saving: false })} />
      )}
      {page && next && (
        <WhereToAddSheet page={page} next={next} onChoose={addPages} onClose={() => setAddingAt(undefined)} />
      )}
      <RefusalsSheet />
    </>
  );
}
