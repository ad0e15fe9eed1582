import { View } from 'react-native';
import { PageColumn, useLoaded } from '@/components';
import { sheetFor } from '@/infrastructure/pdf/sheets';
import { PageImage } from '../parts/PageImage';
import { useVault } from '../VaultContext';
import type { PdfPagesProps } from './PdfPagesProps';
import { ReaderWait } from './ReaderWait';

/** Phone browsers cannot show a PDF inside a page, so this draws the PDF's own JPEGs, each on its sheet. */
export function PdfPages({ documentId, start, onPageChange }: PdfPagesProps) {
  const vault = useVault();
  const { value: sizes, error } = useLoaded(documentId, () => vault.pageSizes(documentId));
  if (!sizes) return <ReaderWait error={error} />;

  return (
    <PageColumn
      shapes={sizes.map(sheetFor)}
      start={start}
      onPageChange={onPageChange}
      renderPage={({ index, size, label }) => (
        <View role="img" aria-label={label}>
          <PageImage documentId={documentId} index={index} kind="full" style={size} />
        </View>
      )}
    />
  );
}
