import { systemClock } from '@pdf-scanner-vault/protocol';
import { deviceEngineHost } from './deviceEngineHost';
import { PdfEngine } from './PdfEngine';
import { TextEngine } from './TextEngine';

/** Each costs nothing until its first job. */
export const devicePdfEngine = new PdfEngine({ host: deviceEngineHost, clock: systemClock });
export const deviceTextEngine = new TextEngine({ host: deviceEngineHost, clock: systemClock });
