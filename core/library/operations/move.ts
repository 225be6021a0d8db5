import { logged } from '../../errors';
import type { HandOver } from '../aliases/aliases';
import type { SeenFile } from '../disk/stamps';
import type { Held } from '../lock';
import { foldName } from '../names';
import type { Parts } from './parts';
import { nameOf, parentOf } from '../paths';
import { isTaken, type Place } from '../places';
import { Outdated, outdatedIfMissing } from '../retrying';
import type { Alias } from '../tables/aliasTable';
import type { Transfer, TransferOptions } from '../types';
import { arrive, type Destination } from './arrival';
import { bringCopyIn, withCopy } from './copy';
import { chooseDestination } from './destination';
import { occupantOf, requireSubject } from './entries';

const PARTIAL_ENDING = /\.(file)?part$/i;

/** Clients upload as "name.part" and then drop the ending; a change of case is no new file either. */
function staysAlias({ path }: Alias, destination: Place): boolean {
  if (isTaken(destination) || parentOf(path) !== parentOf(destination.path)) return false;
  const name = foldName(nameOf(path));
  return [name, name.replace(PARTIAL_ENDING, '')].includes(foldName(nameOf(destination.path)));
}

async function renameAlias(
  { aliases, properties, userData }: Parts,
  held: Held,
  alias: Alias,
  to: string,
) {
  const from = alias.path;
  // Under both names for a moment, so that a kill leaves them with whichever the alias has.
  userData.pledge(held, properties.put(held, to, properties.valuesAt(from)));
  await userData.save(held);
  aliases.change(held, alias, { path: to });
  await userData.save(held);
  properties.put(held, from);
}

/** Any other move makes an alias a real file, as an editor's save needs. */
async function moveAsFile(
  parts: Parts,
  alias: Alias,
  to: string,
  options: TransferOptions,
): Promise<Transfer> {
  const source = parts.aliases.entryOf(alias);
  const request = { verb: 'move', source, to, options, leaving: alias } as const;
  const transfer = await withCopy(parts, request, async (held, copy, destination) => {
    const current = (await parts.places.lookUp(source.path)).alias;
    const [copied] = copy.items;
    const isAsCopied =
      current === alias &&
      alias.sha256 === copied?.sha256 &&
      alias.modifiedMs === copied.modifiedMs;
    if (!isAsCopied) return null;
    const made = await bringCopyIn(parts, held, copy, source.path, destination, source.createdMs);
    // The index is all that will know when it was added.
    await parts.checksums.save();
    return made;
  });
  if (!transfer) throw new Outdated();
  return transfer;
}

async function moveOnDisk(parts: Parts, held: Held, source: SeenFile, destination: Destination) {
  const [from, to] = [source.path, destination.place.path];
  const { kind, identity } = source.stat;
  const isFolder = kind === 'folder';
  const rename = () => parts.disk.move(held, from, to, isFolder).catch(outdatedIfMissing);
  await arrive(parts, held, { from, isFolder, identity, rename }, destination);
  if (isFolder) parts.events.onFolderMoved(from, to);
}

export function move(
  parts: Parts,
  from: string,
  to: string,
  options: TransferOptions,
): Promise<Transfer> {
  const { lock, disk, work, files, places, aliases, log } = parts;
  const locate = async () => {
    const source = await places.lookUp(from);
    const entry = requireSubject(parts, source, options.precondition);
    const place = await chooseDestination(parts, 'move', entry, to, options);
    return { source, place, occupants: `${occupantOf(parts, source)} ${occupantOf(parts, place)}` };
  };
  const aside = work.newLocation();
  const attempt = async (handOver: HandOver): Promise<Transfer> => {
    const expected = await lock.read(locate);
    const { path, stat, alias } = expected.source;
    if (alias && !staysAlias(alias, expected.place)) return moveAsFile(parts, alias, to, options);
    await handOver.prepare(expected.place);
    // It may have been written from outside a moment ago, and be about to replace the only other version.
    if (stat?.kind === 'file' && !stat.isEvicted) {
      const onFailure = isTaken(expected.place)
        ? outdatedIfMissing
        : logged(log, 'Flushing a file');
      await files.flush(disk.locate(path)).catch(onFailure);
    }

    return lock.run(async (held) => {
      const { source, place, occupants } = await locate();
      if (occupants !== expected.occupants || (source.alias && !staysAlias(source.alias, place)))
        throw new Outdated();
      if (source.alias) await renameAlias(parts, held, source.alias, place.path);
      const file = source.stat && { path: source.path, stat: source.stat };
      if (file) await moveOnDisk(parts, held, file, { place, handOver, aside });
      return { path: place.path, replaced: isTaken(place) };
    });
  };
  return aliases.replacing(from, attempt).finally(() => work.discard(aside));
}
