import { withFault } from '../../../testing/storage/faults';
import {
  fill,
  openTestLibrary,
  readEverything,
  storedFiles,
  upload,
} from '../../../testing/storage/library';
import { AppError } from '../../errors';

const ROOT = '/local/files';
const [ORIGINAL_DATE, TWIN_DATE] = [Date.UTC(2019, 4, 6), Date.UTC(2021, 7, 9)];

/** /x holds the originals, and /y their aliases, which were added a minute later. */
async function openWithTwins(count) {
  const opened = await openTestLibrary();
  const { library, ports } = opened;
  for (const [folder, modifiedMs] of [
    ['/x', ORIGINAL_DATE],
    ['/y', TWIN_DATE],
  ]) {
    await library.createFolder(folder);
    for (let n = 0; n < count; n += 1)
      await upload(library, `${folder}/${n}`, `file ${n}`, { modifiedMs });
    ports.clock.advance(60_000);
  }
  await library.saveIndex();
  return opened;
}

async function datesOf(library) {
  const files = (await library.walk('/')).filter(({ isFolder }) => !isFolder);
  return Object.fromEntries(files.map((file) => [file.path, [file.modifiedMs, file.createdMs]]));
}

describe.each(['kill', 'power cut'])('after a %s at any moment', (fault) => {
  it.each([
    ['a delete of their folder', (library) => library.remove('/x')],
    ['an upload over one', (library) => upload(library, '/x/0', 'new')],
  ])('originals and twins keep their own dates through %s', async (_, act) => {
    for (let at = 1; ; at += 1) {
      const { ports, library: first } = await openWithTwins(2);
      const before = await datesOf(first);
      const faulty = withFault(ports, at, 'kill');
      await faulty.survive(openTestLibrary(faulty.ports).then(({ library }) => act(library)));
      if (fault === 'power cut') ports.cutPower();
      const { library } = await openTestLibrary(ports);
      const after = await datesOf(library);
      if (storedFiles(ports)['/x/0'] === 'new') delete after['/x/0'];
      expect(before).toMatchObject(after);
      expect(Object.keys(after)).toEqual(expect.arrayContaining(['/y/0', '/y/1']));
      if (!faulty.hasStruck()) return;
    }
  });
});

describe.each([3, 70])('a late refusal, with %i originals in the folder,', (count) => {
  const last = `${ROOT}/x/${count - 1}`;
  const refusing = (call, matches) => (ports) => {
    const original = ports.files[call].bind(ports.files);
    ports.files[call] = async (...args) => {
      if (matches(...args)) throw new AppError('permission-denied', 'Refused by the test');
      return original(...args);
    };
  };
  const remove = (library) => library.remove('/x');
  const replace = (library) => library.move('/z', '/x', { onConflict: 'replace' });

  it.each([
    ['to delete it', refusing('rename', (from) => from === `${ROOT}/x`), remove],
    ['to move its last file', refusing('rename', (from) => from === last), remove],
    ['to put another in its place', refusing('rename', (from) => from === `${ROOT}/z`), replace],
  ])('%s changes nothing that can be seen', async (_, refuse, act) => {
    const { ports, library, notices } = await openWithTwins(count);
    await fill(library, { '/z/other': 'other' });
    const visible = async (one) => [
      storedFiles(ports),
      await datesOf(one),
      await readEverything(one),
    ];
    const before = await visible(library);
    refuse(ports);
    await expect(act(library)).rejects.toThrow('Refused by the test');
    expect(await visible(library)).toEqual(before);
    await library.close();
    expect(await visible((await openTestLibrary(ports, notices)).library)).toEqual(before);
    expect(notices).toEqual([]);
  });
});
