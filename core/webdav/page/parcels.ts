// The page's uploads. They follow the rules of PUT, but replace nothing and repair what PUT would refuse.
import { hasCode } from '../../errors';
import { CutOffError, refusalOf } from '../../http/errors';
import type { ByteStream, HttpResponse } from '../../http/types';
import { childPath } from '../../library/paths';
import type { Admission, IncomingFile, Library, Upload } from '../../library/types';
import type { Exchange } from '../exchange';
import { asHttpError, folderGone } from '../failures';
import { UPLOAD_CUT } from '../messages';
import { storableDate } from '../sentDates';
import type { Manifest, Receipt } from './api';
import { jsonResponse } from './json';
import { storableName } from './names';
import { openParcel, type ParcelBody } from './parcelBody';

type ManifestFile = Manifest['files'][number];

// Small files are written while the next arrive, and each holds its bytes until then.
const MOST_UNWRITTEN = 8;

const pathOf = ({ folder, name }: ManifestFile) => childPath(folder, storableName(name));

/** A file that storage refuses is read to its end all the same, as others follow it. */
async function receive(library: Library, bytes: ByteStream, temps: IncomingFile[]) {
  let storing = library.receive(bytes.length).then((temp) => (temps.push(temp), temp));
  for (;;) {
    await Promise.allSettled([storing]);
    const piece = await bytes.read();
    if (!piece) return { staging: storing.then((temp) => temp.finish()) };
    storing = storing.then((temp) => temp.write(piece).then(() => temp));
  }
}

/** Nothing is saved before the whole parcel has arrived, and then each file succeeds or fails alone. */
async function admit({ library, policy, stops }: Exchange, { manifest, next }: ParcelBody) {
  const temps: IncomingFile[] = [];
  const staged: Promise<PromiseSettledResult<Upload['file']>[]>[] = [];
  try {
    for (const { size, sha256 } of manifest.files) {
      await staged.at(-MOST_UNWRITTEN);
      const content = sha256 ? { size, sha256 } : null;
      const { staging } = content
        ? { staging: content }
        : await receive(library, next(size), temps);
      staged.push(Promise.allSettled([staging]));
    }
    const results = (await Promise.all(staged)).flat();
    const precondition = () => stops.claim(manifest.id, 'save');
    // As a sync does, so that a file which is sent again is never saved twice.
    const rules = { policy, keepsExisting: true, isEditorSave: true, precondition };
    const uploads = manifest.files.flatMap((file, at): Upload[] => {
      const result = results[at];
      const request = { ...rules, path: pathOf(file), modifiedMs: storableDate(file.modifiedMs) };
      return result?.status === 'fulfilled' ? [{ file: result.value, request }] : [];
    });
    const admissions = await library.uploadMany(uploads);
    return results.flatMap((one) => (one.status === 'rejected' ? one : admissions.splice(0, 1)));
  } finally {
    await Promise.all(staged);
    for (const temp of temps) await temp.discard();
  }
}

function receiptOf({ outcome, entry: { path, aliasOf } }: Admission): Receipt {
  const isSkipped = outcome === 'skipped' || outcome === 'unchanged';
  return isSkipped
    ? { outcome: 'skipped', path, heldAt: aliasOf ?? path }
    : { outcome: 'saved', path };
}

function refusalFor(error: unknown, { folder }: ManifestFile): HttpResponse {
  const isGone = hasCode(error, 'not-found', 'parent-missing', 'not-a-folder');
  return refusalOf(isGone ? folderGone(folder) : asHttpError(error));
}

export async function receiveParcel(exchange: Exchange): Promise<HttpResponse> {
  const parcel = await openParcel(exchange.request);
  const { files } = parcel.manifest;
  let results;
  try {
    results = await admit(exchange, parcel);
  } catch (error) {
    const response = refusalOf(asHttpError(error));
    const { status } = response;
    const reason = error instanceof CutOffError ? UPLOAD_CUT : response.reason;
    // After a file that grew, Firefox goes on sending past the end of the body.
    response.headers = { ...response.headers, Connection: 'close' };
    return { ...response, listed: files.map((file) => ({ path: pathOf(file), status, reason })) };
  }

  const listed: HttpResponse['listed'] = [];
  const receipts = files.map((file, at): Receipt => {
    const result = results[at];
    if (result?.status === 'fulfilled' && result.value) {
      if (!file.sha256) listed.push({ path: result.value.entry.path, status: 201 });
      return receiptOf(result.value);
    }
    if (result?.status !== 'rejected' || hasCode(result.reason, 'precondition-failed')) return null;
    const { status, reason = '' } = refusalFor(result.reason, file);
    if (status === 500) exchange.ports.log.error(`Saving ${pathOf(file)}`, result.reason);
    listed.push({ path: pathOf(file), status, reason });
    return { outcome: 'failed', reason };
  });
  return { ...jsonResponse(receipts), listed };
}
