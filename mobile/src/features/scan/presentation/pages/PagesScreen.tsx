import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { RefusalsSheet } from '../RefusalsSheet';
import { SaveSheet } from '../save/SaveSheet';
import { PageEditor } from './PageEditor';

/** The editor of a new scan, which lies over the Scanner. */
export function PagesScreen(screen: AppScreenProps<'ScanPages'>) {
  const { navigation, route } = screen;
  const showSheet = (saving: boolean) => navigation.setParams({ saving });
  return (
    <>
      <PageEditor {...screen} onAddPage={navigation.goBack} onDone={() => showSheet(true)} />
      {route.params.saving && <SaveSheet preset={route.params.place} onClose={() => showSheet(false)} />}
      <RefusalsSheet />
    </>
  );
}
