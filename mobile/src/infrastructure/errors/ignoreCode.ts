import { hasCode, type ErrorCode } from './AppError';

/** For `.catch()`: gives null for these failures, and passes on every other. */
export const ignoreCode =
  (...codes: ErrorCode[]) =>
  (error: unknown): null => {
    if (codes.some((code) => hasCode(error, code))) return null;
    throw error;
  };
