import { batched, IN_A_LULL } from '../batched';
import { logged } from '../errors';
import type { Ports, StorageLocation } from '../ports';
import { Aliases } from './aliases/aliases';
import type { Base } from './base';
import { Disk } from './disk/disk';
import { WorkFolder } from './disk/workFolder';
import { Checksums } from './index/checksums';
import { Duplicates } from './index/duplicates';
import { Survey } from './index/survey';
import { Lock } from './lock';
import { replayMove } from './operations/arrival';
import { isAside, returnAsides } from './operations/asides';
import { capture } from './operations/capture';
import { copy } from './operations/copy';
import { createFolder, ensureFolder, visibleFolders } from './operations/folders';
import { list, walk } from './operations/list';
import { move } from './operations/move';
import type { Parts } from './operations/parts';
import { setModified, sweepProperties, updateProperties } from './operations/properties';
import { checksum, locate, open, stat } from './operations/read';
import { receive } from './operations/receive';
import { remove } from './operations/remove';
import { upload, uploadMany } from './operations/upload';
import { checkUpload } from './operations/uploadTarget';
import { isLasting } from './paths';
import { Places } from './places';
import { AliasTable } from './tables/aliasTable';
import { PropertyTable } from './tables/propertyTable';
import { UserData } from './tables/userData';
import type { Admission, CancelSignal, Library, LibraryEvents, Progress, Rebuild } from './types';

type LibraryPorts = Pick<Ports, 'files' | 'keyValue' | 'clock' | 'random' | 'log'>;

/** The library together with the upkeep that only the app itself does. */
export interface OpenLibrary extends Library {
  /** Hurries the checks at launch, and settles when they are done. New files may still be waiting to be hashed. */
  readonly ready: Promise<void>;
  /** Looks again for changes made from outside. Never rejects. */
  catchUp(): Promise<void>;
  rebuildIndex(onProgress: (progress: Progress) => void, signal: CancelSignal): Promise<Rebuild>;
  /** The checksums in one group that a share would be skipped for. */
  checksumsIn(group: string): string[];
  saveIndex(): Promise<void>;
  close(): Promise<void>;
}

function assemble(
  ports: LibraryPorts,
  id: string,
  { root, workFolder }: StorageLocation,
  events: LibraryEvents,
): Parts {
  const { files, clock, random, log } = ports;
  const disk = new Disk(ports, root, events.onChange);
  const work = new WorkFolder(ports, workFolder);
  const [table, properties] = [new AliasTable(ports, id), new PropertyTable(ports, id)];
  const userData = new UserData(ports, id, disk.flushes, [properties, table]);
  const lock = new Lock(log, {
    saveRecords: (held, hasFailed) => userData.settle(held, hasFailed),
    flushNames: (held) => disk.flushes.release(held),
  });
  const tools = { files, clock, random, log, events, disk, work, properties, userData, lock };
  const checksums = new Checksums(ports, id, disk, lock, events.onIndexChange);
  disk.follower = checksums;
  const survey = new Survey(tools, checksums);
  const duplicates = new Duplicates(ports, disk, checksums, survey);
  const places = new Places(tools, table, () => aliases.repairs.rescan());
  const base: Base = { ...tools, checksums, survey, duplicates, places };
  const aliases: Aliases = new Aliases(base, table, workFolder);
  return { ...base, aliases, placeholders: new Set(), isInCloud: id === 'icloud' };
}

/** `id` starts each of this library's keys. It opens on a full disk too. */
export async function openLibrary(
  ports: LibraryPorts,
  id: string,
  location: StorageLocation,
  events: LibraryEvents,
): Promise<OpenLibrary> {
  const indexSaving = batched(ports.clock, IN_A_LULL, () => void checksums.save());
  let isClosed = false;
  const parts = assemble(ports, id, location, {
    ...events,
    // One that cannot be stored is still shown, and a full disk must not stop a repair.
    async onNotice(message, items) {
      await Promise.resolve(events.onNotice(message, items)).catch(
        logged(ports.log, 'Storing a notice'),
      );
    },
    onIndexChange(sha256) {
      if (isClosed) return;
      indexSaving.request();
      events.onIndexChange(sha256);
    },
  });
  const { lock, disk, work, checksums, survey, aliases, properties, userData, log } = parts;

  await disk.makeRoot().catch(logged(log, 'Making the library folder'));
  const notedMove = await userData.load(parts.events.onNotice);
  await checksums.load();
  await lock.run(async (held) => {
    if (notedMove) await replayMove(parts, held, notedMove).catch(logged(log, 'Finishing a move'));
  });
  // Before the first scan, which would take the aliases in such a folder for deleted.
  await returnAsides(parts).catch(logged(log, 'Looking for items set aside'));
  const leftovers = await work.locations().catch(logged(log, 'Listing the temp folder'));

  let upkeep: Promise<unknown> = Promise.resolve();
  const catchUp = async () => {
    if (isClosed) return;
    const catching = async () => {
      await aliases.repairs.run();
      await sweepProperties(parts);
      await work.keepReserve();
    };
    await (upkeep = catching().catch(logged(log, 'Looking for changes made from outside')));
  };
  const launch = async () => {
    const catching = catchUp();
    for (const leftover of leftovers ?? []) if (!isAside(leftover)) await work.discard(leftover);
    await catching;
    if (!checksums.rows.isSaved && !isClosed) indexSaving.request();
  };

  const launching = launch();

  return {
    get ready() {
      survey.hurry();
      return launching;
    },
    catchUp,
    stat: (path) => stat(parts, path),
    list: (path) => list(parts, path),
    walk: (path) => walk(parts, path),
    open: (path) => open(parts, path),
    locate: (path) => locate(parts, path),
    checksum: (path) => checksum(parts, path),
    folders: () => visibleFolders(parts),
    holdsSize: (size) => parts.duplicates.holdsSize(size),
    createFolder: (path) => createFolder(parts, path),
    ensureFolder: (path, options = {}) => ensureFolder(parts, path, options),
    setModified: (path, modifiedMs) => setModified(parts, path, modifiedMs),
    checkUpload: (request) => checkUpload(parts, request),
    receive: (expectedSize) => receive(parts, expectedSize ?? 0),
    // Null is only for an upload without its bytes.
    upload: (file, request) => upload(parts, { file, request }) as Promise<Admission>,
    uploadMany: (uploads) => uploadMany(parts, uploads),
    capture: (file, request) => capture(parts, file, request),
    move: (from, to, options = {}) => move(parts, from, to, options),
    copy: (from, to, options = {}) => copy(parts, from, to, options),
    remove: (path, precondition) => remove(parts, path, precondition),
    properties: (path) => properties.valuesAt(path),
    updateProperties: (path, change) => updateProperties(parts, path, change),
    rebuildIndex: (onProgress, signal) => survey.rebuild(onProgress, signal),
    checksumsIn(group) {
      const lasting = [...checksums.rows.by.group.get(group)].filter(
        ({ path, size }) => size > 0 && isLasting(path),
      );
      return [...new Set(lasting.map(({ sha256 }) => sha256))];
    },
    saveIndex: () => checksums.save(),
    async close() {
      isClosed = true;
      survey.stop();
      indexSaving.cancel();
      await Promise.allSettled([upkeep, aliases.repairs.pending]);
      await lock.read(async () => {});
      await checksums.save();
    },
  };
}
