// The frame of every page, and the parts that browser-page/ finds by their ids.
import escapeHtml from 'escape-html';

import type { ResponseHeaders } from '../../http/types';
import { lineageOf, nameOf, ROOT } from '../../library/paths';
import { countOf } from '../../wording';
import { hrefOf } from '../urls';
import { ZIP_QUERY } from './api';
import type { IconName } from './icons';
import { STYLE } from './style';

const icon = (name: IconName) => `<i class="${name}"></i>`;

export const titleOf = (path: string) => (path === ROOT ? 'Files' : nameOf(path));

/** Without a nonce, no script runs. Either way the page loads nothing from anywhere. */
export function pageHeaders(nonce?: string): ResponseHeaders {
  // The script hashes files in workers, with WebAssembly that it carries itself.
  const script = `; script-src 'nonce-${nonce}' 'wasm-unsafe-eval'; worker-src blob:; connect-src 'self'`;
  return {
    'Content-Type': 'text/html; charset=utf-8',
    'Cache-Control': 'no-store',
    'Referrer-Policy': 'same-origin',
    'Content-Security-Policy':
      "default-src 'none'; style-src 'unsafe-inline'; img-src data:; base-uri 'none'; " +
      `form-action 'self'${nonce ? script : ''}`,
  };
}

/** Up to the start of the main content. */
export function pageStart(path: string, headerActions = ''): string {
  return `<!doctype html>
<html lang="en"><head><meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>${escapeHtml(titleOf(path))} – Share Capture</title><link rel="icon" href="data:,">
<style>${STYLE}</style></head>
<body data-path="${escapeHtml(path)}">
<header><div><h1>Share Capture</h1>${headerActions}</div></header><main>`;
}

export const PAGE_END = '</main></body></html>\n';

export const UPLOAD_BUTTON = `<button id="upload" class="main">${icon('up')}Upload files</button>
<input id="pick-files" type="file" multiple hidden>`;

export function toolbar(path: string): string {
  const crumbs = [ROOT, ...lineageOf(path)].map((folder) =>
    folder === path
      ? `<b aria-current="page" dir="auto">${escapeHtml(titleOf(folder))}</b>`
      : `<a href="${hrefOf(folder, true)}" dir="auto">${escapeHtml(titleOf(folder))}</a>`,
  );
  return `<div id="toolbar">
<nav aria-label="Folders">${crumbs.join('<span aria-hidden="true">›</span>')}</nav>
<div id="actions"><button id="new-folder">${icon('folder-new')}New folder</button>
<button id="upload-folder">${icon('folder-up')}Upload folder</button>
<a id="download-folder" class="button" href="${hrefOf(path, true)}?${ZIP_QUERY}" download>${icon('down')}Download folder</a>
<input id="pick-folder" type="file" webkitdirectory hidden></div></div>`;
}

export const BATCH_PANEL = `<section id="batch" aria-label="Uploads" hidden>
<div><h2 id="totals" role="status"></h2>
<button id="cancel">Cancel</button><button id="dismiss">Dismiss</button></div>
<progress id="progress" aria-label="All uploads"></progress>
<p id="away" role="alert" hidden><b>Waiting for the phone.</b> Unlock it, open Share Capture, and turn
the server on if it has stopped. The upload then carries on by itself.</p>
<section id="failures"><div><p>Not saved, so keep your copies</p>
<button id="retry" class="main">Retry</button></div>
<ul id="unsaved" aria-label="Not saved" tabindex="0"></ul></section>
<ul id="active" aria-label="In progress"></ul>
<ul id="finished" aria-label="Done" tabindex="0"></ul></section>`;

/** A form, so that the browser streams the ZIP to its disk. */
export function selectionBar(path: string): string {
  return `<form id="selection" method="post" enctype="text/plain" action="${hrefOf(path, true)}?${ZIP_QUERY}" hidden>
<input id="names" name="names" type="hidden"><b id="ticked" role="status"></b>
<button id="untick" type="button">Clear</button>
<button class="main">${icon('down')}Download selected</button></form>`;
}

const COLUMNS = Object.entries({ name: 'Name', size: 'Size', date: 'Modified', added: 'Added' })
  .map(([key, title]) => `<th scope="col" data-key="${key}"><button>${title}</button>`)
  .join('');

export function listingStart(count: number): string {
  return `<div id="files"><table aria-label="Files"${count === 0 ? ' hidden' : ''}><thead><tr>
<td><label><input id="tick-all" type="checkbox" aria-label="Select all"></label>${COLUMNS}<td></thead><tbody>`;
}

export function listingEnd(count: number, hiddenCount: number): string {
  const hidden = `${countOf(hiddenCount, 'hidden item')}, which Download folder includes. `;
  const note = hiddenCount > 0 ? `Not shown: ${hidden}` : count === 0 ? 'Nothing here yet. ' : '';
  return `</table><p>${note}Drop files or folders on this page to upload them.</p></div>`;
}

export const NEW_FOLDER_DIALOG = `<dialog id="new-folder-dialog" aria-labelledby="dialog-title">
<form method="dialog"><h2 id="dialog-title">New folder</h2><label for="folder-name">Name</label>
<input id="folder-name" autocomplete="off" aria-describedby="folder-problem">
<p id="folder-problem" role="alert"></p>
<div><button id="close-dialog" type="button">Cancel</button>
<button id="create" class="main">Create</button></div></form></dialog>`;
