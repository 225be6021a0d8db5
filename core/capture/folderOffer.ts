import { logged } from '../errors';
import { childPath, lineageOf, nameOf, parentOf } from '../library/paths';
import type { HandOff } from './handOff';
import { FolderSpellings } from './spelling';
import type { FolderOffer, SheetPorts } from './types';

/** How long the sheet waits for the tree, which takes longer the more the library holds. */
const TREE_PATIENCE_MS = 250;

/** The default folder is offered before it exists, unless a file has its name. Never rejects. */
export async function offerFolders(
  { log }: SheetPorts,
  handOff: HandOff,
  defaultPath: string,
): Promise<FolderOffer> {
  const known = await handOff.folders().catch(logged(log, 'Listing folders'));
  const spellings = new FolderSpellings(known ?? []);
  const missing = known && lineageOf(defaultPath).find((path) => !spellings.has(path));
  const isBlocked =
    missing &&
    (await handOff
      .isPathTaken(childPath(spellings.add(parentOf(missing)), nameOf(missing)))
      .catch(logged(log, 'Checking a name')));
  const defaultFolder = spellings.add(isBlocked ? parentOf(missing) : defaultPath);
  return { folders: spellings.all(), defaultFolder, isPartial: false };
}

/** The whole offer if it comes soon, and otherwise the default folder alone. */
export function offerSoon(
  { clock }: SheetPorts,
  whole: Promise<FolderOffer>,
  defaultPath: string,
): Promise<FolderOffer> {
  return new Promise((resolve) => {
    const cancel = clock.after(TREE_PATIENCE_MS, () =>
      resolve({ folders: lineageOf(defaultPath), defaultFolder: defaultPath, isPartial: true }),
    );
    void whole.then(resolve).then(cancel);
  });
}
