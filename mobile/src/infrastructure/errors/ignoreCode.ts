import { hasCode, type ErrorCode } from './AppError';

/** For `.catch()`: gives null for these failures, and passes on every other. */
export const ignoreCode =
  (...codes: ErrorCode[]) =>
  (error: unknown): null => {
    if (hasCode(error, ...codes)) return null;
    throw error;
  };
