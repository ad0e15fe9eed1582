import { systemClock } from '@pdf-scanner-vault/protocol';
import { nodeEngineHost } from '../../../../../tools/adapters/nodeEngineHost';
import { PdfEngine } from '../PdfEngine';

/** The real engine in a thread, for one test file. */
export const pdfEngine = new PdfEngine({ host: nodeEngineHost, clock: systemClock });
afterAll(() => pdfEngine.stop());

/** As in Lockdown Mode. */
export const absentEngine = new PdfEngine({
  host: (_program, { onReply }) => ({ send: ({ id }) => onReply({ id, failure: 'unavailable' }), stop() {} }),
  clock: systemClock,
});
