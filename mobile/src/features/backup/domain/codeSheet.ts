import encodeQR from 'qr';
import { t } from '@/infrastructure/localization/translate';
import { grouped } from './recoveryCode';

/** The page that is printed. It holds no text of the owner's. */
export const codeSheet = (code: string, title: string): string => `
  <div style="font-family: sans-serif; text-align: center; max-width: 150mm; margin: 20mm auto">
    <h1>${t('common.appName')}</h1>
    <h2>${title}</h2>
    <p style="font: bold 18pt monospace">${grouped(code)}</p>
    <div style="width: 55mm; margin: auto">${encodeQR(code, 'svg')}</div>
    <p>${t('backup.code.printed')}</p>
  </div>`;
