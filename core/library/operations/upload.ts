import { Semaphore } from 'async-mutex';

import type { HandOver } from '../aliases/aliases';
import { decide } from '../decision';
import type { Held } from '../lock';
import { isLasting, isScratch, nameOf, parentOf } from '../paths';
import type { Place } from '../places';
import { Outdated } from '../retrying';
import type { Admission, Upload } from '../types';
import { find, occupantOf } from './entries';
import type { Parts } from './parts';
import { placeFile, seal } from './placing';
import { setDate } from './properties';
import { chooseTarget, requireUploadable } from './uploadTarget';

// Flushes that overlap share the disk's commits, but each hash takes a thread.
const PREPARED_AT_ONCE = 16;

/** Gives the step for under the lock, or null if the bytes are needed and have not come. */
async function prepare(parts: Parts, { file, request }: Upload, found: Place, handOver?: HandOver) {
  const { disk, places, aliases, duplicates, placeholders, userData, survey, clock } = parts;
  const { policy, modifiedMs, isEditorSave = false } = request;
  survey.noteUse();
  const {
    place: expected,
    holds,
    proof: sameProof,
  } = await chooseTarget(parts, { file, request }, found);
  const occupant = occupantOf(parts, expected);
  const isExempt = file.size === 0 || isScratch(expected.path);
  const doTwinsMatter =
    !isExempt && (holds === 'placeholder' || (holds === 'nothing' && policy === 'skip'));
  const search = doTwinsMatter ? await duplicates.search(file, isLasting) : null;
  const target = { holds, isExempt, isEditorSave };
  const decision = decide({ policy, isDuplicate: !!search?.proof, target });
  const needsBytes = ['save', 'save-suffixed', 'replace'].includes(decision);
  const staged = needsBytes && 'location' in file ? file : null;
  if (needsBytes && !staged) return null;
  if (holds === 'different' && !handOver) throw new Outdated();
  if (holds === 'different') await handOver?.prepare(expected);
  if (staged) await seal(parts, staged.location, modifiedMs);

  return async (held: Held, lookUp = places.lookingUp()): Promise<Admission> => {
    const place = await lookUp(expected.path);
    const { path, stat, folder } = place;
    if (occupantOf(parts, place) !== occupant || !folder) throw new Outdated();
    const current = requireUploadable(parts, place, request);
    if (sameProof) await duplicates.confirm(held, sameProof);
    await search?.confirm(held);
    disk.flushes.require(held, path);
    if (stat && file.size > 0) placeholders.delete(stat.identity);

    if (staged && decision === 'save-suffixed') {
      const free = await places.freePath(parentOf(path), nameOf(path));
      return { outcome: 'renamed', entry: await placeFile(parts, held, staged, free) };
    }
    if (staged) {
      if (holds === 'different') await handOver?.commit(held);
      const outcome = decision === 'replace' ? 'replaced' : 'saved';
      return { outcome, entry: await placeFile(parts, held, staged, path) };
    }
    if (search?.proof) {
      const addedMs = clock.now();
      const alias = {
        path,
        sha256: file.sha256,
        size: file.size,
        modifiedMs: modifiedMs ?? addedMs,
        addedMs,
      };
      await aliases.add(held, folder, alias, search.proof);
      // A placeholder goes only when its alias is on storage.
      if (stat) await userData.save(held).then(() => disk.takeOut(held, path, false));
      return { outcome: 'skipped', entry: aliases.entryOf(alias, search.proof.path) };
    }
    const entry =
      current && modifiedMs === undefined
        ? current
        : await setDate(parts, held, place, modifiedMs ?? 0);
    return { outcome: decision === 'skip' ? 'skipped' : 'unchanged', entry };
  };
}

/** A client's file, for the very path that it names. docs/webdav.md has the outcomes as a table. */
export function upload(parts: Parts, one: Upload): Promise<Admission | null> {
  return parts.aliases.replacing(one.request.path, async (handOver) => {
    const commit = await prepare(parts, one, await find(parts, one.request.path), handOver);
    return commit && parts.lock.run(commit);
  });
}

/** One after another, whether or not each fails. */
async function inOrder<Item, Result>(items: Item[], work: (item: Item) => Promise<Result>) {
  const results: Promise<Result>[] = [];
  for (const item of items) {
    results.push(work(item));
    await Promise.allSettled(results.slice(-1));
  }
  return results;
}

/** All in one hold of the lock, but for those that get in each other's way, which then go alone. */
export async function uploadMany(parts: Parts, uploads: Upload[]) {
  const { lock, places } = parts;
  const found = await lock.read(() =>
    inOrder(
      uploads.map(({ request }) => request.path),
      places.lookingUp(),
    ),
  );
  const turns = new Semaphore(PREPARED_AT_ONCE);
  const prepared = uploads.map((one, at) =>
    turns.runExclusive(async () => prepare(parts, one, (await found[at]) as Place)),
  );
  await Promise.allSettled(prepared);
  let results: Promise<Admission | null>[] = [];
  const saving = lock.run(async (held) => {
    const lookUp = places.lookingUp();
    results = await inOrder(prepared, async (commit) => (await commit)?.(held, lookUp) ?? null);
  });
  await Promise.allSettled([saving]);
  const finish = (one: Upload, at: number) =>
    saving
      .then(() => results[at] ?? null)
      .catch((error: unknown) => {
        if (error instanceof Outdated) return upload(parts, one);
        throw error;
      });
  return Promise.allSettled(uploads.map(finish));
}
