// Ticking rows, and downloading those that are ticked.
import { encodeName } from '../core/webdav/urls';
import { byId } from './dom';
import type { Row } from './rows';

/** Where a range begins. */
let anchor: Row | undefined;

export const tickedIn = (rows: Row[]) => rows.filter(({ box }) => box.checked);

export function tick(rows: Row[], isTicked: boolean): void {
  for (const { box } of rows) box.checked = isTicked;
}

export function showSelection(rows: Row[]): void {
  for (const { element, box } of rows) element.classList.toggle('ticked', box.checked);
  const { length } = tickedIn(rows);
  byId('selection').hidden = length === 0;
  byId('ticked').textContent = `${length} selected`;
  const all = document.querySelector<HTMLInputElement>('#tick-all');
  if (!all) return;
  all.checked = length > 0 && length === rows.length;
  all.indeterminate = length > 0 && length < rows.length;
}

/** `shown` gives the rows in the order that they stand in. */
export function setUpSelection(shown: () => Row[]): void {
  const form = byId<HTMLFormElement>('selection');
  const indexOf = (target: EventTarget | null) => shown().findIndex(({ box }) => box === target);

  function onTick(box: HTMLInputElement, isRange: boolean) {
    const rows = shown();
    const [from, to] = [rows.indexOf(anchor as Row), indexOf(box)];
    if (to < 0) tick(rows, box.checked);
    else if (isRange && from >= 0)
      tick(rows.slice(Math.min(from, to), Math.max(from, to) + 1), box.checked);
    anchor = rows[to];
    showSelection(rows);
  }

  addEventListener('click', (event) => {
    const { target, shiftKey } = event;
    if (!(target instanceof HTMLElement) || !target.closest('#files label')) return;
    if (target instanceof HTMLInputElement) return onTick(target, shiftKey);
    // Firefox does not pass a shift-click on from a label to its box.
    event.preventDefault();
    const box = target.querySelector('input') as HTMLInputElement;
    box.checked = !box.checked;
    box.focus();
    onTick(box, shiftKey);
  });

  addEventListener('keydown', (event) => {
    const { target, key } = event;
    if (!(target instanceof HTMLInputElement) || !target.closest('#files')) return;
    if (key === 'Enter' && !form.hidden) form.requestSubmit();
    if (key !== 'ArrowDown' && key !== 'ArrowUp') return;
    event.preventDefault();
    const next = shown()[indexOf(target) + (key === 'ArrowDown' ? 1 : -1)];
    (next?.box ?? (key === 'ArrowUp' ? byId('tick-all') : target)).focus();
  });

  byId('untick').onclick = () => {
    tick(shown(), false);
    showSelection(shown());
  };
  form.onsubmit = () => {
    const names = tickedIn(shown()).map(({ name }) => encodeName(name));
    byId<HTMLInputElement>('names').value = names.join('/');
  };
}
