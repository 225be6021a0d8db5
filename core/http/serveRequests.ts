import type { ClockPort, LogPort } from '../ports';
import { reasonOf, refusalOf } from './errors';
import type { LargeResponses } from './LargeResponses';
import { malformed, readHead, type ParsedHead } from './readHead';
import { RequestBody } from './RequestBody';
import { readablePath } from './target';
import type { HttpRequest, HttpResponse, RequestHandler, RequestHead } from './types';
import type { Wire } from './Wire';
import { writeResponse } from './writeResponse';

export interface Service {
  clock: ClockPort;
  log: LogPort;
  handle: RequestHandler;
  /** As the response starts. */
  onAnswer(request: RequestHead, response: HttpResponse): void;
  /** Follows `onAnswer` of the same object. There is a reason where the fault was not the peer's. */
  onCut(request: RequestHead, direction: 'upload' | 'download', reason: string | null): void;
}

interface Surroundings extends Service {
  wire: Wire;
  large: LargeResponses;
  pieceBytes(): number;
}

const describe = ({ method, target }: RequestHead) => `${method} ${readablePath(target)}`;

function report(service: Service, head: RequestHead, response: HttpResponse, isCut: boolean) {
  const { status, reason, cause } = response;
  service.onAnswer(head, response);
  if (status === 500) service.log.error(`Answering ${describe(head)}`, cause ?? reason);
  if (!isCut) return;
  service.log.error(`Receiving ${describe(head)}`, reason);
  service.onCut(head, 'upload', null);
}

/** Gives the request's body, which may be unread, or null if the connection is of no more use. */
async function answer(service: Surroundings, head: ParsedHead, reserve: HttpRequest['reserve']) {
  const { wire, clock, pieceBytes } = service;
  const { method, target, headers, isHttp10, wantsKeepAlive } = head;
  let body: RequestBody | null = null;
  let response;
  try {
    if (!head.isValid) throw malformed();
    body = new RequestBody(wire, head);
    response = await service.handle({ method, target, headers, body, reserve });
  } catch (error) {
    response = refusalOf(error, method);
  }
  report(service, head, response, body?.isCut ?? false);

  const isLast = !wantsKeepAlive || !body?.hasKnownEnd;
  const isHeadOnly = method === 'HEAD';
  const delivery = { nowMs: clock.now(), pieceBytes, isLast, isHeadOnly, isHttp10 };
  try {
    await writeResponse(wire, response, delivery);
    return body;
  } catch (error) {
    // Part of the response may be out, so only a cut connection can tell the client.
    wire.destroy();
    service.log.error(`Sending the answer to ${describe(head)}`, error);
    service.onCut(head, 'download', reasonOf(error));
    return null;
  }
}

/** Answers one request, and tells whether another may follow. */
async function serveNext(service: Surroundings): Promise<boolean> {
  const { wire, clock, pieceBytes } = service;
  const head = await readHead(wire).catch((error: unknown) => {
    const response = refusalOf(error);
    if (response.status === 500) service.log.error('Reading a request', error);
    return writeResponse(wire, response, { nowMs: clock.now(), pieceBytes, isLast: true });
  });
  if (!head) return false;
  const body = await service.large.count((reserve) => answer(service, head, reserve));
  await body?.skipRest();
  return head.wantsKeepAlive && !!body?.hasKnownEnd && !wire.isClosed;
}

/** Answers a connection's requests one after another, pipelined or not. Never rejects. */
export async function serveRequests(service: Surroundings): Promise<void> {
  try {
    while (await serveNext(service));
    service.wire.end();
  } catch (error) {
    service.log.error('Serving a connection', error);
    service.wire.destroy();
  }
}
