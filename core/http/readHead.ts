import { HTTPParser, type OnHeadersCompleteParser } from 'http-parser-js';

import { asBuffer } from './bytes';
import { CutOffError, HttpError } from './errors';
import { MAX_HEAD_BYTES, MAX_SILENCE_MS } from './limits';
import type { RequestHead } from './types';
import type { Wire } from './Wire';

export interface ParsedHead extends RequestHead {
  isValid: boolean;
  isHttp10: boolean;
  wantsKeepAlive: boolean;
}

type HeadInfo = Parameters<OnHeadersCompleteParser>[0];

const STOP_AFTER_HEAD = 2;
const FIELD_LINE = /^[\w!#$%&'*+.^`|~-]+:[^\0]*$/;
const REQUEST_START = /[A-Z\r\n]/;

// The default, ASCII, drops each byte's top bit, which would turn 0xAF into "/".
HTTPParser.encoding = 'latin1';

export const malformed = () => new HttpError(400, 'The request is not valid HTTP/1.1');

function headOf(info: HeadInfo, areFieldsValid: boolean): ParsedHead {
  const headers = new Map<string, string>();
  for (let index = 0; index < info.headers.length; index += 2) {
    const name = (info.headers[index] ?? '').toLowerCase();
    const value = info.headers[index + 1] ?? '';
    const earlier = headers.get(name);
    headers.set(name, earlier === undefined ? value : `${earlier}, ${value}`);
  }
  const isHttp10 = info.versionMinor === 0;
  const host = headers.get('host');
  const hasOneHost = host === undefined ? isHttp10 : !host.includes(',');
  return {
    method: String(info.method),
    target: info.url,
    headers,
    isValid: areFieldsValid && info.versionMajor === 1 && hasOneHost,
    isHttp10,
    wantsKeepAlive: info.shouldKeepAlive && !isHttp10,
  };
}

/** The next request's head, or null when the peer leaves or falls silent without starting one. */
export async function readHead(wire: Wire): Promise<ParsedHead | null> {
  let chunk = await wire.read().catch((error: unknown) => {
    if (error instanceof CutOffError) return null;
    throw error;
  });
  if (!chunk) return null;
  wire.patienceMs = MAX_SILENCE_MS;
  // A TLS handshake, from someone who typed https, may never send the end of a line.
  if (!REQUEST_START.test(String.fromCharCode(chunk[0] ?? 0))) throw malformed();

  const parser = new HTTPParser(HTTPParser.REQUEST);
  let info: HeadInfo | undefined;
  let areFieldsValid = true;
  // The library skips a malformed or folded line, and so could miss a Content-Length.
  parser.parseHeader = (line, fields) => {
    if (FIELD_LINE.test(line)) HTTPParser.prototype.parseHeader(line, fields);
    else areFieldsValid = false;
  };
  // Through this setter the parser gives the method by name, and accepts any.
  parser.onHeadersComplete = (parsed) => {
    info = parsed;
    return STOP_AFTER_HEAD;
  };

  for (let room = MAX_HEAD_BYTES; chunk; chunk = await wire.read()) {
    const used = parser.execute(asBuffer(chunk), 0, Math.min(chunk.length, room));
    if (typeof used !== 'number') throw malformed();
    if (info) {
      wire.putBack(chunk, used);
      return headOf(info, areFieldsValid);
    }
    room -= used;
    if (room === 0) throw new HttpError(431, 'The request head is larger than 64 KB');
  }
  return null;
}
