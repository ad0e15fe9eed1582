import { portableCryptography, systemClock, type ViewerOptions } from '@pdf-scanner-vault/protocol';
import { describeBrowser } from './describeBrowser';
import { screenPixels } from './screenPictures';

export const browserOptions: ViewerOptions = {
  WebSocket,
  cryptography: portableCryptography,
  clock: systemClock,
  browser: describeBrowser(navigator.userAgent),
  screenPixels,
};
