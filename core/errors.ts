import type { LogPort } from './ports';

export type ErrorCode =
  | 'not-found'
  | 'exists'
  | 'parent-missing'
  | 'not-a-folder'
  | 'is-a-folder'
  | 'into-itself'
  | 'invalid-name'
  | 'invalid-input'
  | 'forbidden'
  | 'precondition-failed'
  | 'no-space'
  | 'port-in-use'
  | 'permission-denied'
  | 'newer-format'
  | 'cancelled'
  | 'failed';

export const NOT_ENOUGH_STORAGE = 'Not enough storage';

/** A failure that callers tell apart by `code`, with a message fit to show to the user. */
export class AppError extends Error {
  constructor(
    readonly code: ErrorCode,
    message: string,
    options?: ErrorOptions,
  ) {
    super(message, options);
    this.name = 'AppError';
  }
}

export function hasCode(error: unknown, ...codes: ErrorCode[]): error is AppError {
  return error instanceof AppError && codes.includes(error.code);
}

export function messageOf(error: unknown): string {
  return error instanceof Error ? error.message : String(error);
}

/** An error with its stack and its causes, for the log. */
export function detailsOf(error: unknown): string {
  if (!(error instanceof Error)) return String(error);
  const own = error.stack?.includes(error.message) ? error.stack : String(error);
  return error.cause === undefined ? own : `${own}\nCaused by ${detailsOf(error.cause)}`;
}

/** For `.catch`, where the work can go on without what failed. */
export function logged(log: Pick<LogPort, 'error'>, doing: string): (error: unknown) => null {
  return (error) => {
    log.error(doing, error);
    return null;
  };
}

/** For `.catch`, where these failures are an answer. Any other is thrown on. */
export function nullOn(...codes: ErrorCode[]): (error: unknown) => null {
  return (error) => {
    if (hasCode(error, ...codes)) return null;
    throw error;
  };
}

/** False if the work fails in one of these ways. Any other failure is thrown on. */
export async function succeeds(work: Promise<unknown>, ...codes: ErrorCode[]): Promise<boolean> {
  return (await work.then(() => true, nullOn(...codes))) ?? false;
}
