import mime from 'mime';
import textExtensions from 'text-extensions';

import { nameOf } from './paths';

export const UNKNOWN_TYPE = 'application/octet-stream';
export const LINK_TYPE = 'application/x-webloc';

const TEXT_TYPE = /^text\/|^application\/(.+\+)?(json|xml)$/;
const TEXT_NAME = /^(readme|licen[cs]e|copying|notice|authors|changelog|todo|(make|docker)file)$/i;
// On the list of text extensions, but on a phone far more often a video, a document or a database.
const RARELY_TEXT = ['cpt', 'mts', 'pot', 'pt', 'rtf', 'sqlite', 'vhd'];
// Text that the list lacks, and that the registry gives a type of its own.
const ALSO_TEXT = ['cwl', 'latex', 'org', 'pac', 'pgn', 'raml', 'ris', 'texi', 'toml'];
const TEXT_EXTENSIONS = new Set(
  [...textExtensions, ...ALSO_TEXT].filter((each) => !RARELY_TEXT.includes(each)),
);

// Ours come first: the registry gives "ts" to a broadcast video format. Browsers play FLAC and M4V
// only under these names.
const OWN_TYPES = new Map([
  ['webloc', LINK_TYPE],
  ['ts', 'text/plain'],
  ['flac', 'audio/flac'],
  ['m4v', 'video/mp4'],
]);
// Where a browser cannot show one of these after all, as only Safari does HEIC, it saves the file.
const SHOWN_TYPE =
  /^(image\/(jpeg|a?png|gif|webp|avif|hei[cf]|bmp|svg\+xml)|video\/(mp4|webm|ogg|quicktime)|audio\/(mpeg|mp4|aac|wav|flac|ogg|webm)|application\/pdf)$/;

function extensionOf(name: string): string {
  const dot = name.lastIndexOf('.');
  return dot > name.lastIndexOf('/') ? name.slice(dot + 1).toLowerCase() : '';
}

function isListedAsText(name: string): boolean {
  return TEXT_EXTENSIONS.has(extensionOf(name)) || TEXT_NAME.test(nameOf(name));
}

export function mimeTypeOf(name: string): string {
  const extension = extensionOf(name);
  const type = OWN_TYPES.get(extension) ?? mime.getType(extension);
  return type ?? (isListedAsText(name) ? 'text/plain' : UNKNOWN_TYPE);
}

/** Whether the name is that of plain text: notes, tables, code. */
export function isText(name: string): boolean {
  const type = mimeTypeOf(name);
  return TEXT_TYPE.test(type) || (!type.startsWith('image/') && isListedAsText(name));
}

export function opensInBrowser(name: string): boolean {
  return SHOWN_TYPE.test(mimeTypeOf(name)) || isText(name);
}
