import { logged } from '../../errors';
import type { HandOver } from '../aliases/aliases';
import { statExactly } from '../disk/descend';
import type { Held } from '../lock';
import type { Parts } from './parts';
import { nameOf } from '../paths';
import { isTaken, type Place } from '../places';
import type { Move } from '../tables/userData';
import { inTurns } from '../turns';
import { asideFor, releaseAside, returnAside, setAside } from './asides';

/** An item on its way to a destination, from elsewhere in the library or from the work folder. */
export interface Arrival {
  /** The path that its aliases and properties are recorded under. */
  from: string;
  isFolder: boolean;
  identity: string;
  /** The one rename. */
  rename(): Promise<void>;
}

/** `aside` is a new location in the work folder, for the caller to discard afterwards. */
export interface Destination {
  place: Place;
  handOver: HandOver;
  aside: string;
}

/** Safe to repeat. */
async function finish(parts: Parts, held: Held, move: Move): Promise<void> {
  const { aliases, properties, work, clock, log } = parts;
  const { id, from, to, isFolder, replaces } = move;
  await aliases.follow(held, move);
  await inTurns(clock, replaces ? properties.within(to, true) : [], (row) => {
    if (row.movedBy !== id) properties.put(held, row.path);
  });
  await properties.moveWithin(from, to, isFolder, { movedBy: id });
  if (move.aside === undefined) return;
  await releaseAside(parts, held, work.locate(nameOf(move.aside))).catch(
    logged(log, 'Letting a replaced item go'),
  );
}

async function undo(parts: Parts, held: Held, { aside, to }: Move): Promise<void> {
  if (aside !== undefined) await returnAside(parts, held, parts.work.locate(nameOf(aside)), to);
}

/** The step that MOVE and COPY end in. It is done whole or not at all, across a kill and on a full disk. */
export async function arrive(
  parts: Parts,
  held: Held,
  arrival: Arrival,
  { place, handOver, aside }: Destination,
): Promise<void> {
  const { disk, places, aliases, properties, userData, random, log } = parts;
  const { from, isFolder, identity } = arrival;
  const to = place.path;
  if (isFolder || place.stat?.kind === 'folder') await places.requireAtHome(to);
  await handOver.commit(held);

  const replaced = place.stat && (await disk.stat(to));
  const isReplacedFolder = replaced?.kind === 'folder';
  // A rename replaces only a file, and only by a file.
  const needsAside = replaced !== null && (isFolder || isReplacedFolder);
  const id = random.uuid().slice(-12);
  const move: Move = { id, from, to, isFolder, identity, replaces: isTaken(place) };
  if (needsAside) move.aside = nameOf(asideFor(aside));
  const hasRecords = [aliases, properties].some(
    (table) => table.hasWithin(from, isFolder) || table.hasWithin(to, isReplacedFolder),
  );
  try {
    if (hasRecords || needsAside) await userData.noteMove(held, move);
    if (needsAside) await setAside(parts, held, to, isReplacedFolder, asideFor(aside));
    await arrival.rename();
  } catch (error) {
    await undo(parts, held, move).catch(logged(log, 'Putting a replaced item back'));
    throw error;
  }
  await finish(parts, held, move);
}

/** At launch: finishes or undoes the move that the last run left noted. */
export async function replayMove(parts: Parts, held: Held, move: Move): Promise<void> {
  const { disk } = parts;
  const there = await statExactly(disk, move.to);
  const hasArrived =
    move.identity === undefined
      ? there && !(await statExactly(disk, move.from))
      : there?.identity === move.identity;
  await (hasArrived ? finish : undo)(parts, held, move);
}
