import type { RequestHead } from '../http/types';
import type { Entry } from '../library/types';

const SECONDS = /^\d+(?:\.\d+)?$/;
// Date.parse alone finds a date in almost any text, and reads one without a zone as local time.
const HTTP_DATE = /^[a-z]{3}, \d\d? [a-z]{3} \d{4} \d\d:\d\d:\d\d (?:GMT|UTC|[+-]\d{4})$/i;
const ISO_DATE = /^\d{4}-\d\d-\d\dT\d\d:\d\d:\d\d(?:\.\d+)?(?:Z|[+-]\d\d:\d\d)$/;
// Every file system in use can hold the dates from 1970 up to here.
const LATEST_MS = Date.UTC(2200, 0);

export const storableDate = (ms: number) =>
  ms >= 0 && ms < LATEST_MS ? Math.round(ms) : undefined;

/** A modification date in any form that clients use. Undefined when it cannot be read or stored. */
export function readDate(sent: string): number | undefined {
  const text = sent.trim();
  let ms = NaN;
  if (SECONDS.test(text)) ms = Number(text) * 1000;
  else if (HTTP_DATE.test(text) || ISO_DATE.test(text)) ms = Date.parse(text);
  return storableDate(ms);
}

/** ownCloud's header, in seconds since 1970, which sync tools send with an upload. */
export const DATE_HEADER = 'x-oc-mtime';

export function sentDate({ headers }: RequestHead): number | undefined {
  return readDate(headers.get(DATE_HEADER) ?? '');
}

/** Storage may refuse a date, or keep only its whole seconds. */
export function hasDate({ modifiedMs }: Entry, sentMs: number | undefined): boolean {
  return sentMs !== undefined && Math.abs(modifiedMs - sentMs) < 1000;
}
