import { getSystemErrorMap } from 'node:util';

import { AppError, type ErrorCode, messageOf, NOT_ENOUGH_STORAGE } from '../../core/errors';

const CODES: Record<string, ErrorCode> = {
  ENOENT: 'not-found',
  ENOTDIR: 'not-a-folder',
  EISDIR: 'is-a-folder',
  EEXIST: 'exists',
  ENOTEMPTY: 'exists',
  ENAMETOOLONG: 'invalid-name',
  ENOSPC: 'no-space',
  EDQUOT: 'no-space',
  EFBIG: 'no-space',
};

export function systemCodeOf(error: unknown): string {
  return (error as NodeJS.ErrnoException | null)?.code ?? '';
}

/** The message leaves out the path, since it can reach a WebDAV client. */
export function toAppError(error: unknown): AppError {
  if (error instanceof AppError) return error;
  const code = CODES[systemCodeOf(error)] ?? 'failed';
  const [, reason] = getSystemErrorMap().get((error as NodeJS.ErrnoException).errno ?? 0) ?? [];
  const sentence = reason ? reason.charAt(0).toUpperCase() + reason.slice(1) : messageOf(error);
  return new AppError(code, code === 'no-space' ? NOT_ENOUGH_STORAGE : sentence, { cause: error });
}

/** Wraps a function so that it always returns a promise, and rejects with `AppError`s only. */
export function translating<Args extends unknown[], Result>(
  action: (...args: Args) => Result | Promise<Result>,
): (...args: Args) => Promise<Result> {
  return async (...args) => {
    try {
      return await action(...args);
    } catch (error) {
      throw toAppError(error);
    }
  };
}
