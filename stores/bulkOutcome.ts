import type { BulkOutcome } from '../core/app/screenApi';
import { folderLabel } from '../core/folderLabel';
import { nameOf } from '../core/library/paths';
import { shortName } from '../core/shortName';
import { countOf, shortList } from '../core/wording';
import { announce, attempt, showReport } from './feedback';

const WORDS = {
  move: { noun: 'Move', verb: 'moved' },
  copy: { noun: 'Copy', verb: 'copied' },
  delete: { noun: 'Delete', verb: 'deleted' },
};

/** "2 of 3 items moved to /Trips, 1 with a number added: a (2).txt". */
function whatWasDone(outcome: BulkOutcome): string {
  const { action, done, total, numbered } = outcome;
  const { verb } = WORDS[action];
  if (done === 0) return `Nothing was ${verb}`;
  const items = `${done < total ? `${done} of ` : ''}${countOf(total, 'item')} ${verb}`;
  if (action === 'delete') return items;
  const arrived = `${items} to ${folderLabel(outcome.folder)}`;
  if (numbered.length === 0) return arrived;
  const names = shortList(numbered.map(shortName));
  return done === 1
    ? `${arrived} as “${names}”`
    : `${arrived}, ${numbered.length} with a number added: ${names}`;
}

function show(outcome: BulkOutcome): void {
  const { action, done, total, failures, stoppedAt } = outcome;
  const { noun, verb } = WORDS[action];
  const summary = whatWasDone(outcome);
  if (stoppedAt !== null) {
    const rest = [
      done > 0 && `It stopped before “${shortName(nameOf(stoppedAt))}”.`,
      failures.length > 0 && `${countOf(failures.length, 'item')} could not be ${verb}:`,
    ];
    const message = [`${summary}.`, ...rest].filter(Boolean).join(' ');
    showReport({ title: `${noun} stopped`, message, failures });
  } else if (failures.length > 0) {
    const title = `${failures.length} of ${countOf(total, 'item')} could not be ${verb}`;
    showReport({ title, message: done > 0 ? `${summary}.` : undefined, failures });
  } else announce(summary);
}

/** Says how a move, copy or delete ended. Anything short of all of it stays until it is closed. */
export function reportOutcome(work: Promise<BulkOutcome | null>): void {
  attempt(work.then((outcome) => outcome && show(outcome)));
}
