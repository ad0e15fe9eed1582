import type { ReactNode } from 'react';
import { View } from 'react-native';
import { PageColumn, useLoaded } from '@/components';
import type { Size } from '@/infrastructure/imaging/types';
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
  /** Drawn over each page's sheet, where the pages are pictures. */
  overPage?: (pageId: string, sheet: Size) => ReactNode;
}

/** Draws the pages' pictures, each on its sheet, so that reading writes no clear file. */
export function PicturePages({ documentId, start, onPageChange, overPage }: PagesProps) {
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
          {overPage?.(pageIds?.[index] ?? '', size)}
        </View>
      )}
    />
  );
}
