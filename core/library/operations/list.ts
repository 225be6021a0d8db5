import { AppError } from '../../errors';
import type { SeenFolder } from '../disk/disk';
import { listFolder, type Listing, Walk } from '../disk/walk';
import { childPath } from '../paths';
import { isTaken } from '../places';
import { notFound, unreadable } from '../refusals';
import { Outdated, outdatedIfMissing, retrying } from '../retrying';
import type { Alias } from '../tables/aliasTable';
import { inTurns } from '../turns';
import type { Entry } from '../types';
import { find, realEntry } from './entries';
import type { Parts } from './parts';

const MOST_WALKS = 5;

async function requireFolder(parts: Parts, path: string): Promise<string> {
  const place = await find(parts, path);
  if (!isTaken(place)) throw notFound(place.path);
  if (place.stat?.kind !== 'folder')
    throw new AppError('not-a-folder', `${place.path} is not a folder`);
  return place.path;
}

/** Gathers the entries of one folder after another. */
function gathering(parts: Parts) {
  const { aliases, checksums, clock } = parts;
  const entries: Entry[] = [];
  let standing: Alias[] = [];
  return {
    entries,
    hooks: { after: async (folder: SeenFolder) => (standing = await aliases.inFolder(folder)) },
    async add({ path, children }: Listing) {
      const rows = checksums.rows.inFolder(path);
      await inTurns(clock, children, (stat) => {
        const file = { path: childPath(path, stat.name), stat };
        if (stat.kind !== 'other') entries.push(realEntry(parts, file, rows.get(stat.name)));
      });
      for (const entry of await aliases.entriesOf(standing)) entries.push(entry);
    },
  };
}

export function list(parts: Parts, path: string): Promise<Entry[]> {
  return retrying(path, async () => {
    const { entries, hooks, add } = gathering(parts);
    await add(
      await listFolder(parts, await requireFolder(parts, path), hooks).catch(outdatedIfMissing),
    );
    return entries;
  });
}

export function walk(parts: Parts, path: string): Promise<Entry[]> {
  parts.survey.noteUse();
  const attempt = async () => {
    const { entries, hooks, add } = gathering(parts);
    const visit = (listing: Listing) => {
      const odd = listing.children.find(
        ({ kind, name }) => kind === 'other' && name.includes('\ufffd'),
      );
      if (!odd) return add(listing);
      throw new AppError(
        'failed',
        `The name of ${childPath(listing.path, odd.name)} cannot be read`,
      );
    };
    const tree = await new Walk(parts).through(await requireFolder(parts, path), visit, hooks);
    for (const [folder, cause] of tree.unreadable) throw unreadable(folder, cause);
    const changed = await tree.findChange();
    if (changed) throw new Outdated({ path: changed });
    return entries;
  };
  return retrying(path, attempt, MOST_WALKS);
}
