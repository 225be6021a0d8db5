import { logged } from '../../errors';
import type { Held } from '../lock';
import { ROOT } from '../paths';
import { isTaken, type Place } from '../places';
import { notFound } from '../refusals';
import { inBatches } from '../turns';
import type { Entry, Properties } from '../types';
import { changing, entryAt } from './entries';
import type { Parts } from './parts';

const SWEPT_AT_ONCE = 32;

async function requireItem({ places, disk }: Parts, held: Held, path: string): Promise<Place> {
  const place = await places.lookUp(path);
  if (!isTaken(place)) throw notFound(path);
  disk.flushes.require(held, place.path);
  return place;
}

export function updateProperties(
  parts: Parts,
  path: string,
  change: (current: Properties) => Properties,
) {
  const { properties, userData } = parts;
  return changing(parts, path, async (held) => {
    const { path: stored } = await requireItem(parts, held, path);
    userData.pledge(held, properties.put(held, stored, change(properties.valuesAt(stored) ?? {})));
  });
}

export async function setDate(
  parts: Parts,
  held: Held,
  place: Place,
  modifiedMs: number,
): Promise<Entry> {
  const { aliases, disk } = parts;
  const { path, stat, alias } = place;
  if (alias && alias.modifiedMs !== modifiedMs) aliases.change(held, alias, { modifiedMs });
  if (stat) await disk.setModified(held, { path, stat }, modifiedMs);
  const entry = entryAt(parts, { ...place, stat: stat && (await disk.stat(path)) });
  if (!entry) throw notFound(path);
  return entry;
}

export function setModified(parts: Parts, path: string, modifiedMs: number): Promise<Entry> {
  return changing(parts, path, async (held) =>
    setDate(parts, held, await requireItem(parts, held, path), modifiedMs),
  );
}

/** Drops the properties of items that were deleted from outside. */
export async function sweepProperties(parts: Parts): Promise<void> {
  const { properties, places, aliases, disk, clock, log } = parts;
  const paths = Array.from(properties.within(ROOT, true), ({ path }) => path);
  const statOf = await disk.statEach(paths);
  const missing = paths.filter((path) => !statOf(path) && !aliases.hasWithin(path, false));
  await inBatches(clock, missing, SWEPT_AT_ONCE, (batch) =>
    changing(parts, ROOT, async (held) => {
      for (const path of batch) if (!isTaken(await places.lookUp(path))) properties.put(held, path);
    }).catch(logged(log, 'Looking for items with properties')),
  );
}
