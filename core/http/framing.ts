import { chunkedBody } from './chunkedBody';
import { BrokenBody, HttpError } from './errors';
import type { ParsedHead } from './readHead';
import type { ByteStream } from './types';
import type { Wire } from './Wire';

function sizedBody(wire: Wire, length: number): ByteStream {
  let remaining = length;
  return {
    length,
    async read() {
      if (remaining === 0) return null;
      const chunk = await wire.readMore();
      wire.putBack(chunk, remaining);
      const piece = chunk.length > remaining ? chunk.subarray(0, remaining) : chunk;
      remaining -= piece.length;
      return piece;
    },
  };
}

/** A byte count from a header, or null when it is absent. */
export function parseLength(value: string | undefined, Fault = HttpError): number | null {
  if (value === undefined) return null;
  if (!/^\d+$/.test(value) || !Number.isSafeInteger(Number(value))) {
    throw new Fault(400, 'The length of the body is not a valid number');
  }
  return Number(value);
}

/** The body that follows a head. It must not be read again after its end or a failure. */
export function frameBody(wire: Wire, { headers, isHttp10 }: ParsedHead): ByteStream {
  const encoding = headers.get('transfer-encoding');
  const length = parseLength(headers.get('content-length'), BrokenBody);
  if (encoding === undefined) return sizedBody(wire, length ?? 0);
  if (length !== null || isHttp10 || encoding.toLowerCase() !== 'chunked') {
    throw new BrokenBody(400, 'A body needs either Content-Length or Transfer-Encoding: chunked');
  }
  return chunkedBody(wire);
}
