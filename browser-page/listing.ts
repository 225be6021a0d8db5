import type { SortOrder } from '../core/app/sortEntries';
import { LISTING_QUERY } from '../core/webdav/page/api';
import { hrefOf } from '../core/webdav/urls';
import { byId, PAGE_PATH } from './dom';
import { chooseColumn, isServersOrder, putInOrder } from './order';
import { readRows, type Row } from './rows';
import { setUpSelection, showSelection, tick, tickedIn } from './selection';

let byName: Row[] = [];
let shown: Row[] = [];

/** For rows that have just come from the server. Ticks stay with their names. */
function adoptRows(): void {
  const ticked = new Set(tickedIn(shown).map(({ name }) => name));
  byName = readRows();
  shown = putInOrder(byName, byName);
  tick(
    shown.filter(({ name }) => ticked.has(name)),
    true,
  );
  showSelection(shown);
  document.body.classList.remove('unsorted');
}

/** Shows the folder as it is now. If it has gone, the server's page says so, with a way back. */
export function refreshListing(): void {
  const request = new XMLHttpRequest();
  request.open('GET', `${hrefOf(PAGE_PATH, true)}?${LISTING_QUERY}`);
  request.setRequestHeader('Accept', 'text/html');
  request.responseType = 'document';
  request.onload = () => {
    const listing = request.responseXML?.getElementById('files');
    if (!listing) return;
    byId('files').replaceWith(listing);
    adoptRows();
  };
  request.onerror = () => console.error('The listing could not be refreshed');
  request.send();
}

/** This runs while the rows are still arriving. */
export function setUpListing(): void {
  document.body.classList.toggle('unsorted', !isServersOrder());
  addEventListener('DOMContentLoaded', adoptRows);
  // After Back, a browser puts the ticks back without a word.
  addEventListener('pageshow', () => setTimeout(() => showSelection(shown)));
  setUpSelection(() => shown);
  addEventListener('click', ({ target }) => {
    const key = target instanceof Element && target.closest('th')?.dataset.key;
    if (!key) return;
    chooseColumn(key as SortOrder['sortKey']);
    shown = putInOrder(byName, shown);
    if (byId('files').getBoundingClientRect().top < 0) byId('files').scrollIntoView();
  });
}
