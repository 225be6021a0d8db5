import { HttpError, refusalOf } from '../http/errors';
import { isSameAuthority } from '../http/target';
import type { HttpRequest, HttpResponse, RequestHandler, RequestHead } from '../http/types';
import { ROOT } from '../library/paths';
import type { Exchange, MethodHandler } from './exchange';
import { asHttpError } from './failures';
import { copy, move } from './methods/copyMove';
import { remove } from './methods/delete';
import { get, head } from './methods/get';
import { lock, unlock } from './methods/lock';
import { mkcol } from './methods/mkcol';
import { post } from './methods/post';
import { propfind } from './methods/propfind';
import { proppatch } from './methods/proppatch';
import { put } from './methods/put';
import { Stops } from './page/Stops';
import { pathOf } from './urls';

const options: MethodHandler = async () => ({
  status: 200,
  headers: { DAV: '1, 2', Allow: ALLOW, 'MS-Author-Via': 'DAV' },
});

const METHODS = new Map<string, MethodHandler>([
  ['OPTIONS', options],
  ['GET', get],
  ['HEAD', head],
  ['POST', post],
  ['PUT', put],
  ['DELETE', remove],
  ['MKCOL', mkcol],
  ['COPY', copy],
  ['MOVE', move],
  ['PROPFIND', propfind],
  ['PROPPATCH', proppatch],
  ['LOCK', lock],
  ['UNLOCK', unlock],
]);
const ALLOW: string = [...METHODS.keys()].join(', ');

function responseToFailure(request: RequestHead, error: unknown): HttpResponse {
  const response = refusalOf(asHttpError(error), request.method);
  if (response.status === 405) response.headers = { ...response.headers, Allow: ALLOW };
  return response;
}

/** A browser adds its cached password to any page's requests, and names that page in Origin. */
function isFromAnotherSite({ headers }: RequestHead): boolean {
  const origin = headers.get('origin');
  return origin !== undefined && !isSameAuthority(origin, `http://${headers.get('host')}`);
}

type Surroundings = Omit<Exchange, 'request' | 'path'>;

async function dispatch(request: HttpRequest, surroundings: Surroundings): Promise<HttpResponse> {
  if (isFromAnotherSite(request))
    throw new HttpError(403, 'Other web pages cannot use this server');
  const handler = METHODS.get(request.method);
  if (!handler) throw new HttpError(405, 'This method is not supported');
  const path = handler === options && request.target === '*' ? ROOT : pathOf(request.target);
  return handler({ ...surroundings, request, path });
}

/** The WebDAV layer: a function from an authenticated request to its response. Never rejects. */
export function createWebDavHandler(
  getSurroundings: () => Omit<Surroundings, 'stops'>,
): RequestHandler {
  const stops = new Stops();
  return async (request) => {
    let response;
    try {
      response = await dispatch(request, { ...getSurroundings(), stops });
    } catch (error) {
      response = responseToFailure(request, error);
    }
    if (request.method !== 'GET' && request.method !== 'HEAD') return response;
    // Embedding sends no Origin. On refusals too, so that no page learns which files exist.
    response.headers ??= {};
    response.headers['Cross-Origin-Resource-Policy'] = 'same-origin';
    response.headers['X-Frame-Options'] = 'DENY';
    return response;
  };
}
