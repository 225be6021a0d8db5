import { AppError } from '../../../core/errors';
import { openTestLibrary, readEverything } from '../../storage/library';

export const REPLACE = { onConflict: 'replace' };
export const DATE = Date.UTC(2019, 4, 6);

// Each is new for each test. `host` has the ports as an outside program uses them. The library's own
// storage calls are listed in `calls`, and each first awaits the function of its name in `hooks`.
export let host, library, notices, root, workFolder, calls, hooks;
let ports, nowMs;

export const setHooks = (next) => void (hooks = next);
export const setNow = (ms) => void (nowMs = ms);
export const relaunch = async () => {
  await library?.close();
  ({ library } = await openTestLibrary(ports, notices));
};
export const everything = () => readEverything(library);
export const codeOf = (promise) =>
  promise.then(
    () => 'done',
    (error) => error.code,
  );
export const outside = {
  rename: (from, to) => host.files.rename(root + from, root + to),
  remove: (path) => host.files.remove(root + path),
  /** As an encrypted container is saved: other bytes, the same size and date. */
  async edit(path, content, how: 'in place' | 'by rename') {
    const { modifiedMs } = await host.files.stat(root + path);
    const target = how === 'in place' ? root + path : `${root}/.edited`;
    // Some disks stamp a change only every few milliseconds.
    await new Promise((resolve) => setTimeout(resolve, 20));
    await host.files.writeText(target, content);
    await host.files.setModified(target, modifiedMs);
    await host.files.rename(target, root + path);
  },
};
export const hasSpares = async () =>
  (await host.files.list(`${workFolder}/spares`).catch(() => [])).length > 0;
export const refuse = (code) => () => Promise.reject(new AppError(code, 'Refused by the test'));

export function openForEachTest(createPorts) {
  beforeEach(async () => {
    host = await createPorts();
    ({ root, workFolder } = host.storage.local);
    [calls, hooks, notices, library, nowMs] = [[], {}, [], null, undefined];
    const observed = (port) =>
      new Proxy(port, {
        get:
          (_, call) =>
          async (...args) => {
            calls.push(call);
            await hooks[call]?.(...args);
            return port[call](...args);
          },
      });
    ports = {
      ...host,
      files: observed(host.files),
      keyValue: observed(host.keyValue),
      clock: {
        now: () => nowMs ?? host.clock.now(),
        after: (ms, call) => host.clock.after(ms, call),
        yieldTurn: () => host.clock.yieldTurn(),
      },
      log: { error() {} },
    };
    await relaunch();
  });
  afterEach(() => {
    hooks = {};
    return library.close();
  });
}
