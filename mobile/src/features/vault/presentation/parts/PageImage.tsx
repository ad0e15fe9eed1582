import { useEffect, useEffectEvent } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { fitted, Icon, PictureView, useLoaded } from '@/components';
import type { Size } from '@/infrastructure/imaging/types';
import { themedStyles, useTheme } from '@/infrastructure/theme';
import type { PageKind } from '../../data/files/PageStore';
import { useDocument, useVault } from '../VaultContext';

const A4 = { width: 210, height: 297 };
const THUMBNAIL = { contentFit: 'cover', contentPosition: 'top', cachePolicy: 'memory' } as const;

interface Props {
  documentId: string;
  index: number;
  kind: PageKind;

  style: StyleProp<ViewStyle>;
  /** Gives the frame the picture's own shape, as large as fits in this. */
  within?: Size;
  onError?: (error: unknown) => void;
}

/** Decrypts its picture only once it is rendered, and never lets it reach the disk. */
export function PageImage({ documentId, index, kind, style, within, onError }: Props) {
  const vault = useVault();
  const styles = useStyles();
  const { tones } = useTheme();
  // A repair gives the document new files.
  const pageId = useDocument(documentId)?.pageIds[index];
  const { value: picture, error } = useLoaded([pageId, kind], () => vault.readPage(documentId, index, kind));
  const report = useEffectEvent((failure: unknown) => onError?.(failure));
  useEffect(() => {
    if (error !== undefined) report(error);
  }, [error]);

  return (
    <View aria-hidden style={[styles.frame, style, within && fitted(picture ?? A4, within)]}>
      {error !== undefined && <Icon name="alert-circle-outline" color={tones.danger.ink} />}
      {picture && <PictureView jpeg={picture.jpeg} {...(kind === 'thumbnail' && THUMBNAIL)} />}
    </View>
  );
}

/** A document's first page, sized to lead a row. */
export function DocumentThumbnail({ documentId }: { documentId: string }) {
  const styles = useStyles();
  return <PageImage documentId={documentId} index={0} kind="thumbnail" style={styles.thumbnail} />;
}

const useStyles = themedStyles(({ colors }) => ({
  frame: {
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    backgroundColor: colors.input,
    borderWidth: 1,
    borderColor: colors.border,
  },
  thumbnail: { width: 48, height: 60, borderRadius: 8 },
}));
