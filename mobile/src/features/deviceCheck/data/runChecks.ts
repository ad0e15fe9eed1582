import { Mutex } from 'async-mutex';
import { probeRelay } from '@/infrastructure/config/probeRelay';
import { AppError } from '@/infrastructure/errors/AppError';
import { loadSkia } from '@/infrastructure/imaging/loadSkia';
import { describeError } from '@/infrastructure/localization/translate';
import {
  checkDrawing,
  checkEncryption,
  checkFiles,
  checkKeyStore,
  checkPage,
  checkPdfEngine,
} from './checks';
import { measure, type Timing } from './measure';
import { drawTrialPhoto } from './trialPhoto';

export const CHECK_NAMES = ['keyStore', 'files', 'encryption', 'drawing', 'page', 'pdf', 'relay'] as const;
export type CheckName = (typeof CHECK_NAMES)[number];

export type Outcome =
  ({ status: 'passed' } & Timing) | { status: 'failed'; cause: string } | { status: 'noRelay' };

const oneAtATime = new Mutex();

async function run(name: CheckName, relay: string | null): Promise<Outcome> {
  const passed = async (check: () => Promise<void>) => ({
    status: 'passed' as const,
    ...(await measure(check)),
  });
  if (name === 'relay') return relay ? passed(() => probeRelay(relay)) : { status: 'noRelay' };
  if (name === 'page') {
    const photo = await drawTrialPhoto(await loadSkia());
    return passed(() => checkPage(photo));
  }
  return passed(
    {
      keyStore: checkKeyStore,
      files: checkFiles,
      encryption: checkEncryption,
      drawing: checkDrawing,
      pdf: checkPdfEngine,
    }[name],
  );
}

function failed(error: unknown): Outcome {
  // The system's own words are what a bug report needs.
  const raw = error instanceof Error && !(error instanceof AppError);
  return { status: 'failed', cause: raw ? error.message : describeError(error) };
}

/** Runs the real adapters one after another, so that each has the phone to itself. Once aborted it reports nothing. */
export async function runChecks(
  relay: string | null,
  report: (name: CheckName, outcome: Outcome) => void,
  signal: AbortSignal,
): Promise<void> {
  for (const name of CHECK_NAMES) {
    const outcome = await oneAtATime.runExclusive(() => run(name, relay)).catch(failed);
    if (signal.aborted) return;
    report(name, outcome);
  }
}
