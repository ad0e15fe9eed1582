import { useEffect, useEffectEvent } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { fitted, Icon, PictureView, useLoaded } from '@/components';
import type { Size } from '@/infrastructure/imaging/types';
import { themedStyles, useTheme } from '@/infrastructure/theme';
import type { PageKind } from '../../data/files/PageFiles';
import { sourcePageOf } from '../../domain/pageIds';
import { useDocument, useVault } from '../VaultContext';

const A4 = { width: 210, height: 297 };
const AS_THUMBNAIL = { contentFit: 'cover', contentPosition: 'top', cachePolicy: 'memory' } as const;
const THUMBNAIL = { width: 56, height: 60 };

interface Props {
  pageId: string | undefined;
  kind: PageKind;
  style: StyleProp<ViewStyle>;
  /** Gives the frame the picture's own shape, as large as fits in this. */
  within?: Size;
  onError?: (error: unknown) => void;
}

/** Decrypts its picture only once it is rendered, and never lets it reach the disk. */
export function PageImage({ pageId, kind, style, within, onError }: Props) {
  const vault = useVault();
  const styles = useStyles();
  const { tones } = useTheme();
  // A PDF's page may have to be drawn first, and its thumbnail is drawn much sooner.
  const { value: meanwhile } = useLoaded([pageId, kind], () =>
    pageId && kind === 'full' && sourcePageOf(pageId) ? vault.pages.read(pageId, 'thumbnail') : undefined,
  );
  const { value: picture = meanwhile, error } = useLoaded([pageId, kind], () =>
    pageId === undefined ? undefined : vault.pages.read(pageId, kind),
  );
  const report = useEffectEvent((failure: unknown) => onError?.(failure));
  useEffect(() => {
    if (error !== undefined) report(error);
  }, [error]);

  // A thumbnail or a fitted frame shows a card whole, and of a long receipt only the top.
  const isCut = (kind === 'thumbnail' || within) && picture && picture.height > 2 * picture.width;
  const shape = !picture || isCut ? A4 : picture;
  return (
    <View aria-hidden style={[styles.frame, style, within && fitted(shape, within)]}>
      {error !== undefined && <Icon name="alert-circle-outline" color={tones.danger.ink} />}
      {picture && <PictureView jpeg={picture.jpeg} {...((kind === 'thumbnail' || isCut) && AS_THUMBNAIL)} />}
    </View>
  );
}

/** Sized to lead a row. */
export function PageThumbnail({ pageId }: Pick<Props, 'pageId'>) {
  const styles = useStyles();
  return (
    <View style={styles.slot}>
      <PageImage pageId={pageId} kind="thumbnail" within={THUMBNAIL} style={styles.thumbnail} />
    </View>
  );
}

export function DocumentThumbnail({ documentId }: { documentId: string }) {
  return <PageThumbnail pageId={useDocument(documentId)?.pageIds[0]} />;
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
  slot: { ...THUMBNAIL, alignItems: 'center', justifyContent: 'center' },
  thumbnail: { borderRadius: 6 },
}));
