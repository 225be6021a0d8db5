import { nullOn } from '../../errors';
import { decide } from '../decision';
import { repairName } from '../names';
import type { Parts } from './parts';
import { childPath, isLasting, nameOf, ROOT } from '../paths';
import { retrying } from '../retrying';
import type { Admission, CaptureRequest, StagedFile } from '../types';
import { realEntry } from './entries';
import { placeFile, seal } from './placing';

/** A share or an import. It never replaces anything. */
export function capture(
  parts: Parts,
  file: StagedFile,
  request: CaptureRequest,
): Promise<Admission> {
  const { lock, places, duplicates, survey } = parts;
  survey.noteUse();
  return retrying(childPath(request.folder, request.name), async () => {
    const search = await duplicates.search(file, isLasting, survey.glanced);
    const { proof } = search;
    const decision = decide({ policy: request.policy, isDuplicate: proof !== null });
    if (decision !== 'skip') await seal(parts, file.location);

    return lock.run(async (held) => {
      await search.confirm(held);
      const base = request.mustExist ? request.folder : ROOT;
      const making = places.ensureFolder(held, request.folder, { base });
      if (proof && decision === 'skip') {
        // Nothing goes into the folder, so one that cannot be made does not matter.
        await making.catch(
          nullOn('not-a-folder', 'not-found', 'invalid-name', 'forbidden', 'no-space'),
        );
        await request.beforeCommit?.('skipped', proof.path);
        return { outcome: 'skipped', entry: realEntry(parts, proof) };
      }
      const inherited = proof && request.isUnnamed ? repairName(nameOf(proof.path)) : null;
      const alwaysSuffix = decision === 'save-suffixed';
      const path = await places.freePath(await making, inherited ?? request.name, {
        alwaysSuffix,
      });
      const outcome = alwaysSuffix ? 'renamed' : 'saved';
      await request.beforeCommit?.(outcome, path);
      return { outcome, entry: await placeFile(parts, held, file, path, request.addedMs) };
    });
  });
}
