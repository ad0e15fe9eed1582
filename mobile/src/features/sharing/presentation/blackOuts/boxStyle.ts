import type { BlackOut } from '@pdf-scanner-vault/protocol';
import type { ViewStyle } from 'react-native';
import type { Size } from '@/infrastructure/imaging/types';

/** Lays a box over a page that is drawn at `size`. */
export const boxStyle = ({ x, y, width, height }: BlackOut, size: Size): ViewStyle => ({
  position: 'absolute',
  left: x * size.width,
  top: y * size.height,
  width: width * size.width,
  height: height * size.height,
  backgroundColor: 'black',
});
