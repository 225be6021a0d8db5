import { parse } from 'plist';
import { is, string, type } from 'superstruct';

import { AppError } from './errors';
import type { Library } from './library/types';
import { readStart } from './readStart';
import { isWebLink } from './webLink';

const LINK_FILE_BYTES = 1024 * 1024;
const Webloc = type({ URL: string() });

function urlIn(bytes: Uint8Array): string {
  const damaged = (cause?: unknown) =>
    new AppError('invalid-input', 'This link file is damaged', { cause });
  let content: unknown;
  try {
    content = parse(bytes);
  } catch (error) {
    throw damaged(error);
  }
  if (!is(content, Webloc)) throw damaged();
  return content.URL;
}

/** Reads a `.webloc` file. Rejects with `invalid-input` when it is damaged. */
export async function readLink(
  library: Library,
  path: string,
): Promise<{ url: string; canOpen: boolean }> {
  const url = urlIn((await readStart(library, path, LINK_FILE_BYTES)).bytes);
  // Here a space is part of the link, and browsers escape it themselves.
  return { url, canOpen: isWebLink(url.replace(/ /g, '%20')) };
}
