// The order of the listing's rows, which this browser remembers for every folder.
import { sortEntries, type SortOrder } from '../core/app/sortEntries';
import { byId } from './dom';
import type { Row } from './rows';

const STORED_AS = 'order';
const STORED = /^(name|size|date|added) (ascending|descending)$/;

function remembered(): SortOrder {
  let stored = null;
  try {
    stored = localStorage.getItem(STORED_AS);
  } catch (error) {
    console.warn('Reading the order', error);
  }
  const [, sortKey = 'name', direction] = STORED.exec(stored ?? '') ?? [];
  return { sortKey: sortKey as SortOrder['sortKey'], sortAsc: direction !== 'descending' };
}

let order = remembered();

const direction = () => (order.sortAsc ? 'ascending' : 'descending');

export const isServersOrder = () => order.sortKey === 'name' && order.sortAsc;

/** A new column starts with the newest or the largest. The same one again turns round. */
export function chooseColumn(sortKey: SortOrder['sortKey']): void {
  order = { sortKey, sortAsc: sortKey === order.sortKey ? !order.sortAsc : sortKey === 'name' };
  try {
    localStorage.setItem(STORED_AS, `${sortKey} ${direction()}`);
  } catch (error) {
    console.warn('Remembering the order', error);
  }
}

/** Gives the rows as they now stand. */
export function putInOrder(byName: Row[], shown: Row[]): Row[] {
  const table = byId('files').querySelector('table');
  if (!table) return [];
  table.dataset.key = order.sortKey;
  for (const heading of table.querySelectorAll('th')) {
    if (heading.dataset.key === order.sortKey) heading.setAttribute('aria-sort', direction());
    else heading.removeAttribute('aria-sort');
  }
  const sorted = sortEntries(byName, order);
  if (sorted.every((row, at) => row === shown[at])) return sorted;
  // Emptied first, since a browser takes far longer to move rows than to add them.
  table.tBodies[0]?.replaceChildren();
  const rows = document.createDocumentFragment();
  for (const { element } of sorted) rows.append(element);
  table.tBodies[0]?.append(rows);
  return sorted;
}
