import { AppError } from '../errors';
import { typedNameProblem } from '../library/names';
import { childPath, isHidden, nameOf, parentOf } from '../library/paths';
import type { Library } from '../library/types';
import { requireNoBulk } from './bulkActions';
import type { ScreenApi } from './screenApi';
import type { StateStore } from './stateStore';

type FileActions = Pick<
  ScreenApi,
  'listFolder' | 'listFolders' | 'countItems' | 'createFolder' | 'createFolderAndParents' | 'rename'
>;

function typedPath(folder: string, typed: string): string {
  const name = typed.trim();
  const problem = typedNameProblem(name);
  if (problem) throw new AppError('invalid-name', problem);
  return childPath(folder, name);
}

/** What the Files tab reads and names. `onFreed` follows whatever may have freed a name. */
export function fileActions(
  getLibrary: () => Library,
  state: StateStore,
  onFreed: () => void,
): FileActions {
  return {
    listFolder: async (path) =>
      (await getLibrary().list(path)).filter((entry) => !entry.name.startsWith('.')),
    listFolders: () => getLibrary().folders(),
    async countItems(folder) {
      const inside = await getLibrary().walk(folder);
      return { total: inside.length, hidden: inside.filter(({ path }) => isHidden(path)).length };
    },
    createFolder: async (parent, name) =>
      (await getLibrary().createFolder(typedPath(parent, name))).path,
    async createFolderAndParents(parent, name) {
      const validName = nameOf(typedPath(parent, name));
      const library = getLibrary();
      const { path } = await library.ensureFolder(parent);
      return (await library.createFolder(childPath(path, validName))).path;
    },
    async rename(path, name) {
      requireNoBulk(state);
      const to = typedPath(parentOf(path), name);
      return to === path ? path : (await getLibrary().move(path, to).finally(onFreed)).path;
    },
  };
}
