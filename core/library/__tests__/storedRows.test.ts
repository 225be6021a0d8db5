import { createHash } from 'node:crypto';

import { createMemoryPorts } from '../../../platform/memory/ports';
import { withFault } from '../../../testing/storage/faults';
import {
  fill,
  openTestLibrary,
  readAll,
  readEverything,
  upload,
} from '../../../testing/storage/library';

const ROOT = '/local/files';
const NAMES = 14_000;
const pathOf = (n) => `/A rather long name, as a camera or an export gives them ${n}.jpg`;

function countingWrites(ports) {
  const written = { characters: 0, longest: 0 };
  const write = ports.keyValue.write.bind(ports.keyValue);
  ports.keyValue.write = (changes) => {
    for (const value of changes.values()) {
      written.characters += value?.length ?? 0;
      written.longest = Math.max(written.longest, Buffer.byteLength(value ?? ''));
    }
    return write(changes);
  };
  return written;
}

it.each([
  ['aliases', 'skip'],
  ['the index', 'rename'],
])(
  'keeps %s of one content under 14,000 names in bounded values, at a steady cost',
  async (_, policy) => {
    const { ports, library } = await openTestLibrary();
    const written = countingWrites(ports);
    const costs = [];
    for (let n = 0; n < NAMES; n += 1) {
      await upload(library, pathOf(n), 'one', { policy });
      if (n % 50 === 49) await library.saveIndex();
      if (n % (NAMES / 2) === NAMES / 2 - 1) costs.push(written.characters);
    }
    expect(written.longest).toBeLessThan(64 * 1024);
    expect(costs[1] / costs[0]).toBeLessThan(2.1);
    const { library: again } = await openTestLibrary(ports);
    expect([(await again.list('/')).length, await readAll(again, pathOf(NAMES - 1))]).toEqual([
      NAMES,
      'one',
    ]);
  },
);

describe('properties that grow to their limit', () => {
  const big = (n) => ({ note: `${n} ${'"'.repeat(64 * 1024 - 8)}` });
  const PATHS = Array.from({ length: 40 }, (_, n) => `/${n}`);
  async function openWithSmallOnes() {
    const opened = await openTestLibrary();
    for (const path of PATHS) {
      await upload(opened.library, path, '');
      await opened.library.updateProperties(path, () => ({ note: 'small' }));
    }
    return opened;
  }

  it('stay in bounded values', async () => {
    const { ports, library } = await openWithSmallOnes();
    const written = countingWrites(ports);
    for (const path of PATHS) await library.updateProperties(path, () => big(path));
    expect(written.longest).toBeLessThan(512 * 1024);
    const { library: again } = await openTestLibrary(ports);
    expect(PATHS.map(again.properties)).toEqual(PATHS.map(big));
  });

  it('are the old or the new, wherever the power is cut', async () => {
    for (let at = 1; ; at += 1) {
      const { ports, library } = await openWithSmallOnes();
      await library.updateProperties('/0', () => big(0));
      const faulty = withFault(ports, at, 'kill');
      await faulty.survive(
        openTestLibrary(faulty.ports).then((next) =>
          next.library.updateProperties('/1', () => big(1)),
        ),
      );
      ports.cutPower();
      const values = (await openTestLibrary(ports)).library.properties('/1');
      if (!faulty.hasStruck()) return expect(values).toEqual(big(1));
      expect([{ note: 'small' }, big(1)]).toContainEqual(values);
    }
  });
});

describe('records of format 1', () => {
  const sha256 = createHash('sha256').update('one').digest('hex');
  const aliasPaths = (folder) => Array.from({ length: 300 }, (_, n) => `${folder}/${n}`);
  const FILES = Object.fromEntries(['/a', ...aliasPaths('/y')].map((path) => [path, 'one']));

  /** The release was killed between renaming /x to /y and saving the rows. */
  function released() {
    const ports = createMemoryPorts();
    ports.files.put(`${ROOT}/a`, 'one');
    ports.files.put(`${ROOT}/y/empty`, '');
    const row = (path) => ({ path, sha256, size: 3, modifiedMs: 5000 });
    const records = {
      [`index.${sha256.slice(0, 2)}`]: [row('/a')],
      [`aliases.${sha256.slice(0, 2)}`]: aliasPaths('/x').map(row),
      'properties.41': [{ path: '/x/7', id: '41', values: { colour: 'red' } }],
      'pending-move': { from: '/x', to: '/y', isFolder: true },
    };
    for (const [key, data] of Object.entries(records)) {
      ports.keyValue.values.set(`local.${key}`, JSON.stringify({ version: 1, data }));
    }
    return ports;
  }

  async function expectWhole(ports) {
    const { library, notices } = await openTestLibrary(ports);
    expect(await readEverything(library)).toEqual({ ...FILES, '/y/empty': '' });
    expect([library.properties('/y/7'), (await library.stat('/y/7')).modifiedMs, notices]).toEqual([
      { colour: 'red' },
      5000,
      [],
    ]);
    await library.close();
  }

  it('open whole, wherever the power is cut during the migration', async () => {
    for (let at = 1; ; at += 1) {
      const ports = released();
      const faulty = withFault(ports, at, 'kill');
      await faulty.survive(openTestLibrary(faulty.ports));
      ports.cutPower();
      await expectWhole(ports);
      expect([...ports.keyValue.values.keys()].filter((key) => !/\.p\d+$/.test(key))).toEqual([]);
      if (!faulty.hasStruck()) return;
    }
  });

  it('open whole on a full disk, and are migrated once there is room', async () => {
    const ports = released();
    ports.files.capacity = 0;
    await expectWhole(ports);
    ports.files.capacity = Infinity;
    await expectWhole(ports);
  });
});

describe('the pages of the index', () => {
  const pagesOf = async (ports) => (await ports.keyValue.read('local.index.')).size;

  it('are as few as 400 launches with one share each need', async () => {
    const ports = createMemoryPorts();
    for (let n = 0; n < 400; n += 1) {
      const { library } = await openTestLibrary(ports);
      await upload(library, `/${n}`, `file ${n}`);
      await library.close();
    }
    expect(await pagesOf(ports)).toBe(4);
  });

  it('merge where each row has its own, as do those of aliases, wherever the power is cut', async () => {
    const files = Object.fromEntries(
      Array.from({ length: 8 }, (_, n) => [`/${n}`, `file ${n % 4}`]),
    );
    for (let at = 1; ; at += 1) {
      const { ports, library: first } = await openTestLibrary();
      await fill(first, files);
      await first.close();
      for (const [key, text] of [...ports.keyValue.values]) {
        for (const [n, row] of JSON.parse(text).data.entries()) {
          const page = JSON.stringify({ version: 2, data: [row] });
          ports.keyValue.values.set(key.replace(/\d+$/, n), page);
        }
      }
      const faulty = withFault(ports, at, 'kill');
      await faulty.survive(openTestLibrary(faulty.ports).then(({ library }) => library.close()));
      ports.cutPower();
      const { library } = await openTestLibrary(ports);
      await library.close();
      expect([await readEverything(library), ports.keyValue.values.size]).toEqual([files, 2]);
      if (!faulty.hasStruck()) return;
    }
  });
});
