import statuses from 'statuses';

import { utf8 } from './bytes';
import { httpDate } from './dates';
import { MAX_PAUSE_MS } from './limits';
import type { HttpResponse, ResponseStream } from './types';
import type { Wire } from './Wire';

const LINE_END = utf8('\r\n');
const LAST_CHUNK = utf8('0\r\n\r\n');

export interface Delivery {
  nowMs: number;
  pieceBytes(): number;
  isLast: boolean;
  /** The answer to HEAD describes a body, but has none. */
  isHeadOnly?: boolean;
  /** Such a client knows no chunks, so closing the connection ends a body of unknown length. */
  isHttp10?: boolean;
}

export const statusLine = (status: number) => `HTTP/1.1 ${status} ${statuses.message[status]}`;

function encodeHead({ status, headers }: HttpResponse, length: number | null, delivery: Delivery) {
  let head = `${statusLine(status)}\r\nDate: ${httpDate(delivery.nowMs)}\r\n`;
  for (const name in headers) {
    const value = headers[name];
    head += `${name}: ${Array.isArray(value) ? value.join(`\r\n${name}: `) : value}\r\n`;
  }
  if (length === null) {
    if (!delivery.isHttp10) head += 'Transfer-Encoding: chunked\r\n';
  } else if (status !== 204 && status !== 304) {
    head += `Content-Length: ${length}\r\n`;
  }
  return utf8(`${head}${delivery.isLast ? 'Connection: close\r\n' : ''}\r\n`);
}

/** The stream's pieces, with a promise that they add up to its length. */
function piecesOf(
  body: ResponseStream,
  { pieceBytes }: Delivery,
): () => Promise<Uint8Array | null> {
  let owed = body.length;
  return async () => {
    if (owed === 0) return null;
    const piece = await body.read(pieceBytes());
    if (owed === null) return piece;
    if (!piece || piece.length > owed) throw new Error('The body is not of the announced length');
    owed -= piece.length;
    return piece;
  };
}

async function writeStream(
  wire: Wire,
  head: Uint8Array,
  nextPiece: () => Promise<Uint8Array | null>,
  isChunked: boolean,
) {
  // Until the next request, as the end of this response may still lie in the socket's buffer.
  wire.patienceMs = MAX_PAUSE_MS;
  let unsent = [head];
  let piece = await nextPiece();
  while (piece) {
    if (wire.isClosed) throw new Error('The connection closed before the end of the response');
    if (!isChunked) unsent.push(piece);
    else if (piece.length > 0)
      unsent.push(utf8(`${piece.length.toString(16)}\r\n`), piece, LINE_END);
    // The next piece is read while this one is on its way.
    [, piece] = await Promise.all([wire.write(...unsent), nextPiece()]);
    unsent = [];
  }
  if (isChunked) unsent.push(LAST_CHUNK);
  if (unsent.length > 0) await wire.write(...unsent);
}

/** Rejects when a streamed body fails or is cut, after which the connection is of no use. */
export async function writeResponse(
  wire: Wire,
  response: HttpResponse,
  delivery: Delivery,
): Promise<void> {
  const { body } = response;
  if (body === undefined) return wire.write(encodeHead(response, 0, delivery));
  if (typeof body === 'string') {
    const bytes = utf8(body);
    const head = encodeHead(response, bytes.length, delivery);
    return delivery.isHeadOnly ? wire.write(head) : wire.write(head, bytes);
  }
  try {
    const head = encodeHead(response, body.length, delivery);
    const isChunked = body.length === null && !delivery.isHttp10;
    if (delivery.isHeadOnly) await wire.write(head);
    else await writeStream(wire, head, piecesOf(body, delivery), isChunked);
  } finally {
    await body.close?.();
  }
}
