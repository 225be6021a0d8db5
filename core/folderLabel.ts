import { ROOT } from './library/paths';

/** A folder's path as screens and messages give it. "/" alone would say nothing, so the top folder has a name. */
export function folderLabel(path: string): string {
  return path === ROOT ? 'All files' : path;
}
