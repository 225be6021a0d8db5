import { logged, messageOf } from '../errors';
import type { Ports } from '../ports';
import type { Bench, Checks } from './checks/check';
import { FILE_CHECKS } from './checks/fileChecks';
import { SERVER_CHECK } from './checks/serverCheck';
import { STAMP_CHECK } from './checks/stampCheck';
import { SCRATCH_NAME, SYSTEM_CHECKS } from './checks/systemChecks';
import type { CheckResult } from './results';

const CHECKS: Checks = { ...FILE_CHECKS, ...SYSTEM_CHECKS, ...STAMP_CHECK, ...SERVER_CHECK };
const MOST_MS_EACH = 20_000;
const MOST_MS_IN_ALL = 55_000;

/** On the library's volume, and never among the user's files. */
const scratchOf = ({ storage }: Ports) => `${storage.local.workFolder}/${SCRATCH_NAME}`;

/** Also for a launch after a kill. The folder goes last, as it marks that there is more. Never rejects. */
export async function removeScratch(ports: Ports): Promise<void> {
  const { files, keyValue, storage, log } = ports;
  async function remove() {
    if (!(await files.stat(scratchOf(ports)))) return;
    await files.remove(`${storage.sharedFolder}/${SCRATCH_NAME}`);
    const keys = [...(await keyValue.read(`${SCRATCH_NAME}.`)).keys()];
    await keyValue.write(new Map(keys.map((key) => [key, null])));
    await files.remove(scratchOf(ports));
  }
  await remove().catch(logged(log, 'Cleaning up after the device check'));
}

/** Tries on the real ports what the tests can only assume of a device. Never rejects. */
export async function checkDevice(ports: Ports, storedPassword?: string): Promise<CheckResult[]> {
  const { files, clock } = ports;
  const pause = (ms: number) => new Promise<void>((resolve) => clock.after(ms, resolve));
  const endMs = clock.now() + MOST_MS_IN_ALL;

  function inTime(check: Checks[string], bench: Bench): Promise<string | void> {
    const mostMs = Math.min(MOST_MS_EACH, endMs - clock.now());
    return new Promise((resolve, reject) => {
      if (mostMs <= 0) throw new Error('Not run, as the others took all the time');
      const late = () => reject(new Error(`No answer within ${Math.round(mostMs / 1000)} s`));
      const cancel = clock.after(mostMs, late);
      void files
        .makeFolder(bench.folder)
        .then(() => check(bench))
        .then(resolve, reject)
        .finally(cancel);
    });
  }

  await removeScratch(ports);
  const results: CheckResult[] = [];
  for (const [name, check] of Object.entries(CHECKS)) {
    const folder = `${scratchOf(ports)}/${results.length}`;
    try {
      const remark = await inTime(check, { ports, files, folder, pause, storedPassword });
      results.push({ name, hasPassed: true, detail: remark ?? null });
    } catch (error) {
      ports.log.error(`A device check (${name})`, error);
      results.push({ name, hasPassed: false, detail: messageOf(error) });
    }
  }
  await removeScratch(ports);
  return results;
}
