import { hasCode } from '../errors';
import { countOf } from '../wording';
import type { Filed, Refusal } from './filing';
import { titleOf } from './items';
import { foldersOf, tally } from './verdict';

// What the user is told about a job that no sheet is showing.

export interface JobNotice {
  message: string;
  items: string[];
}

/** Only an item that was cut off is worth sharing again. One that failed is given its reason. */
export function unsavedNotice({
  source,
  results,
  missing,
}: Pick<Filed, 'source' | 'results' | 'missing'>): JobNotice {
  const { saved, skipped } = tally(results);
  const cut = missing.filter(({ reason }) => reason === null);
  const failed = missing.filter(({ reason }) => reason !== null);
  const were = (count: number) => (count === 1 ? 'was' : 'were');
  const whole = source === 'import' ? 'An import' : 'A share';
  const part = results.length > 0 ? `Part of ${whole.toLowerCase()}` : whole;
  const [cutItems, which] =
    failed.length > 0
      ? [`${cut.length} more`, cut.length === 1 ? 'that again' : 'those again']
      : [countOf(cut.length, 'item'), 'again'];
  const sentences = [
    failed.length > 0 && cut.length === 0 ? `${part} was not saved.` : `${whole} was interrupted.`,
    saved.length > 0 && `${countOf(saved.length, 'item')} went to ${foldersOf(saved)}.`,
    skipped.length > 0 &&
      `${countOf(skipped.length, 'item')} ${were(skipped.length)} already saved.`,
    failed.length > 0 && `${countOf(failed.length, 'item')} failed${cut.length > 0 ? '.' : ':'}`,
    cut.length > 0 && `${cutItems} ${were(cut.length)} not saved, so please ${source} ${which}:`,
    missing.length + results.length === 0 && `Nothing was saved, so please ${source} again.`,
  ];
  return {
    message: sentences.filter(Boolean).join(' '),
    items: [...cut, ...failed].map(
      ({ item, reason }) => titleOf(item) + (reason ? ` (${reason})` : ''),
    ),
  };
}

function withAdvice({ error, reason }: Refusal, advice: string): string {
  return hasCode(error, 'not-a-folder') ? `${reason}. ${advice}` : reason;
}

/** Why the library refused an item, for a sheet. No file can be renamed while that is showing. */
export function refusalOf(refused: Refusal): string {
  return withAdvice(
    refused,
    'Choose another folder, or rename that file later: the share will wait',
  );
}

/** Null when nothing waits. */
export function waitingNotice({ waiting }: Filed): JobNotice | null {
  if (!waiting[0]) return null;
  const count = `${countOf(waiting.length, 'item')} ${waiting.length === 1 ? 'is' : 'are'}`;
  const reason = withAdvice(waiting[0], 'Rename that file, or choose another folder');
  return {
    message: `${count} still waiting to be saved. ${reason}`,
    items: waiting.map(({ item }) => titleOf(item)),
  };
}
