import { HttpError, refusal } from '../../http/errors';
import { splitTarget } from '../../http/target';
import type { RequestHead, ResponseHeaders } from '../../http/types';
import type { UploadRequest } from '../../library/types';
import { preconditionOf } from '../conditions';
import { etagOf } from '../entries';
import type { MethodHandler } from '../exchange';
import { lockTokenIn, parseIfHeader } from '../ifHeader';
import { receiveFile } from '../receiveFile';
import { DATE_HEADER, hasDate, sentDate } from '../sentDates';
import { hrefOf } from '../urls';

const AT_HAND_BYTES = 64 * 1024;

function isSaveOrSync({ headers }: RequestHead): boolean {
  const hasLock = lockTokenIn(parseIfHeader(headers.get('if'))) !== undefined;
  return hasLock || headers.has('if-match') || headers.has(DATE_HEADER);
}

export const put: MethodHandler = async (exchange) => {
  const { request, path, library, policy } = exchange;
  const { headers } = request;
  // Storing a part as if it were the whole would lose the rest (RFC 9110 section 14.5).
  if (headers.has('content-range')) return refusal(400, 'PUT does not take Content-Range');
  if (splitTarget(request.target).encodedPath.endsWith('/')) {
    throw new HttpError(405, 'The path of a file cannot end with "/"');
  }
  const upload: UploadRequest = {
    path,
    policy,
    isEditorSave: isSaveOrSync(request),
    modifiedMs: sentDate(request),
    precondition: await preconditionOf(exchange),
  };
  // A small body that was sent unasked is as good as here, so refusing early would save nothing.
  const isAtHand = !headers.has('expect') && (request.body.length ?? Infinity) <= AT_HAND_BYTES;
  if (!isAtHand) await library.checkUpload(upload);

  const { outcome, entry } = await receiveFile(exchange, (file) => library.upload(file, upload));
  const status = outcome === 'replaced' || outcome === 'unchanged' ? 204 : 201;
  const answer: ResponseHeaders =
    outcome === 'renamed' ? { Location: hrefOf(entry.path, false) } : { ETag: etagOf(entry) };
  if (hasDate(entry, upload.modifiedMs)) answer['X-OC-Mtime'] = 'accepted';
  return { status, headers: answer };
};
