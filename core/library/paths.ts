import { AppError } from '../errors';

export const ROOT = '/';

// A backslash is an ordinary character in a name, but some hosts would split on it.
const PARENT_STEP = /(^|[/\\])\.\.([/\\]|$)/;

/** The names along a path, whatever they hold. */
export function stepsOf(path: string): string[] {
  return path.split('/').filter((name) => name !== '' && name !== '.');
}

/** Refuses any spelling that could leave the root. */
export function normalizePath(path: string): string {
  return ROOT + segmentsOf(path).join('/');
}

/** The names along a library path, which must be as `normalizePath` would accept it. */
export function segmentsOf(path: string): string[] {
  if (PARENT_STEP.test(path) || path.includes('\0')) {
    throw new AppError('forbidden', 'That path is outside the library');
  }
  return stepsOf(path);
}

/** True for names that differ in nothing, or only in Unicode form. */
export function sameCase(name: string, other: string): boolean {
  return name === other || name.normalize('NFC') === other.normalize('NFC');
}

export function childPath(folder: string, name: string): string {
  return folder === ROOT ? ROOT + name : `${folder}/${name}`;
}

export function parentOf(path: string): string {
  return path.slice(0, path.lastIndexOf('/')) || ROOT;
}

export function nameOf(path: string): string {
  return path.slice(path.lastIndexOf('/') + 1);
}

/** True for `folder` itself and for everything below it. */
export function isWithin(path: string, folder: string): boolean {
  return (
    folder === ROOT || path === folder || (path.startsWith(folder) && path[folder.length] === '/')
  );
}

/** Where `path` is after `from`, which holds it, has moved to `to`. */
export function rebase(path: string, from: string, to: string): string {
  return to + path.slice(from.length);
}

/** The path and each folder above it, the root aside, from the top down. */
export function lineageOf(path: string): string[] {
  const segments = stepsOf(path);
  return segments.map((_, depth) => ROOT + segments.slice(0, depth + 1).join('/'));
}

/** The app shows nothing named with a leading dot, nor anything inside such a folder. */
export function isHidden(path: string): boolean {
  return path.includes('/.');
}

/** A well-formed path that is not hidden. */
export const VISIBLE_PATH = /^\/$|^(\/[^./][^/]*)+$/;

// Hidden names, a Mac's safe-save folders, Office's "~$" files (a shared text may start so), temp files.
const SCRATCH = /\/\.|\.sb-[0-9a-f]+(-\w+)?(\/|$)|\/~\$[^/]*(?<!\.txt)$|\.tmp$/i;

/** Editors write such files on the way to a save, then rename or delete them. */
export function isScratch(path: string): boolean {
  return SCRATCH.test(path);
}

/** A file that is still being uploaded or downloaded, and will get its own name when it is whole. */
export function isUnfinished(path: string): boolean {
  return /\.(part|filepart|partial|crdownload)$/i.test(path);
}

/** False for a file that some program is likely to delete, which so never counts as the copy held. */
export function isLasting(path: string): boolean {
  return !isScratch(path) && !isUnfinished(path) && !path.endsWith('~');
}
