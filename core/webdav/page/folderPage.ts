import { inNameOrder, sortEntries } from '../../app/sortEntries';
import type { HttpResponse } from '../../http/types';
import { isHidden, ROOT } from '../../library/paths';
import type { Entry } from '../../library/types';
import { entriesIn, existingEntry } from '../entries';
import type { Exchange } from '../exchange';
import { streamText } from '../streamText';
import { hrefOf } from '../urls';
import { LISTING_QUERY, queryOf, ZIP_QUERY } from './api';
import { SCRIPT } from './bundledScript';
import {
  BATCH_PANEL,
  listingEnd,
  listingStart,
  NEW_FOLDER_DIALOG,
  PAGE_END,
  pageHeaders,
  pageStart,
  selectionBar,
  toolbar,
  UPLOAD_BUTTON,
} from './markup';
import { rowOf } from './rows';
import { folderZip } from './zip/folderZip';

/** Links are read as their rows are reached, so a folder of thousands starts to show at once. */
async function listing(exchange: Exchange, path: string, start: string) {
  const all = await entriesIn(exchange, path);
  const shown = all.filter(({ name }) => !isHidden(ROOT + name));
  const folderHref = hrefOf(path, true);
  const document = {
    opening: start + listingStart(shown.length),
    items: sortEntries(inNameOrder(shown), { sortKey: 'name', sortAsc: true }),
    render: (entry: Entry) => rowOf(entry, folderHref, exchange),
    closing: listingEnd(shown.length, all.length - shown.length) + PAGE_END,
  };
  return streamText(document, exchange.ports.clock);
}

/** What a browser gets at a folder's address: its page, or its ZIP. */
export async function folderPage(exchange: Exchange): Promise<HttpResponse> {
  const folder = await existingEntry(exchange);
  const query = queryOf(exchange.request.target);
  if (query === ZIP_QUERY) return folderZip(exchange, folder);
  const { path } = folder;
  if (query === LISTING_QUERY) {
    return { status: 200, headers: pageHeaders(), body: await listing(exchange, path, '') };
  }
  const nonce = exchange.ports.random.uuid();
  const opening =
    pageStart(path, UPLOAD_BUTTON) +
    toolbar(path) +
    BATCH_PANEL +
    selectionBar(path) +
    NEW_FOLDER_DIALOG +
    `<script nonce="${nonce}">${SCRIPT}</script>`;
  return { status: 200, headers: pageHeaders(nonce), body: await listing(exchange, path, opening) };
}
