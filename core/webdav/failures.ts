import { AppError, type ErrorCode } from '../errors';
import { HttpError } from '../http/errors';
import { CaseClash } from '../library/refusals';

const STATUS_BY_CODE: Partial<Record<ErrorCode, number>> = {
  'invalid-input': 400,
  'invalid-name': 403,
  forbidden: 403,
  'into-itself': 403,
  'not-found': 404,
  exists: 405,
  'is-a-folder': 405,
  'parent-missing': 409,
  'not-a-folder': 409,
  'precondition-failed': 412,
  'no-space': 507,
};

export const folderGone = (path: string) =>
  new HttpError(404, `The folder ${path} was renamed, moved or deleted`);

/** A refusal by the library as its HTTP status. Any other failure stays as it is. */
export function asHttpError(error: unknown): unknown {
  // Never 405 or 412: clients read those as "it is there already", and go on to delete.
  if (error instanceof CaseClash) {
    return new HttpError(409, `${error.inTheWay} is in the way: its name differs only in case`);
  }
  const status = error instanceof AppError && STATUS_BY_CODE[error.code];
  return status ? new HttpError(status, error.message) : error;
}
