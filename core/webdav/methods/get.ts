import parseRange from 'range-parser';

import { AppError, hasCode } from '../../errors';
import { httpDate } from '../../http/dates';
import { refusal } from '../../http/errors';
import type { HttpResponse, RequestHead, ResponseHeaders, ResponseStream } from '../../http/types';
import { isText, mimeTypeOf, UNKNOWN_TYPE } from '../../library/mimeTypes';
import type { Entry } from '../../library/types';
import type { FileReader } from '../../ports';
import { attachment } from '../attachment';
import { isRangeStillValid, isUnchanged, requirePrecondition } from '../conditions';
import { etagOf, existingEntry } from '../entries';
import type { Exchange, MethodHandler } from '../exchange';
import { DOWNLOAD_QUERY, queryOf } from '../page/api';
import { folderPage } from '../page/folderPage';
import { missingPage } from '../page/missingPage';

// Browsers run no script from these, and their viewers do not work in a sandbox.
const INERT_TYPE = /^(?:image|audio|video)\/(?!.*xml)|^application\/pdf$/;
const SNIFFED_BYTES = 1024;

const isNavigation = ({ headers }: RequestHead) => !!headers.get('accept')?.includes('text/html');

interface Span {
  start: number;
  end: number;
}

function streamOf(reader: FileReader, { start, end }: Span): ResponseStream {
  let position = start;
  return {
    length: end - start,
    async read(wantedBytes) {
      if (position === end) return null;
      const piece = await reader.read(position, Math.min(wantedBytes, end - position));
      if (piece.length === 0)
        throw new AppError('failed', 'The file shrank while it was being sent');
      position += piece.length;
      return piece;
    },
    close: () => reader.close(),
  };
}

/** Null for the whole file, which also answers several ranges (RFC 9110 section 14.2). */
function requestedSpan(request: RequestHead, entry: Entry): Span | 'unsatisfiable' | null {
  const header = request.method === 'GET' ? request.headers.get('range') : undefined;
  if (!header || !/^bytes=/i.test(header) || !isRangeStillValid(request, entry)) return null;
  // The parser refuses a suffix that is longer than the file, which means all of it.
  const clamped = header.replace(/([=,]\s*-)(\d+)/g, (_, lead: string, length: string) =>
    lead.concat(String(Math.min(Number(length), entry.size))),
  );
  const ranges = parseRange(entry.size, clamped, { combine: true });
  if (ranges === -1) return 'unsatisfiable';
  const only = ranges !== -2 && ranges.length === 1 ? ranges[0] : undefined;
  return only ? { start: only.start, end: only.end + 1 } : null;
}

/** A name can mislead: `.ts` is source code or a video. Only UTF-16 text has zero bytes. */
async function holdsNoText(reader: FileReader): Promise<boolean> {
  const start = await reader.read(0, SNIFFED_BYTES);
  const isUtf16 = /^(255,254|254,255)$/.test(start.subarray(0, 2).join());
  return !isUtf16 && start.includes(0);
}

/** Whether a browser is to show the file or save it. Other clients just get its type. */
async function presentationOf(request: RequestHead, { name }: Entry, reader?: FileReader) {
  const isTextName = isText(name);
  const isDownload =
    queryOf(request.target) === DOWNLOAD_QUERY ||
    (isTextName && reader && isNavigation(request) && (await holdsNoText(reader)));
  // Under any other type a browser would add an extension that it thinks fit.
  if (isDownload) return { 'Content-Type': UNKNOWN_TYPE, 'Content-Disposition': attachment(name) };
  // Under its own type a browser would save a CSV unseen, and render a page of HTML.
  return { 'Content-Type': isTextName ? 'text/plain; charset=utf-8' : mimeTypeOf(name) };
}

/** Without a reader, for HEAD. */
async function fileResponse(
  exchange: Exchange,
  entry: Entry,
  reader?: FileReader,
): Promise<HttpResponse> {
  await requirePrecondition(exchange, entry);
  const headers: ResponseHeaders = {
    ETag: etagOf(entry),
    'Last-Modified': httpDate(entry.modifiedMs),
    'Cache-Control': 'private, no-cache',
  };
  if (isUnchanged(exchange.request, entry)) return { status: 304, headers };

  const span = requestedSpan(exchange.request, entry);
  if (span === 'unsatisfiable') {
    return refusal(416, 'The range is outside the file', {
      'Content-Range': `bytes */${entry.size}`,
    });
  }
  const presentation = await presentationOf(exchange.request, entry, reader);
  Object.assign(headers, presentation);
  headers['Accept-Ranges'] = 'bytes';
  headers['X-Content-Type-Options'] = 'nosniff';
  if (!INERT_TYPE.test(presentation['Content-Type'])) {
    headers['Content-Security-Policy'] =
      "sandbox; default-src 'none'; style-src 'unsafe-inline'; img-src data:";
  }
  if (!reader)
    return { status: 200, headers, body: { length: entry.size, read: async () => null } };
  if (!span) return { status: 200, headers, body: streamOf(reader, { start: 0, end: entry.size }) };
  headers['Content-Range'] = `bytes ${span.start}-${span.end - 1}/${entry.size}`;
  return { status: 206, headers, body: streamOf(reader, span) };
}

export const get: MethodHandler = async (exchange) => {
  let opened;
  try {
    opened = await exchange.library.open(exchange.path);
  } catch (error) {
    if (hasCode(error, 'is-a-folder')) return folderPage(exchange);
    if (isNavigation(exchange.request) && hasCode(error, 'not-found')) return missingPage(exchange);
    throw error;
  }
  const { entry, reader } = opened;
  let response;
  try {
    response = await fileResponse(exchange, entry, reader);
    return response;
  } finally {
    if (typeof response?.body !== 'object') await reader.close();
  }
};

/** Opens nothing, so it never fetches a file from iCloud. */
export const head: MethodHandler = async (exchange) => {
  const entry = await existingEntry(exchange);
  if (entry.isFolder) return folderPage(exchange);
  return fileResponse(exchange, entry);
};
