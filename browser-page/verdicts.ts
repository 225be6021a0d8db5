import { messageOf } from '../core/errors';
import { nameOf, sameCase } from '../core/library/paths';
import type { Receipt } from '../core/webdav/page/api';
import type { Folder } from './folders';
import type { FileUpload, Upload, Verdict } from './types';

export function verdictOn({ file, isInDoubt }: FileUpload, receipt: NonNullable<Receipt>): Verdict {
  if (receipt.outcome === 'failed') return { kind: 'failed', text: receipt.reason };
  const name = nameOf(receipt.path);
  const isRenamed = !sameCase(name, file.name);
  // What an unanswered attempt left there is no duplicate.
  if (receipt.outcome === 'saved' || (isInDoubt && receipt.heldAt === receipt.path))
    return { kind: 'saved', text: isRenamed ? `Saved as ${name}` : 'Saved', isRenamed };
  const listed = isRenamed && receipt.heldAt !== receipt.path ? `, and listed as ${name}` : '';
  return {
    kind: 'skipped',
    text: `Skipped – already saved at ${receipt.heldAt}${listed}`,
    isRenamed,
  };
}

export function verdictOnError(
  { isInDoubt }: Upload,
  error: unknown,
  signal: AbortSignal,
): Verdict {
  if (!signal.aborted || error !== signal.reason) return { kind: 'failed', text: messageOf(error) };
  const text = isInDoubt
    ? 'Cancelled with no answer from the phone, so it may be there'
    : 'Cancelled';
  return { kind: 'cancelled', text };
}

/** Null for one that has the name that it was sent with. */
export function verdictOnRenamed({ name, path = name }: Folder): Verdict | null {
  if (sameCase(nameOf(path), name)) return null;
  return { kind: 'created', text: `Saved as ${nameOf(path)}`, isRenamed: true };
}
