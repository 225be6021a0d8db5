import { folderLabel } from '../../core/folderLabel';
import { nameOf } from '../../core/library/paths';

export function folderTitle(path: string): string {
  return nameOf(path) || folderLabel(path);
}
