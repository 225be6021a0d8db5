import { logged } from '../../errors';
import type { Held } from '../lock';
import type { Parts } from '../parts';
import { ROOT } from '../paths';
import { isTaken, type Place } from '../places';
import { notFound } from '../refusals';
import { retrying } from '../retrying';
import { pacer } from '../turns';
import type { Entry, Properties } from '../types';
import { entryAt } from './entries';

/** Runs `change` under the lock on something that exists. */
function changing<Result>(
  parts: Parts,
  path: string,
  change: (held: Held, place: Place) => Promise<Result>,
): Promise<Result> {
  const { lock, aliases, disk } = parts;
  return retrying(path, () =>
    lock.run(async (held) => {
      const place = await aliases.lookUp(path);
      if (!isTaken(place)) throw notFound(path);
      disk.flushes.require(held, place.path);
      return change(held, place);
    }),
  );
}

export function updateProperties(
  parts: Parts,
  path: string,
  change: (current: Properties) => Properties,
): Promise<void> {
  const { properties } = parts;
  return changing(parts, path, (held, place) =>
    properties.commit(held, place.path, change(properties.get(place.path) ?? {})),
  );
}

export async function setDate(
  parts: Parts,
  held: Held,
  place: Place,
  modifiedMs: number,
): Promise<Entry> {
  const { aliases, disk, checksums } = parts;
  const { path, stat, alias } = place;
  if (alias && alias.modifiedMs !== modifiedMs) await aliases.change(held, alias, { modifiedMs });
  if (stat && stat.modifiedMs !== modifiedMs) await checksums.setModified(held, path, modifiedMs);
  const entry = entryAt(parts, { ...place, stat: stat && (await disk.stat(path)) });
  if (!entry) throw notFound(path);
  return entry;
}

export function setModified(parts: Parts, path: string, modifiedMs: number): Promise<Entry> {
  return changing(parts, path, (held, place) => setDate(parts, held, place, modifiedMs));
}

/** Drops the properties of items that were deleted from outside. */
export async function sweepProperties(parts: Parts): Promise<void> {
  const { properties, aliases, disk, lock, userData, clock, log } = parts;
  const paths = properties
    .paths()
    .filter((path) => path !== ROOT && !aliases.hasWithin(path, false));
  const statOf = await disk.statEach(paths);
  const missing = paths.filter((path) => !statOf(path));
  if (missing.length === 0) return;
  const pace = pacer(clock);
  for (const path of missing) {
    await pace();
    await retrying(path, async () => {
      await lock.run(async (held) => {
        if (!isTaken(await aliases.lookUp(path))) properties.put(held, path);
      });
    }).catch(logged(log, `Looking for ${path}`));
  }
  await lock.run((held) => userData.saveIfPossible(held));
}
