import { AppError, messageOf } from '../errors';
import { folderLabel } from '../folderLabel';
import { nameOf, parentOf } from '../library/paths';
import type { LogPort } from '../ports';
import { shortList } from '../wording';
import type { CaptureResult } from './types';

export const COPY_GONE = "The app's copy of it has gone. Share it again";
/** Of a longer folder path, only the two ends are shown. */
const LONGEST_FOLDER = 80;

export function failed(itemIndex: number, error: string): CaptureResult {
  return { itemIndex, outcome: 'error', finalPath: null, error };
}

/** The reason to show for a failure. One that its message does not fully explain is logged too. */
export function explain(log: LogPort, doing: string, error: unknown): string {
  if (!(error instanceof AppError) || error.code === 'failed') log.error(doing, error);
  return messageOf(error);
}

export function tally(results: CaptureResult[]) {
  const having = (...outcomes: CaptureResult['outcome'][]) =>
    results.filter((result) => outcomes.includes(result.outcome));
  return { saved: having('saved', 'renamed'), skipped: having('skipped'), errors: having('error') };
}

/** Where the results really are, spelled as it is there. Empty for provisional ones. */
export function foldersOf(results: CaptureResult[]): string {
  const paths = results.flatMap((result) => result.finalPath ?? []);
  return shortList([...new Set(paths.map(parentOf))].map(folderLabel));
}

/** The sheet's one line about a whole share. */
export function verdictOf(results: CaptureResult[], folder: string, cancelled = 0): string {
  const counts = tally(results);
  const [saved, skipped, errors] = [
    counts.saved.length,
    counts.skipped.length,
    counts.errors.length,
  ];
  const total = results.length + cancelled;
  if (total === 0) return 'Nothing was shared';
  if (saved === total) return `Saved to ${folderLabel(folder)}`;
  if (skipped === total) return 'Skipped – already saved';
  if (cancelled === total) return 'Cancelled – nothing was saved';

  const [reason, ...otherReasons] = new Set(results.map((result) => result.error));
  if (reason && otherReasons.length === 0) return reason;
  return [
    saved > 0 && `${saved} saved to ${folderLabel(folder)}`,
    skipped > 0 && `${skipped} skipped`,
    errors > 0 && `${errors} failed`,
    cancelled > 0 && `${cancelled} cancelled`,
  ]
    .filter(Boolean)
    .join(', ');
}

function shortPath(path: string): string {
  const name = nameOf(path);
  const folder = Array.from(path.slice(0, -name.length));
  const [half, more] = [LONGEST_FOLDER / 2, folder.length - LONGEST_FOLDER];
  if (more > 0) folder.splice(half, more, '…');
  return folder.join('') + name;
}

/** Where the copies of skipped items are, when that is known. */
export function whereHeld(results: CaptureResult[]): string | null {
  const [only, ...others] = new Set(results.map((result) => result.finalPath));
  if (!only) return null;
  return others.length === 0 ? `It is at ${shortPath(only)}` : `They are in ${foldersOf(results)}`;
}

/** The verdict on a job that waited, for a place that has one line and no sheet. */
export function lateVerdictOf(results: CaptureResult[]): string {
  if (results.length === 0) return 'This share is no longer waiting';
  const { saved, skipped } = tally(results);
  const verdict = verdictOf(results, foldersOf(saved));
  return skipped.length === results.length ? `${verdict}. ${whereHeld(results)}` : verdict;
}
