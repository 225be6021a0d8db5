import { detailsOf } from '../errors';
import type { LogPort } from '../ports';
import { describeError, redact } from './redact';

/** Small private files. The calls block, since an uncaught error may be the process's last act. */
export interface LogFiles {
  /** Creates the file if need be, and gives its new size. */
  append(name: string, text: string): number;
  replace(name: string, text: string): void;
  /** Empty if there is no such file. */
  read(name: string): string;
}

// Apart, so that a run of errors does not push out the shares that led to it.
type Part = keyof ReturnType<LogPort['read']>;

export const MOST_PART_BYTES = 24 * 1024;
const MOST_ENTRY_CHARACTERS = 2000;
const ENTRY_START = /^\d/m;

/** Gives the system's log each error whole, and keeps the newest entries without the user's words. */
export function createLog(toSystem: (text: string) => void, files: LogFiles): LogPort {
  function keep(part: Part, lines: string[]): void {
    const entry = `${new Date().toISOString()} ${lines.join('\n  ')}`;
    try {
      if (files.append(part, `${entry.slice(0, MOST_ENTRY_CHARACTERS)}\n`) <= MOST_PART_BYTES)
        return;
      const text = files.read(part);
      const newer = text.slice(text.indexOf('\n', text.length / 2));
      files.replace(part, newer.slice(Math.max(newer.search(ENTRY_START), 0)));
    } catch (error) {
      toSystem(`Keeping the log failed: ${detailsOf(error)}`);
    }
  }
  return {
    error(doing, error) {
      toSystem(`${doing} failed: ${detailsOf(error)}`);
      keep('errors', [`${redact(doing)} failed`, ...describeError(error)]);
    },
    share: (lines) => keep('shares', lines),
    read: () => ({ shares: files.read('shares'), errors: files.read('errors') }),
  };
}
