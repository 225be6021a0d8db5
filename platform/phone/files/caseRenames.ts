import { foldName } from '../../../core/library/names';
import { childPath, parentOf } from '../../../core/library/paths';
import type { FilesPort } from '../../../core/ports';
import { random } from '../random';

/** Android's storage ignores case, and may answer a change of case by doing nothing. */
export function withCaseRenames(files: FilesPort): FilesPort {
  return {
    ...files,
    async rename(from, to) {
      if (from === to || foldName(from) !== foldName(to)) return files.rename(from, to);
      // A visible name, so that a kill between the two steps hides nothing.
      const between = childPath(parentOf(from), `Renaming ${random.uuid()}`);
      await files.rename(from, between);
      await files.rename(between, to).catch(async (error: unknown) => {
        await files.rename(between, from);
        throw error;
      });
    },
  };
}
