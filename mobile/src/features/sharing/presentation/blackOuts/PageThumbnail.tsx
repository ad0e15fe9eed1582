import type { ChosenPage } from '@pdf-scanner-vault/protocol';
import { View } from 'react-native';
import { fitted, Icon, PictureView } from '@/components';
import type { Size } from '@/infrastructure/imaging/types';
import { radius, themedStyles, useTheme } from '@/infrastructure/theme';
import { boxStyle } from './boxStyle';
import { useBarePicture } from './useBarePicture';

/** A page with its black-outs, centred in a frame of `size`. */
export function PageThumbnail({ page, size }: { page: ChosenPage; size: Size }) {
  const styles = useStyles();
  const { tones } = useTheme();
  const { value: picture, error } = useBarePicture(page, 'preview');
  const drawn = fitted(picture ?? size, size);
  return (
    <View aria-hidden style={[styles.frame, size]}>
      {picture && (
        <View style={drawn}>
          <PictureView jpeg={picture.jpeg} />
          {page.blackOuts.map((box, index) => (
            <View key={index} style={[boxStyle(box, drawn), styles.box]} />
          ))}
        </View>
      )}
      {(page.withheld || error !== undefined) && (
        <View style={styles.mark}>
          <Icon name="alert-circle" size={20} color={tones.warning.ink} />
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  frame: {
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    backgroundColor: colors.input,
  },
  box: { minHeight: 2 },
  mark: { position: 'absolute', top: 2, end: 2, borderRadius: radius.round, backgroundColor: colors.card },
}));
