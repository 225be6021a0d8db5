import { lightFormat } from 'date-fns/lightFormat';
import escapeHtml from 'escape-html';
import { filesize } from 'filesize';

import { logged } from '../../errors';
import { LINK_TYPE, mimeTypeOf, opensInBrowser } from '../../library/mimeTypes';
import type { Entry } from '../../library/types';
import { readLink } from '../../linkFile';
import type { Exchange } from '../exchange';
import { childHref } from '../urls';
import { DOWNLOAD_QUERY, ZIP_QUERY } from './api';

const MAX_LINK_BYTES = 64 * 1024;

const timeOf = (ms: number) => lightFormat(ms, 'yyyy-MM-dd HH:mm');

/** A link still in iCloud is listed as a file, since a listing fetches nothing. */
async function urlOf(entry: Entry, { library, ports }: Exchange): Promise<string | null> {
  const { name, path, size, isEvicted } = entry;
  if (mimeTypeOf(name) !== LINK_TYPE || size > MAX_LINK_BYTES || isEvicted) return null;
  const link = await readLink(library, path).catch(logged(ports.log, `Reading the link ${path}`));
  return link?.canOpen ? link.url : null;
}

/** browser-page/rows.ts reads the data attributes back. */
export async function rowOf(entry: Entry, folderHref: string, exchange: Exchange): Promise<string> {
  const { isFolder, size, modifiedMs, createdMs } = entry;
  const name = escapeHtml(entry.name);
  const href = folderHref + childHref(entry);
  const download = `href="${href}?${isFolder ? ZIP_QUERY : DOWNLOAD_QUERY}" download`;
  const row = (kind: string, opening: string, below = '') =>
    `<tr class="${kind}" data-size="${size}" data-date="${modifiedMs}" data-added="${createdMs}">` +
    `<td><label><input type="checkbox" aria-label="${name}"></label>` +
    `<td><a ${opening}><bdi>${name}</bdi>${below}</a>` +
    `<td>${isFolder ? 'Folder' : filesize(size, { round: 1 })}` +
    `<td>${timeOf(modifiedMs)}<td>${timeOf(createdMs)}` +
    `<td><a ${download} title="Download ${name}"></a></tr>`;
  if (isFolder) return row('folder', `href="${href}"`);

  const url = escapeHtml((await urlOf(entry, exchange)) ?? '');
  if (url)
    return row('link', `href="${url}" target="_blank" rel="noreferrer"`, `<small>${url}</small>`);
  if (!opensInBrowser(entry.name)) return row('file', download);
  const isMedia = /^(image|video|audio)/.test(mimeTypeOf(entry.name));
  return row(isMedia ? 'media' : 'text', `href="${href}"`);
}
