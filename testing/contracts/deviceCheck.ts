import { checkDevice } from '../../core/diagnostics/deviceCheck';
import { AppError } from '../../core/errors';

const PASSWORD = 'the password';

const refuse = async () => Promise.reject(new AppError('failed', 'Input/output error'));

/** Changes one byte of each large piece that a connection sends. */
const garbling = (onConnection) => (connection) =>
  onConnection({
    ...connection,
    write: (bytes) =>
      connection.write(
        bytes.length < 1000 ? bytes : bytes.map((byte, at) => (at === 9 ? ~byte : byte)),
      ),
  });

/** The port, what replaces part of it, and a line that the check must then give. */
const FAULTS = [
  [
    'files',
    ({ remove, rename }) => ({ rename: (from, to) => remove(to).then(() => rename(from, to)) }),
    /The listing: saw \[\], expected \["file"\]/,
  ],
  ['files', () => ({ flush: refuse }), /^A file and its folder are flushed: Input\/output error/],
  [
    'files',
    () => ({ setModified: async () => {} }),
    /A file's date: saw \d+, expected 1600000000123/,
  ],
  [
    'files',
    ({ stat }) => ({
      stat: async (path) => stat(path).then((one) => one && { ...one, identity: path }),
    }),
    /Identities after a rename: saw/,
  ],
  [
    'files',
    () => ({ hash: async () => '0'.repeat(64) }),
    /0 bytes as read: saw "0000.*expected "e3b0/,
  ],
  [
    'keyValue',
    ({ write }) => ({
      write: (changes) =>
        write(new Map([...changes].map(([key, value]) => [key, value && value.slice(0, 1000)]))),
    }),
    /Its length: saw 1000, expected 480000/,
  ],
  ['secret', () => ({ read: async () => null }), /Secure storage has none/],
  [
    'random',
    () => ({ bytes: (count) => new Uint8Array(count) }),
    /Random values differ: .*saw 3, expected 4/,
  ],
  [
    'clock',
    ({ after }) => ({ after: (ms, call) => (ms === 100 ? call() : after(ms, call)) }),
    /A timer of 100 ms ended after/,
  ],
  ['process', () => ({ isAlive: () => false }), /This process is alive: saw false/],
  ['sockets', () => ({ listen: refuse }), /The server could not run: Input\/output error/],
  [
    'sockets',
    ({ dialLoopback }) => ({
      dialLoopback: (port, accept) => dialLoopback(port, garbling(accept)),
    }),
    /The upload's checksum: saw/,
  ],
  [
    'network',
    () => ({ wifi: async () => ({ ip: '10.9.8.7' }) }),
    /No interface has the Wi-Fi address 10.9.8.7/,
  ],
  [
    'storage',
    ({ local }) => ({ sharedFolder: `${local.root}/mine.txt` }),
    /^A file comes from the sheet's folder by one rename: \w/,
  ],
  ['log', () => ({ share() {} }), /The log has the line just written: saw false/],
  [
    'device',
    () => ({ base64: { encode: () => 'APv_gA' } }),
    /Encoded: saw "APv_gA", expected "APv\/gA=="/,
  ],
  [
    'device',
    () => ({ backupMarks: { has: () => true } }),
    /left out: saw \[true,true\], expected \[false,true\]/,
  ],
  ['crc32', () => () => 1, /saw "1", expected "cbf43926"/],
];

/** `setUp` gives a host's ports, with a library that the check must leave alone. */
export function describeDeviceCheck(name, setUp) {
  describe(`the device check on ${name}`, () => {
    let ports, mine;
    beforeEach(async () => {
      ports = await setUp();
      mine = `${ports.storage.local.root}/mine.txt`;
      await ports.files.writeText(mine, 'mine');
      await ports.secret.write(PASSWORD);
      await ports.files.remove(`${ports.storage.local.workFolder}/stamps`);
      jest.spyOn(console, 'error').mockImplementation(() => {});
    });
    afterEach(() => jest.restoreAllMocks());

    const failuresOf = async (checked) =>
      (await checkDevice(checked, PASSWORD)).flatMap((one) =>
        one.hasPassed ? [] : `${one.name}: ${one.detail}`,
      );

    it('passes twice, and leaves nothing but its stamps', async () => {
      const { files, keyValue, storage } = ports;
      const folders = [storage.local.root, storage.sharedFolder, storage.local.workFolder];
      const look = async () => ({
        names: (await Promise.all(folders.map((folder) => files.names(folder))))
          .flat()
          .filter((one) => one !== 'stamps')
          .sort(),
        keys: [...(await keyValue.read('')).keys()],
        mine: await files.stat(mine),
      });
      const before = await look();
      expect(await failuresOf(ports)).toEqual([]);
      const results = await checkDevice(ports, PASSWORD);
      expect(results.filter(({ hasPassed }) => !hasPassed)).toEqual([]);
      expect(results.map(({ detail }) => detail)).toEqual(
        expect.arrayContaining(
          [/^Unchanged since/, /ms for a file/, /MB\/s up/].map(expect.stringMatching),
        ),
      );
      expect(await look()).toEqual(before);
    });

    it('fails once when identities have changed since its last run', async () => {
      await failuresOf(ports);
      const stat = (path) =>
        ports.files
          .stat(path)
          .then((one) => one && (path.includes('/stamps/') ? { ...one, identity: 'new' } : one));
      const rebooted = { ...ports, files: { ...ports.files, stat } };
      expect(await failuresOf(rebooted)).toEqual([
        expect.stringMatching(/The identity of a folder, since .*: saw "new"/),
      ]);
      expect(await failuresOf(rebooted)).toEqual([]);
    });

    it.each(FAULTS)('says what it saw of a fault in %s (%#)', async (port, plant, line) => {
      const planted = plant(ports[port]);
      const faulty = typeof planted === 'function' ? planted : { ...ports[port], ...planted };
      expect(await failuresOf({ ...ports, [port]: faulty })).toContainEqual(
        expect.stringMatching(line),
      );
    });
  });
}
