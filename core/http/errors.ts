import { AppError } from '../errors';
import type { HttpResponse, ResponseHeaders } from './types';

/** A refusal, with the reason that the client is told. */
export class HttpError extends Error {
  constructor(
    readonly status: number,
    message: string,
  ) {
    super(message);
    this.name = 'HttpError';
  }
}

/** The request's body cannot be read to its end. */
export class BrokenBody extends HttpError {}

/** The peer left, or fell silent, before it had sent everything. */
export class CutOffError extends BrokenBody {}

export function refusal(status: number, reason: string, headers?: ResponseHeaders): HttpResponse {
  return {
    status,
    headers: {
      'Content-Type': 'text/plain; charset=utf-8',
      'X-Content-Type-Options': 'nosniff',
      ...headers,
    },
    body: `${reason}\n`,
    reason,
  };
}

/** Null for an error whose message was not written for users. */
export function reasonOf(error: unknown): string | null {
  return error instanceof HttpError || error instanceof AppError ? error.message : null;
}

export function refusalOf(error: unknown, method?: string): HttpResponse {
  const reason = reasonOf(error) ?? 'The request could not be completed';
  if (!(error instanceof HttpError)) return { ...refusal(500, reason), cause: error };
  // KDE takes a 400 to its PUT for success, and then deletes the file that it was moving.
  const isMisread = error.status === 400 && method === 'PUT' && !(error instanceof BrokenBody);
  return refusal(isMisread ? 403 : error.status, reason);
}
