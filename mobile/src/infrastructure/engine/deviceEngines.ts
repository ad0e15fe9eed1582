import { systemClock } from '@pdf-scanner-vault/protocol';
import { deviceEngineHost } from './deviceEngineHost';
import { PdfEngine } from './PdfEngine';

/** Costs nothing until its first job. */
export const devicePdfEngine = new PdfEngine({ host: deviceEngineHost, clock: systemClock });
