import { View } from 'react-native';
import { PageColumn, useLoaded } from '@/components';
import { sheetFor } from '@/infrastructure/pdf/sheets';
import { sourcePageOf } from '../../domain/pageIds';
import { PageImage } from '../parts/PageImage';
import { useDocument, useVault } from '../VaultContext';
import { ReaderWait } from './ReaderWait';

export interface PagesProps {
  documentId: string;
  /** The page to start on, counted from 0. */
  start: number;
  onPageChange: (index: number) => void;
}

/** Draws the pages' pictures, each on its sheet, so that reading writes no clear file. */
export function PicturePages({ documentId, start, onPageChange }: PagesProps) {
  const vault = useVault();
  const pageIds = useDocument(documentId)?.pageIds;
  const { value: sizes, error } = useLoaded(pageIds, () => vault.pageSizes(documentId));
  if (!sizes) return <ReaderWait error={error} />;

  return (
    <PageColumn
      shapes={sizes.map((size, index) => (sourcePageOf(pageIds?.[index] ?? '') ? size : sheetFor(size)))}
      start={start}
      onPageChange={onPageChange}
      renderPage={({ index, size, label }) => (
        <View role="img" aria-label={label}>
          <PageImage pageId={pageIds?.[index]} kind="full" style={size} />
        </View>
      )}
    />
  );
}
