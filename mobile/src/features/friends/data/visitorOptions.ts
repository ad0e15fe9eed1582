import { systemClock, type ViewerOptions } from '@pdf-scanner-vault/protocol';
import { Dimensions, PixelRatio } from 'react-native';
import { cryptography } from '@/infrastructure/crypto/cryptography';

/** This phone as a viewer of a friend's. It is given no storage, so a visit leaves nothing behind. */
export const visitorOptions = (): ViewerOptions => ({
  WebSocket,
  cryptography,
  clock: systemClock,
  browser: '',
  screenPixels: () => PixelRatio.getPixelSizeForLayoutSize(Dimensions.get('window').width),
});
