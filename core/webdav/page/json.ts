import { AppError, messageOf } from '../../errors';
import { readWhole } from '../../http/readWhole';
import type { ByteStream, HttpResponse } from '../../http/types';

export const MAX_JSON_BYTES = 256 * 1024;

export async function readJson(body: ByteStream): Promise<unknown> {
  const text = new TextDecoder().decode(await readWhole(body, MAX_JSON_BYTES));
  try {
    return JSON.parse(text);
  } catch (cause) {
    throw new AppError('invalid-input', `The body is not JSON: ${messageOf(cause)}`, { cause });
  }
}

export function jsonResponse(answer: unknown): HttpResponse {
  const headers = { 'Content-Type': 'application/json' };
  return { status: 200, headers, body: JSON.stringify(answer) };
}
