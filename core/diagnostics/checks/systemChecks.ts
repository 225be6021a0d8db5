import { utf8 } from '../../http/bytes';
import { type Checks, expectSame, timed } from './check';

/** What the check leaves outside its own folder has this name, or a key that starts so. */
export const SCRATCH_NAME = 'device-check';

const FLUSHES = 5;
// Near the 1 MB that a stored value may have.
const LARGE_VALUE = 'é€😀"\n'.repeat(80_000);

export const SYSTEM_CHECKS: Checks = {
  async "A file comes from the sheet's folder by one rename"({ ports, files, folder }) {
    const jobs = `${ports.storage.sharedFolder}/${SCRATCH_NAME}`;
    await files.makeFolder(jobs);
    await files.writeText(`${jobs}/a`, 'shared');
    const before = await files.stat(`${jobs}/a`);
    await files.rename(`${jobs}/a`, `${folder}/a`);
    expectSame('Its identity', (await files.stat(`${folder}/a`))?.identity, before?.identity);
    expectSame('What is left behind', await files.names(jobs), []);
  },

  async 'A file and its folder are flushed'(bench) {
    const { files, folder } = bench;
    let [fileMs, folderMs] = [0, 0];
    for (let name = 0; name < FLUSHES; name += 1) {
      await files.writeText(`${folder}/${name}`, 'x'.repeat(24_000));
      fileMs += await timed(bench, () => files.flush(`${folder}/${name}`));
      folderMs += await timed(bench, () => files.flush(folder));
    }
    return `${fileMs / FLUSHES} ms for a file, ${folderMs / FLUSHES} ms for its folder`;
  },

  async 'Only the library is backed up'({ ports: { device, storage }, files, folder }) {
    const { backupMarks } = device;
    if (!backupMarks) return 'This system has no backup marks';
    const isLeftOut = [storage.local.root, storage.local.workFolder].map(backupMarks.has);
    expectSame('The library and the work folder are left out', isLeftOut, [false, true]);
    await files.writeText(`${folder}/marked`, 'x');
    backupMarks.set(`${folder}/marked`);
    expectSame('A marked file is left out', backupMarks.has(`${folder}/marked`), true);
    for (const call of ['copy', 'clone'] as const) {
      if ((await files[call](`${folder}/marked`, `${folder}/${call}`)) === false) continue;
      expectSame(`Its ${call} is left out`, backupMarks.has(`${folder}/${call}`), false);
    }
  },

  async 'CRC-32 gives a known value'({ ports }) {
    const bytes = utf8('..123456789..');
    const pieces = [bytes.subarray(2, 6), bytes.subarray(6, 6), bytes.subarray(6, 11)];
    const crc = pieces.reduce((previous, piece) => ports.crc32(piece, previous), 0);
    expectSame('The CRC-32 of 123456789', crc.toString(16), 'cbf43926');
  },

  async 'Base64 gives known values'({ ports }) {
    const { base64 } = ports.device;
    if (!base64) return 'Sockets here do not use it';
    const view = Uint8Array.of(9, 0, 251, 255, 128, 9).subarray(1, 5);
    expectSame('Encoded', base64.encode(view), 'APv/gA==');
    expectSame('Decoded', Array.from(base64.decode('APv/gA==')), Array.from(view));
  },

  async 'A large value is stored'(bench) {
    const { keyValue } = bench.ports;
    const key = `${SCRATCH_NAME}.large`;
    const ms = await timed(bench, () => keyValue.write(new Map([[key, LARGE_VALUE]])));
    const text = (await keyValue.read(key)).get(key);
    expectSame('Its length', text?.length, LARGE_VALUE.length);
    expectSame('It reads back the same', text === LARGE_VALUE, true);
    await keyValue.write(new Map([[key, null]]));
    expectSame('Values left after its removal', (await keyValue.read(key)).size, 0);
    return `${ms} ms`;
  },

  async "The server's password is kept"({ ports, storedPassword }) {
    const stored = await ports.secret.read();
    if (storedPassword === undefined) return 'This run was given another';
    if (stored !== storedPassword)
      throw new Error(`Secure storage has ${stored ? 'another' : 'none'}`);
  },

  async 'Random values differ'({ ports: { random } }) {
    const draw = () => [random.uuid(), random.bytes(16).join()];
    expectSame('Different values among four', new Set([...draw(), ...draw()]).size, 4);
  },

  async 'Timers run'(bench) {
    await bench.ports.clock.yieldTurn();
    const ms = await timed(bench, () => bench.pause(100));
    if (ms < 80) throw new Error(`A timer of 100 ms ended after ${ms} ms`);
  },

  async 'An open sheet is told from a dead one'({ ports: { process, random } }) {
    expectSame('This process is alive', process.isAlive(process.id), true);
    expectSame('A process that never ran is alive', process.isAlive(random.uuid()), false);
  },

  async 'The network can be read'({ ports }) {
    const wifi = await ports.network.wifi();
    if (!wifi) return 'No Wi-Fi now';
    const addresses = (await ports.device.interfaces()).map(({ address }) => address);
    if (!addresses.includes(wifi.ip) && !wifi.ip.startsWith('127.'))
      throw new Error(`No interface has the Wi-Fi address ${wifi.ip}`);
  },

  async 'The log is kept'({ ports: { log, random } }) {
    const line = `Device check ${random.uuid().slice(-6)}`;
    log.share([line]);
    expectSame('The log has the line just written', log.read().shares.includes(line), true);
  },
};
