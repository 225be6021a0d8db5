import type { Activity, Batch } from './Batch';
import { byId, create } from './dom';
import type { Upload, Verdict } from './types';

// More rows than this would slow the page down, and nobody reads them. The totals count all.
const MOST_ROWS = 500;

type Judged = [{ label: string }, Verdict];

const rows = new WeakMap<Verdict, HTMLElement>();

function row(label: string, status: string, className: string): HTMLElement {
  return create('li', {}, create('bdi', {}, label), create('small', { className }, status));
}

function activeRow([[first, ...others], { stage, fraction }]: [Upload[], Activity]): HTMLElement {
  const label = `${first?.label}${others.length > 0 ? ` and ${others.length} more` : ''}`;
  const doing = stage === 'checking' ? 'Checking' : fraction < 1 ? 'Uploading' : 'Saving';
  return row(label, fraction < 1 ? `${doing}… ${Math.floor(100 * fraction)}%` : `${doing}…`, '');
}

function verdictRow([{ label }, verdict]: Judged): HTMLElement {
  const element = rows.get(verdict) ?? row(label, verdict.text, verdict.kind);
  rows.set(verdict, element);
  return element;
}

/** Leaves the rows that stay where they are, so that the list can be scrolled while it grows. */
function showVerdicts(list: HTMLElement, verdicts: Judged[]): void {
  const wanted = new Set<Element>(verdicts.slice(0, MOST_ROWS).map(verdictRow));
  for (const shown of Array.from(list.children)) if (!wanted.has(shown)) shown.remove();
  let next = list.firstElementChild;
  for (const element of wanted) {
    if (element === next) next = next.nextElementSibling;
    else list.insertBefore(element, next);
  }
  const more = verdicts.length - MOST_ROWS;
  if (more > 0) list.append(create('li', {}, create('small', {}, `and ${more} more`)));
}

export function showBatch(batch: Batch): void {
  const { isRunning, unsaved } = batch;
  const panel = byId('batch');
  panel.hidden = false;
  panel.dataset.state = isRunning ? 'running' : 'done';
  panel.dataset.verdict = unsaved.size > 0 ? 'incomplete' : 'complete';
  // A line may break between the counts, but not within one.
  const spans = (parts: string[]) =>
    parts.flatMap((part) => [', ', create('span', {}, part)]).slice(1);
  const remarks = spans(batch.remarks);
  const bracketed = remarks.length > 0 ? [' (', ...remarks, ')'] : [];
  byId('totals').replaceChildren(...spans(batch.totals), ...bracketed);
  byId('away').hidden = !batch.isWaitingForPhone;
  byId('totals').ariaBusy = String(isRunning);
  byId<HTMLProgressElement>('progress').value = batch.progress;
  byId('cancel').hidden = !isRunning;
  byId('dismiss').hidden = isRunning;
  byId('failures').hidden = unsaved.size === 0;
  const unsavedAs = (wanted: string) => [...unsaved].filter(([, { kind }]) => kind === wanted);
  showVerdicts(byId('unsaved'), [...unsavedAs('failed'), ...unsavedAs('cancelled')]);
  byId('active').replaceChildren(
    ...(batch.isWaitingForPhone ? [] : [...batch.active]).map(activeRow),
  );
  // New names come first, so that the limit on rows does not hide them.
  const finished = (isRenamed: boolean) =>
    [...batch.finished].filter(([, one]) => !!one.isRenamed === isRenamed);
  showVerdicts(byId('finished'), [...batch.renamedFolders, ...finished(true), ...finished(false)]);
}
