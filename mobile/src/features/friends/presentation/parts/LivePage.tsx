import type { ReceivedPage } from '@pdf-scanner-vault/protocol';
import { useEffect } from 'react';
import { PixelRatio, View } from 'react-native';
import { AppText, Loading, PictureView } from '@/components';
import type { Size } from '@/infrastructure/imaging/types';
import { t } from '@/infrastructure/localization/translate';
import { themedStyles } from '@/infrastructure/theme';

interface Props {
  label: string;
  size: Size;
  images: ReceivedPage | undefined;
  /** Gets the pixels across it. It must stay the same function. */
  onWidth: (pixels: number) => void;
}

/** A page from a friend's phone, which reaches no file and no image cache. */
export function LivePage({ label, size, images, onWidth }: Props) {
  const styles = useStyles();
  const sharp = images?.page ?? images?.screen;
  const jpeg = sharp ?? images?.preview;
  useEffect(() => onWidth(PixelRatio.getPixelSizeForLayoutSize(size.width)), [onWidth, size.width]);

  if (images?.failed && !sharp) {
    return (
      <View style={[styles.sheet, size]}>
        <AppText tone="danger" centered>
          {t('friends.viewer.pageFailed')}
        </AppText>
      </View>
    );
  }
  return (
    <View accessible role="img" aria-label={label} aria-busy={!sharp} style={[styles.sheet, size]}>
      {jpeg ? <PictureView jpeg={jpeg} allowDownscaling={false} /> : <Loading />}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  sheet: { justifyContent: 'center', backgroundColor: colors.input },
}));
