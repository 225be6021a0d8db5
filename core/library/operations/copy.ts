import type { Held } from '../lock';
import type { Parts } from './parts';
import { nameOf, rebase, ROOT } from '../paths';
import { isTaken } from '../places';
import { Outdated, retrying } from '../retrying';
import type { Alias } from '../tables/aliasTable';
import { inTurns } from '../turns';
import type { Entry, Transfer, TransferOptions } from '../types';
import { arrive, type Destination } from './arrival';
import { type Copy, copyOut } from './copyOut';
import { chooseDestination } from './destination';
import { find, occupantOf, requireSubject } from './entries';
import { explainMissing } from './placing';

const MOST_COPIES = 5;

interface Request {
  verb: 'move' | 'copy';
  source: Entry;
  to: string;
  options: TransferOptions;
  /** The alias that the copy is to take the place of. */
  leaving?: Alias;
}

/** `from` is the path that the copy's properties are recorded under until it arrives. */
export async function bringCopyIn(
  parts: Parts,
  held: Held,
  { location, items }: Copy,
  from: string,
  destination: Destination,
  addedMs = parts.clock.now(),
): Promise<Transfer> {
  const { disk, places, checksums, clock } = parts;
  const [top] = items;
  if (!top?.stat) throw new Outdated();
  const isFolder = top.stat.kind === 'folder';
  const to = destination.place.path;
  const rename = () =>
    disk
      .bringIn(held, location, to, { isFolder })
      .catch((error: unknown) => explainMissing(parts, location, error));
  for (const { stat } of items) if (stat?.kind === 'folder') await places.disown(held, stat);
  await arrive(parts, held, { from, isFolder, identity: top.stat.identity, rename }, destination);
  // The rename has changed the stamp of the top only.
  top.stat = await disk.peek(to);
  await inTurns(clock, items, ({ sourcePath, stat, sha256 }) => {
    if (stat?.kind === 'file')
      checksums.admit(
        { path: rebase(sourcePath, top.sourcePath, to), stat },
        { sha256, size: stat.size },
        addedMs,
      );
  });
  return { path: to, replaced: isTaken(destination.place) };
}

/** Copies into the work folder without the lock, then runs `commit` under it with a checked destination. */
export async function withCopy<Result>(
  parts: Parts,
  { verb, source, to, options, leaving }: Request,
  commit: (held: Held, copy: Copy, destination: Destination) => Promise<Result>,
): Promise<Result> {
  const { lock, work, aliases, survey } = parts;
  const choose = () => chooseDestination(parts, verb, source, to, options);
  await lock.read(choose);
  const [location, aside] = [work.newLocation(), work.newLocation()];
  try {
    const copy = await copyOut(parts, source, location, options);
    // A change at the destination does not waste the copy.
    return await aliases.replacing(to, async (handOver) => {
      const expected = await lock.read(choose);
      const occupant = occupantOf(parts, expected);
      await handOver.prepare(expected, { leaving });

      return lock.run(async (held) => {
        const place = await choose();
        if (occupantOf(parts, place) !== occupant) throw new Outdated();
        return commit(held, copy, { place, handOver, aside });
      });
    });
  } finally {
    for (const leftover of [location, aside]) await work.discard(leftover);
    void survey.hashQuietly();
  }
}

export function copy(
  parts: Parts,
  from: string,
  to: string,
  options: TransferOptions,
): Promise<Transfer> {
  const { properties, clock } = parts;
  const attempt = async () => {
    const source = requireSubject(parts, await find(parts, from), options.precondition);
    const request = { verb: 'copy', source, to, options } as const;
    return withCopy(parts, request, async (held, made, destination) => {
      // No name holds a colon, so this path is no item's.
      const waiting = `${ROOT}:${nameOf(made.location)}`;
      const items = properties.hasWithin(source.path, source.isFolder) ? made.items : [];
      await inTurns(clock, items, ({ sourcePath }) => {
        const values = properties.valuesAt(sourcePath);
        properties.put(held, rebase(sourcePath, source.path, waiting), values);
      });
      return bringCopyIn(parts, held, made, waiting, destination).finally(() =>
        properties.deleteWithin(waiting, source.isFolder),
      );
    });
  };
  return retrying(from, attempt, MOST_COPIES);
}
