import { AppError } from '../errors';
import type { FileStat } from '../ports';
import type { Alias } from './aliases/aliases';
import type { SeenFolder } from './disk/disk';
import type { Held } from './lock';
import { numberedNames, storedNameProblem } from './names';
import { childPath, isWithin, nameOf, parentOf, ROOT, segmentsOf } from './paths';
import { CaseClash, notFound } from './refusals';

/** A path in its stored spelling, as far as it exists, and what is there. */
export interface Place {
  path: string;
  stat: FileStat | null;
  /** Only where nothing is on disk: a real item always wins. */
  alias?: Alias;
  /** Its parent, if that exists. */
  folder?: SeenFolder;
  /** Why nothing can be made here: the step that is in another case, is a file, or is missing. */
  obstacle?: { kind: 'case' | 'file' | 'missing'; path: string };
}

export interface Namespace {
  lookUp(path: string): Promise<Place>;
  makeFolder(held: Held, path: string): Promise<void>;
}

const RECOVERED = '/Recovered';

export function isTaken(place: Place): boolean {
  return place.stat !== null || place.alias !== undefined;
}

function requireValidName(path: string): void {
  const problem = storedNameProblem(nameOf(path));
  if (problem) throw new AppError('invalid-name', problem);
}

/** Rejects unless something new can be made at this vacant place. */
export function requireCreatable({ path, obstacle }: Place): void {
  if (obstacle?.kind === 'case') throw new CaseClash(obstacle.path);
  if (obstacle?.kind === 'file')
    throw new AppError('not-a-folder', `${obstacle.path} is not a folder`);
  if (obstacle) throw new AppError('parent-missing', `The folder ${parentOf(path)} does not exist`);
  requireValidName(path);
}

/** The first free path for `name` in an existing folder, by the suffix rule. */
export async function freePath(
  { lookUp }: Namespace,
  folder: string,
  name: string,
  { isFolder = false, alwaysSuffix = false } = {},
): Promise<string> {
  let names;
  for (const candidate of numberedNames(name, isFolder)) {
    if (names?.spellingOf(candidate) !== undefined || (alwaysSuffix && candidate === name))
      continue;
    const place = await lookUp(childPath(folder, candidate));
    if (!place.folder) break;
    if (!isTaken(place) && !place.obstacle) return place.path;
    ({ names } = place.folder);
  }
  throw notFound(folder);
}

/**
 * Finds a folder in any case and gives its stored spelling, creating what is missing below `base`.
 * With `avoidsFiles`, a name that a file has taken gets a suffix.
 */
export async function ensureFolder(
  namespace: Namespace,
  held: Held,
  path: string,
  { base = ROOT, avoidsFiles = false } = {},
): Promise<string> {
  const { lookUp } = namespace;
  let stored = ROOT;
  let asked = ROOT;
  const steps = segmentsOf(path);
  for (const [depth, name] of steps.entries()) {
    asked = childPath(asked, name);
    const names = numberedNames(name, true);
    let place;
    do {
      place = await lookUp(childPath(stored, names.next().value));
      if (place.obstacle?.kind === 'case') place = await lookUp(place.obstacle.path);
      if (place.stat?.kind !== 'folder' && isWithin(base, asked)) throw notFound(base);
    } while (avoidsFiles && isTaken(place) && place.stat?.kind !== 'folder');
    if (place.stat?.kind !== 'folder') {
      if (isTaken(place))
        throw new AppError('not-a-folder', `${place.path} is a file, not a folder`);
      requireCreatable(place);
      steps.slice(depth).forEach(requireValidName);
      await namespace.makeFolder(held, place.path);
    }
    stored = place.path;
  }
  return stored;
}

export const RECOVERED_NOTICE = 'Some items had no other place left, and were recovered.';

/** A free path for an item that has nowhere else to go. */
export async function recoveryPath(
  namespace: Namespace,
  held: Held,
  name: string,
  isFolder = false,
): Promise<string> {
  const folder = await ensureFolder(namespace, held, RECOVERED, { avoidsFiles: true });
  return freePath(namespace, folder, name, { isFolder });
}
