import { useState } from 'react';
import Pdf from 'react-native-pdf';
import { useLoaded } from '@/components';
import { writeClearCopy, type ClearCopy } from '@/infrastructure/storage/clearCopies';
import { space, useTheme } from '@/infrastructure/theme';
import { originalOf } from '../../data/documentPdf';
import { useDocument, useVault } from '../VaultContext';
import { PicturePages, type PagesProps } from './PicturePages';
import { ReaderWait } from './ReaderWait';

const FIT_WIDTH = 0;
const remove = (copy: ClearCopy) => copy.remove();

/** The system's PDF view is sharp at any zoom. It reads only files, so a clear copy exists for as long as it is shown. */
export function ImportedPages(props: PagesProps) {
  const { documentId, start, onPageChange } = props;
  const vault = useVault();
  const pageIds = useDocument(documentId)?.pageIds ?? [];
  const { colors } = useTheme();
  const [refused, setRefused] = useState(false);
  const { value: copy, error } = useLoaded(
    pageIds.join(),
    async () => {
      const sourceId = await originalOf(vault.sources, pageIds);
      const password = sourceId ? (await vault.sources.details(sourceId)).password : undefined;
      return { ...writeClearCopy('document.pdf', await vault.buildPdf(documentId)), password };
    },
    remove,
  );
  if (refused || error !== undefined) return <PicturePages {...props} />;
  if (!copy) return <ReaderWait error={error} />;

  return (
    <Pdf
      source={{ uri: copy.uri }}
      password={copy.password}
      page={start + 1}
      fitPolicy={FIT_WIDTH}
      maxScale={8}
      spacing={space.s}
      onPageChanged={(page) => onPageChange(page - 1)}
      onError={() => setRefused(true)}
      style={{ flex: 1, backgroundColor: colors.background }}
    />
  );
}
