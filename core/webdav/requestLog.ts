import { batched, LIVE } from '../batched';
import { WRONG_PASSWORD } from '../http/auth/authenticator';
import { readablePath } from '../http/target';
import type { HttpResponse, RequestHead } from '../http/types';
import { isScratch } from '../library/paths';
import type { ClockPort } from '../ports';
import * as messages from './messages';
import { LISTING_QUERY, PING_QUERY, queryOf, ZIP_QUERY } from './page/api';
import type { LoggedRequest } from './types';

const KEPT_REQUESTS = 50;
// Strangers choose this text too.
const MAX_METHOD_LENGTH = 16;
const MAX_TEXT_LENGTH = 512;
const LOOKING = ['OPTIONS', 'PROPFIND', 'HEAD', 'GET'];

export interface RequestLog {
  add(request: RequestHead, response: HttpResponse): void;
  /** For a request that was added before. */
  markCut(request: RequestHead, direction: 'upload' | 'download', reason: string | null): void;
  /** Publishes what is still held back, and leaves no timer. */
  flush(): void;
}

/** The browser page sends its requests to a folder, so their own paths say little. */
function ownRows({ method, target }: RequestHead, { status, reason }: HttpResponse) {
  const path = readablePath(target);
  const folder = path.replace(/\/$/, '');
  const query = queryOf(target);
  if (query === ZIP_QUERY) return [{ path: `${folder || '/Files'}.zip`, status, reason }];
  const isChatter = method === 'POST' || query === LISTING_QUERY || query === PING_QUERY;
  return isChatter && status < 400 ? [] : [{ path, status, reason }];
}

/** A refusal that clients ask for on the way to success, and that their users never hear of. */
function isProbe({ method, path, status }: LoggedRequest, reason?: string): boolean {
  if (status === 401) return reason !== WRONG_PASSWORD;
  if (status === 404) return LOOKING.includes(method) || (method !== 'POST' && isScratch(path));
  return status === 405 && method === 'MKCOL';
}

/** Publishes a lone request at once, and a burst a few times a second. */
export function createRequestLog(
  clock: ClockPort,
  publish: (newestFirst: LoggedRequest[]) => void,
): RequestLog {
  const rows: LoggedRequest[] = [];
  const rowOf = new WeakMap<RequestHead, LoggedRequest>();
  const publishing = batched(clock, LIVE, () => publish([...rows]));
  let lastId = 0;

  function show(row: LoggedRequest) {
    rows.unshift(row);
    if (rows.length > KEPT_REQUESTS) rows.pop();
    publishing.request();
  }

  return {
    add(request, response) {
      for (const { path, status, reason } of response.listed ?? ownRows(request, response)) {
        const row: LoggedRequest = {
          id: (lastId += 1),
          method: request.method.slice(0, MAX_METHOD_LENGTH),
          path: path.slice(0, MAX_TEXT_LENGTH),
          atMs: clock.now(),
          status,
          isFailure: false,
          note: null,
        };
        if (status >= 400 && !isProbe(row, reason)) {
          row.isFailure = true;
          row.note = reason?.slice(0, MAX_TEXT_LENGTH) ?? null;
        }
        rowOf.set(request, row);
        show(row);
      }
    },
    markCut(request, direction, reason) {
      const row = rowOf.get(request);
      if (!row) return;
      // A long download fails well after it began, so its row comes to the top again.
      if (rows.includes(row)) rows.splice(rows.indexOf(row), 1);
      const cut = direction === 'upload' ? messages.UPLOAD_CUT : messages.DOWNLOAD_CUT;
      show({
        ...row,
        atMs: clock.now(),
        // A player asks for the rest of a video at each seek, and drops what it does not need.
        isFailure: row.status !== 206 || reason !== null,
        note: reason === null ? cut : `${cut}: ${reason}`.slice(0, MAX_TEXT_LENGTH),
      });
    },
    flush: publishing.flush,
  };
}
