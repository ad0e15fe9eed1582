import { AppError } from '@/infrastructure/errors/AppError';
import { describeError } from '@/infrastructure/localization/translate';

/** For a command's standard error. */
export const describeFailure = (error: unknown): string =>
  error instanceof Error && !(error instanceof AppError) ? error.message : describeError(error);
