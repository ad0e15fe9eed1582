import { useState } from 'react';
import { ScreenFrame } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { sourceIdsOf } from '../../domain/pageIds';
import { ImportedPages } from '../reader/ImportedPages';
import { PicturePages } from '../reader/PicturePages';
import { useLeaveWhenGone } from '../useLeaveWhenGone';
import { useDocument } from '../VaultContext';

declare module '@/infrastructure/navigation/routes' {
  interface AppRoutes {
    Reader: { documentId: string; index: number };
  }
}

export function ReaderScreen({ navigation, route: { params } }: AppScreenProps<'Reader'>) {
  const document = useDocument(params.documentId);
  const [index, setIndex] = useState(params.index);
  useLeaveWhenGone(document);
  if (!document) return null;
  const Pages = sourceIdsOf(document.pageIds).length > 0 ? ImportedPages : PicturePages;

  return (
    <ScreenFrame
      title={document.name}
      subtitle={t('common.pageOf', { page: index + 1, total: document.pageCount })}
      onBack={navigation.goBack}
    >
      <Pages documentId={document.id} start={params.index} onPageChange={setIndex} />
    </ScreenFrame>
  );
}
