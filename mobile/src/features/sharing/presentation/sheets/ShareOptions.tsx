import {
  documentIdsOf,
  MAX_SHARED_DOCUMENTS,
  MAX_SHARED_PAGES,
  titlesOf,
  type ChosenPage,
} from '@pdf-scanner-vault/protocol';
import { useState, type ReactNode } from 'react';
import {
  Card,
  Loading,
  Notice,
  SettingSwitch,
  Sheet,
  SheetAction,
  TextButton,
  useAction,
} from '@/components';
import { ImportedFileNotice } from '@/features/vault/ui';
import { describeError, t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { printPages } from '@/infrastructure/pdf/printPages';
import { hasBlackOuts } from '../../domain/rememberedPages';
import { unmarked, wholeDocuments } from '../../domain/sharedPages';
import { BlackOutEditor } from '../blackOuts/BlackOutEditor';
import { useOfferedPages } from '../blackOuts/useOfferedPages';
import { useDocuments } from '../documents';
import { useSendCopy } from '../sending';
import { useSharing } from '../SharingContext';

interface Props {
  documentIds: string[];
  onClose: () => void;
  /** Further `SheetAction`s. `uncovered` says that the owner has switched the black-outs off. */
  children?: (uncovered: boolean) => ReactNode;
}

/** Black-outs from an earlier share are kept unless they are switched off: too much hidden can be sent again. */
export function ShareOptions({ documentIds, onClose, children }: Props) {
  const documents = useDocuments(documentIds);
  const { pages: offered, error } = useOfferedPages(documents);
  const [uncovered, setUncovered] = useState(false);
  const [checking, setChecking] = useState(false);
  const pages = uncovered ? wholeDocuments(documents) : offered;
  const hiding = offered?.filter(hasBlackOuts).length ?? 0;
  const unchecked = uncovered ? 0 : (offered?.filter(({ withheld }) => withheld).length ?? 0);

  function ways() {
    if (!pages)
      return error === undefined ? <Loading /> : <Notice tone="danger" text={describeError(error)} />;
    if (pages.length > MAX_SHARED_PAGES)
      return <Notice tone="warning" text={t('errors.tooManyPagesToSend', { most: MAX_SHARED_PAGES })} />;
    if (unchecked > 0)
      return (
        <Notice tone="warning" text={t('blackOuts.unchecked', { count: unchecked })}>
          <TextButton title={t('blackOuts.check')} onPress={() => setChecking(true)} />
        </Notice>
      );
    return (
      <Ways pages={pages} uncovered={uncovered} onClose={onClose}>
        {children}
      </Ways>
    );
  }

  return (
    <>
      <Sheet title={t('sharing.options.title', { count: documents.length })} onClose={onClose}>
        {hiding > 0 && (
          <Card flush>
            <SettingSwitch
              icon="eye-off"
              title={t('blackOuts.keep')}
              description={t(uncovered ? 'blackOuts.notKept' : 'blackOuts.kept', { count: hiding })}
              value={!uncovered}
              onChange={(keep) => setUncovered(!keep)}
            />
          </Card>
        )}
        <ImportedFileNotice documents={documents} before="sending" />
        {ways()}
      </Sheet>
      {checking && offered && (
        <BlackOutEditor
          pages={offered}
          onDone={() => setChecking(false)}
          onCancel={() => setChecking(false)}
        />
      )}
    </>
  );
}

function Ways({
  pages,
  uncovered,
  onClose,
  children,
}: Omit<Props, 'documentIds'> & { pages: ChosenPage[]; uncovered: boolean }) {
  const navigation = useAppNavigation();
  const sharing = useSharing();
  const [content, documentIds] = [unmarked(pages), documentIdsOf(pages)];
  const sendFile = useSendCopy(content, 'separatePdfs', onClose);
  const print = useAction(async () => {
    await printPages(titlesOf(pages, sharing.pages).name, pages.length, (position) =>
      sharing.pages.picture(content, position, 'page'),
    );
    onClose();
  });
  function open(route: 'NewLink' | 'QuickShare' | 'PrepareFile') {
    onClose();
    navigation.navigate(route, { documentIds, uncovered });
  }

  return (
    <>
      {documentIds.length > MAX_SHARED_DOCUMENTS ? (
        <Notice text={t('sharing.options.tooManyToShow', { most: MAX_SHARED_DOCUMENTS })} />
      ) : (
        <>
          <SheetAction
            icon="link"
            title={t('sharing.options.link')}
            description={t('sharing.options.linkAbout')}
            onPress={() => open('NewLink')}
          />
          <SheetAction
            icon="flash"
            title={t('sharing.options.quick')}
            description={t('sharing.options.quickAbout')}
            onPress={() => open('QuickShare')}
          />
        </>
      )}
      <SheetAction
        icon="document-attach"
        title={t('sharing.options.file')}
        description={t('sharing.options.fileAbout', { count: documentIds.length })}
        busy={sendFile.busy}
        onPress={sendFile.run}
      />
      <SheetAction
        icon="options"
        title={t('shareFile.prepare')}
        description={t('shareFile.prepareAbout', { count: documentIds.length })}
        onPress={() => open('PrepareFile')}
      />
      {children?.(uncovered)}
      <SheetAction
        icon="print"
        title={t('sharing.options.print')}
        description={t('sharing.options.printAbout')}
        busy={print.busy}
        onPress={print.run}
      />
    </>
  );
}
