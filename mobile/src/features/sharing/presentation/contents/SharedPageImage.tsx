import type { SharedContent } from '@pdf-scanner-vault/protocol';
import { ActivityIndicator, View, type StyleProp, type ViewStyle } from 'react-native';
import { AppText, PictureView, useLoaded } from '@/components';
import { describeError } from '@/infrastructure/localization/translate';
import { themedStyles, useTheme } from '@/infrastructure/theme';
import type { Rendition } from '../../data/drawSharedPage';
import { useSharing } from '../SharingContext';

interface Props {
  content: SharedContent;
  position: number;
  rendition: Rendition;
  style: StyleProp<ViewStyle>;
}

/** The very bytes that leave the phone. */
export function SharedPageImage({ content, position, rendition, style }: Props) {
  const { pages } = useSharing();
  const styles = useStyles();
  const { colors } = useTheme();
  const { value: picture, error } = useLoaded([content, position, rendition], () =>
    pages.picture(content, position, rendition),
  );
  return (
    <View aria-hidden={error === undefined} style={[styles.frame, style]}>
      {picture ? (
        <PictureView jpeg={picture.jpeg} />
      ) : error !== undefined ? (
        <AppText variant="detail" tone="danger" centered>
          {describeError(error)}
        </AppText>
      ) : (
        <ActivityIndicator aria-hidden color={colors.primary} />
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  frame: { justifyContent: 'center', overflow: 'hidden', backgroundColor: colors.input },
}));
