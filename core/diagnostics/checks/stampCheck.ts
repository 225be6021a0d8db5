import { lightFormat } from 'date-fns/lightFormat';
import { array, is, number, string, type } from 'superstruct';

import { readRecord, writeRecord } from '../../records';
import { type Checks, expectSame, statOf } from './check';

const Stamp = type({ identity: string(), modifiedMs: number(), changedMs: number() });
const Witness = type({ atMs: number(), stamps: array(Stamp) });

const FIELDS = { identity: 'identity', modifiedMs: 'date', changedMs: 'change time' } as const;

/** Aliases and the index rest on stamps. A file and a folder stay, so that a reboot between runs tests them. */
export const STAMP_CHECK: Checks = {
  async 'Stamps are as at the last run'({ ports: { storage, clock }, files }) {
    const home = `${storage.local.workFolder}/stamps`;
    const [record, folder, file] = [`${home}/last.json`, `${home}/folder`, `${home}/folder/file`];
    const last = await readRecord(files, record, (data) => is(data, Witness));
    const isThere = (await files.stat(file)) !== null;
    if (!isThere) {
      await files.makeFolder(folder);
      await files.writeText(file, 'x');
      for (const path of [file, folder, home]) await files.flush(path);
    }
    const stamps = [await statOf(files, folder), await statOf(files, file)];
    await writeRecord(files, record, { atMs: clock.now(), stamps });
    for (const path of [record, home]) await files.flush(path);
    if (!last) return 'First run. Restart the device and check again to compare';

    const when = lightFormat(last.atMs, 'yyyy-MM-dd HH:mm');
    expectSame(`The file from ${when} is there`, isThere, true);
    for (const [at, stamp] of stamps.entries()) {
      for (const field of ['identity', 'modifiedMs', 'changedMs'] as const)
        expectSame(
          `The ${FIELDS[field]} of a ${stamp.kind}, since ${when}`,
          stamp[field],
          last.stamps[at]?.[field],
        );
    }
    return `Unchanged since ${when}`;
  },
};
