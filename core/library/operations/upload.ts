import { AppError, logged } from '../../errors';
import type { Alias } from '../aliases/aliases';
import { isNumberedForm } from '../names';
import { decide, type Facts } from '../decision';
import type { Proof } from '../index/duplicates';
import type { Held } from '../lock';
import type { Parts } from '../parts';
import { isLasting, isScratch, nameOf, parentOf } from '../paths';
import { freePath, type Place, requireCreatable } from '../places';
import { Outdated, retrying } from '../retrying';
import type { Admission, Content, Entry, StagedFile, Upload, UploadRequest } from '../types';
import { entryAt, find, occupantOf, requirePrecondition } from './entries';
import { placeFile, prepareToReplace, seal } from './placing';
import { setDate } from './properties';

type Holding = NonNullable<Facts['target']>['holds'];

function requireUploadable(
  parts: Parts,
  target: Place,
  { precondition }: UploadRequest,
): Entry | null {
  const entry = entryAt(parts, target);
  if (entry?.isFolder) throw new AppError('is-a-folder', `${target.path} is a folder`);
  if (!entry) requireCreatable(target);
  requirePrecondition(entry, precondition);
  return entry;
}

export function checkUpload(parts: Parts, request: UploadRequest): Promise<void> {
  return retrying(
    request.path,
    async () => void requireUploadable(parts, await find(parts, request.path), request),
  );
}

/** How what is at the target compares with the upload. `same` rests on a fresh hash, unless both are empty. */
async function compare(
  parts: Parts,
  { path, stat, alias }: Place,
  file: Content,
): Promise<{ holds: Holding; proof?: Proof }> {
  const { checksums, duplicates, placeholders, log } = parts;
  if (!stat && !alias) return { holds: 'nothing' };
  if (stat?.kind === 'folder') return { holds: 'different' };
  if (stat?.kind === 'file' && stat.size === 0 && !stat.isEvicted) {
    if (file.size === 0) return { holds: 'same' };
    return {
      holds: placeholders.get(path)?.identity === stat.identity ? 'placeholder' : 'different',
    };
  }
  const known = stat && checksums.known({ path, stat });
  if (known && known.sha256 !== file.sha256) return { holds: 'different' };
  let proof = null;
  if (alias?.sha256 === file.sha256) proof = (await duplicates.search(file, isLasting)).proof;
  else if (stat?.size === file.size && !stat.isEvicted) {
    proof = await duplicates.prove(path, file).catch(logged(log, `Reading ${path}`));
  }
  return proof ? { holds: 'same', proof } : { holds: 'different' };
}

async function leaveAlias(parts: Parts, held: Held, target: Place, alias: Alias, original: Proof) {
  const { aliases, disk, placeholders, lock } = parts;
  if (!target.folder) throw new Outdated();
  const added = await aliases.add(held, target.folder, alias, original);
  if (target.stat) {
    lock.noteShuffle(held);
    await disk.remove(held, target.path, false);
    placeholders.delete(target.path);
  }
  return aliases.entryOf(added, original.path);
}

/** The path itself, or for `keepsExisting` the numbered form that holds this content or is free. */
async function chooseTarget(parts: Parts, { file, request }: Upload) {
  const { aliases, duplicates, lock } = parts;
  const examine = async (place: Place) => ({ place, ...(await compare(parts, place, file)) });
  const place = await find(parts, request.path);
  if (!request.keepsExisting || !place.folder) {
    requireUploadable(parts, place, request);
    return examine(place);
  }
  const asked = await examine(place);
  if (asked.holds === 'same' || (asked.holds === 'nothing' && !place.obstacle)) return asked;
  const [folder, name] = [place.folder.path, nameOf(place.path)];
  const isForm = (path: string) => parentOf(path) === folder && isNumberedForm(nameOf(path), name);
  for (const path of [
    ...duplicates.candidates(file, isForm),
    ...aliases.pathsOf(file).filter(isForm),
  ]) {
    const form = await examine(await find(parts, path));
    if (form.holds === 'same') return form;
  }
  const path = await lock.readSteadily(() => freePath(aliases, folder, name));
  return { place: { path, stat: null }, holds: 'nothing' as const, proof: undefined };
}

export function uploadMany(parts: Parts, uploads: Upload[]) {
  return Promise.allSettled(uploads.map(({ file, request }) => upload(parts, file, request)));
}

/** A client's file, for the very path that it names. docs/webdav.md has the outcomes as a table. */
export function upload(parts: Parts, file: StagedFile, request: UploadRequest): Promise<Admission>;
export function upload(
  parts: Parts,
  file: Content,
  request: UploadRequest,
): Promise<Admission | null>;
export function upload(parts: Parts, content: Upload['file'], request: UploadRequest) {
  const { lock, disk, aliases, duplicates, survey, clock } = parts;
  const { policy, modifiedMs, isEditorSave = false } = request;
  const file = content as StagedFile;
  survey.noteUse();
  let isSealed = false;
  return retrying(request.path, async () => {
    const {
      place: expected,
      holds,
      proof: sameProof,
    } = await chooseTarget(parts, { file, request });
    const occupant = occupantOf(parts, expected);
    const isExempt = file.size === 0 || isScratch(expected.path);
    const doTwinsMatter =
      !isExempt && (holds === 'placeholder' || (holds === 'nothing' && policy === 'skip'));
    const search = doTwinsMatter ? await duplicates.search(file, isLasting) : null;
    const decision = decide({
      policy,
      isDuplicate: !!search?.proof,
      target: { holds, isExempt, isEditorSave },
    });
    const handOver = holds === 'different' ? await prepareToReplace(parts, expected) : null;
    if (!isSealed && ['save', 'save-suffixed', 'replace'].includes(decision)) {
      if (!('location' in content)) return null;
      await seal(parts, file.location, modifiedMs);
      isSealed = true;
    }

    return lock.run(async (held): Promise<Admission> => {
      const target = await aliases.lookUp(expected.path);
      if (
        occupantOf(parts, target) !== occupant ||
        (request.keepsExisting && target.folder && target.obstacle)
      )
        throw new Outdated();
      const current = requireUploadable(parts, target, request);
      if (sameProof) await duplicates.confirm(held, sameProof);
      await search?.confirm(held);
      disk.flushes.require(held, target.path);

      if (current && (decision === 'skip' || decision === 'leave-unchanged')) {
        const entry =
          modifiedMs === undefined ? current : await setDate(parts, held, target, modifiedMs);
        return { outcome: decision === 'skip' ? 'skipped' : 'unchanged', entry };
      }
      if (search?.proof && decision === 'alias') {
        const alias = {
          path: target.path,
          sha256: file.sha256,
          size: file.size,
          modifiedMs: modifiedMs ?? clock.now(),
        };
        return {
          outcome: 'skipped',
          entry: await leaveAlias(parts, held, target, alias, search.proof),
        };
      }
      if (decision === 'save-suffixed') {
        const path = await freePath(aliases, parentOf(target.path), nameOf(target.path));
        return { outcome: 'renamed', entry: await placeFile(parts, held, file, path) };
      }
      await handOver?.commit(held, { keepsNames: true });
      return {
        outcome: decision === 'replace' ? 'replaced' : 'saved',
        entry: await placeFile(parts, held, file, target.path),
      };
    });
  });
}
