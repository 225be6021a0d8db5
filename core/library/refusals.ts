import { AppError, hasCode, messageOf } from '../errors';
import { NAME_TAKEN } from './names';

export function notFound(path: string): AppError {
  return new AppError('not-found', `${path} no longer exists`);
}

/** Names the item, as storage's own message does not. */
export function unreadable(path: string, cause: unknown): AppError {
  const code = hasCode(cause, 'permission-denied') ? cause.code : 'failed';
  return new AppError(code, `${path} cannot be read: ${messageOf(cause)}`, { cause });
}

/** A new name, or a folder on the way to it, differs only in case from an item that is there. */
export class CaseClash extends AppError {
  constructor(readonly inTheWay: string) {
    super('exists', NAME_TAKEN);
  }
}
