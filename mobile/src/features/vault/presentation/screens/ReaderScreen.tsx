import { useState, type ReactNode } from 'react';
import { ScreenFrame } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { sourceIdsOf } from '../../domain/pageIds';
import { ImportedPages } from '../reader/ImportedPages';
import { PicturePages, type PagesProps } from '../reader/PicturePages';
import { useLeaveWhenGone } from '../useLeaveWhenGone';
import { useDocument } from '../VaultContext';

declare module '@/infrastructure/navigation/routes' {
  interface AppRoutes {
    /** `terms` are what a search found there. */
    Reader: { documentId: string; index: number; terms?: string[] };
  }
}

interface Props extends AppScreenProps<'Reader'>, Pick<PagesProps, 'overPage'> {
  /** Of the header, for the page in view. */
  actions?: (index: number) => ReactNode;
  footer?: ReactNode;
  /** Nothing can be drawn over the system's PDF view. With this page, our own takes its place and starts there. */
  picturesFrom?: number;
}

export function ReaderScreen({
  navigation,
  route: { params },
  actions,
  footer,
  overPage,
  picturesFrom,
}: Props) {
  const document = useDocument(params.documentId);
  const [index, setIndex] = useState(params.index);
  useLeaveWhenGone(document);
  if (!document) return null;
  const Pages =
    picturesFrom === undefined && sourceIdsOf(document.pageIds).length > 0 ? ImportedPages : PicturePages;

  return (
    <ScreenFrame
      title={document.name}
      subtitle={t('common.pageOf', { page: index + 1, total: document.pageCount })}
      onBack={navigation.goBack}
      actions={actions?.(index)}
      footer={footer}
    >
      <Pages
        documentId={document.id}
        start={picturesFrom ?? params.index}
        onPageChange={setIndex}
        overPage={overPage}
      />
    </ScreenFrame>
  );
}
