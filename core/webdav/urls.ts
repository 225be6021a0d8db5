import { HttpError } from '../http/errors';
import { isSameAuthority, percentDecode, splitTarget } from '../http/target';
import type { RequestHead } from '../http/types';
import { normalizePath, ROOT } from '../library/paths';

const LONE_SURROGATE = /[\ud800-\udfff]/gu;

/** The library path of a request target or a URL. */
export function pathOf(url: string): string {
  const { encodedPath } = splitTarget(url);
  const decoded = percentDecode(encodedPath);
  if (decoded === null) throw new HttpError(400, 'The path is not percent-encoded UTF-8');
  // First, so that every way out of the root gets the same answer.
  const path = normalizePath(decoded);
  if (!encodedPath.startsWith('/')) throw new HttpError(400, 'The path must start with "/"');
  if (encodedPath.includes('#')) throw new HttpError(400, 'A "#" in a name must be sent as %23');
  if (/%2f/i.test(encodedPath)) throw new HttpError(403, 'A name cannot contain "/"');
  return path;
}

export function isOnThisServer(url: string, { headers }: RequestHead): boolean {
  const { authority } = splitTarget(url);
  return authority === null || isSameAuthority(authority, headers.get('host') ?? authority);
}

/** Safe as it is in a header, in XML and in a double-quoted HTML attribute. */
export function encodeName(name: string): string {
  return encodeURIComponent(name.replace(LONE_SURROGATE, '\ufffd'));
}

/** A folder's ends with "/", so that a child's is this plus `childHref`. */
export function hrefOf(path: string, isFolder: boolean): string {
  const href = path.split('/').map(encodeName).join('/');
  return isFolder && path !== ROOT ? `${href}/` : href;
}

export function childHref(child: { name: string; isFolder: boolean }): string {
  return child.isFolder ? `${encodeName(child.name)}/` : encodeName(child.name);
}
