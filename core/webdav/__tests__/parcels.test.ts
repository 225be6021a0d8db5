import { AppError } from '../../errors';
import { openDav, parcelOf } from '../../../testing/server/webdavHarness';

const ID = 'a1'.repeat(16);

/** The receipts, or the status of a refusal. */
async function post({ send }, parcel) {
  const { status, text } = await send('POST', '/', parcel);
  return status === 200 ? JSON.parse(text) : status;
}

const filesOf = (texts, more = {}) =>
  Object.entries(texts).map(([name, text]) => ({ name, text, ...more }));
const upload = (dav, texts, more?) => post(dav, parcelOf(filesOf(texts, more)));
const saved = (path) => ({ outcome: 'saved', path });
const skipped = (path, heldAt = path) => ({ outcome: 'skipped', path, heldAt });

async function stop({ send }) {
  const headers = { 'Content-Type': 'application/json' };
  return JSON.parse((await send('POST', '/?stop', { headers, body: `"${ID}"` })).text);
}

/** `meanwhile` runs just before the last byte arrives. */
function pausing({ headers, body }, meanwhile) {
  const last = { then: (resolve) => meanwhile().then(() => resolve(body.slice(-1))) };
  return { headers, length: body.length, body: [body.slice(0, -1), last] };
}

it('never replaces a different file, and saves it only once beside that', async () => {
  const dav = await openDav({ '/a.txt': 'old', '/f/': '' });
  expect(await upload(dav, { 'A.txt': 'new', f: 'two' })).toEqual([
    saved('/A (2).txt'),
    saved('/f (2)'),
  ]);
  expect(await upload(dav, { 'A.txt': 'new' })).toEqual([skipped('/A (2).txt')]);
  expect(await dav.read('/a.txt')).toBe('old');
});

it.each([false, true])(
  'leaves an alias that outlives the original (offer: %s)',
  async (isOffer) => {
    const dav = await openDav({ '/Inbox/': '', '/Inbox/a': 'same', '/Trip/': '' });
    expect(await upload(dav, { b: 'same' }, { folder: '/Trip', isOffer })).toEqual([
      skipped('/Trip/b', '/Inbox/a'),
    ]);
    expect([dav.onDisk(), dav.tempFiles()]).toEqual([['/Inbox/a'], []]);
    await dav.library.remove('/Inbox');
    expect([dav.onDisk(), await dav.read('/Trip/b')]).toEqual([['/Trip/b'], 'same']);
  },
);

it('takes a checksum only while those bytes are held in a lasting file, or under that name', async () => {
  const dav = await openDav({ '/b': 'edit', '/.hidden': 'unseen', '/dl.zip.crdownload': 'part' });
  const { files } = dav.ports;
  const { modifiedMs } = await files.stat(`${dav.root}/b`);
  await files.writeText(`${dav.root}/b`, 'EDIT');
  await files.setModified(`${dav.root}/b`, modifiedMs);
  const offers = {
    c: 'edit',
    d: 'unseen',
    e: 'none',
    'dl.zip': 'part',
    'dl.zip.crdownload': 'part',
  };
  expect(await upload(dav, offers, { isOffer: true })).toEqual([
    ...Array(4).fill(null),
    skipped('/dl.zip.crdownload'),
  ]);
});

it('under Rename, saves a twin, and not a file that is there already', async () => {
  const dav = await openDav({ '/a': 'same' }, 'rename');
  expect(await upload(dav, { b: 'same' }, { isOffer: true })).toEqual([null]);
  expect(await upload(dav, { a: 'same', b: 'same' })).toEqual([skipped('/a'), saved('/b')]);
});

it('keeps every name that PUT takes, and repairs the others', async () => {
  const kept = ['.env', '._IMG_1.jpg', 'why?', '<b> "é".', '...'];
  const repaired = { '10:30': '10_30', '../up': '.._up', '.a:b': '.a_b', 'x\ud800': 'x_', '': '_' };
  const names = [...kept, ...Object.keys(repaired)];
  expect(
    await upload(await openDav(), Object.fromEntries(names.map((name, at) => [name, `${at}`]))),
  ).toEqual([...kept, ...Object.values(repaired)].map((name) => saved(`/${name}`)));
});

it('keeps the date, and does without one that no disk holds', async () => {
  const dav = await openDav();
  await upload(dav, { a: 'one' }, { modifiedMs: 1_500_000_000_250 });
  expect((await dav.library.stat('/a')).modifiedMs).toBe(1_500_000_000_250);
  expect(await upload(dav, { b: 'two' }, { modifiedMs: 1e30 })).toEqual([saved('/b')]);
});

it('adds no second empty file beside one of the same name', async () => {
  const dav = await openDav({ '/empty': '', '/full': 'x' });
  await upload(dav, { empty: '', other: '', full: '' });
  await upload(dav, { empty: 'no longer', full: '' });
  expect(dav.onDisk().sort()).toEqual(['/empty', '/empty (2)', '/full', '/full (2)', '/other']);
});

it('parts the files wherever the pieces of the body end', async () => {
  const dav = await openDav();
  const texts = Object.fromEntries(
    Array.from({ length: 20 }, (_, n) => [`f${n}`, `${n}`.repeat(n)]),
  );
  const { headers, body } = parcelOf(filesOf(texts));
  await post(dav, { headers, length: body.length, body: body.match(/.{1,7}/g) });
  for (const [name, text] of Object.entries(texts)) expect(await dav.read(`/${name}`)).toBe(text);
});

it('holds what it acknowledged through a power cut', async () => {
  const dav = await openDav({ '/f/': '' });
  await post(
    dav,
    parcelOf([
      { name: 'a', text: 'one' },
      { name: 'b', text: 'two', folder: '/f' },
    ]),
  );
  dav.ports.cutPower();
  const read = (path) => dav.ports.files.readText(dav.root + path);
  expect([await read('/a'), await read('/f/b')]).toEqual(['one', 'two']);
});

it('saves nothing of a file that grew, whose new bytes come under the old length', async () => {
  const dav = await openDav();
  const { headers, body } = parcelOf([{ name: 'a', text: 'new and longer', size: 3 }]);
  const cut = body.slice(0, 3 - 'new and longer'.length);
  expect([await post(dav, { headers, body: cut }), dav.onDisk(), dav.tempFiles()]).toEqual([
    422,
    [],
    [],
  ]);
});

it('fails a file alone when it has no room or no folder, or storage refuses its bytes', async () => {
  const dav = await openDav({ '/file': 'x' });
  const { files } = dav.ports;
  files.capacity = 3_000_000;
  const openWrite = files.openWrite.bind(files);
  files.openWrite = async (path) => {
    const writer = await openWrite(path);
    const refuse = () => Promise.reject(new AppError('failed', 'Bad sector'));
    return { ...writer, write: (bytes) => (bytes.length === 5 ? refuse() : writer.write(bytes)) };
  };
  const parcel = parcelOf([
    { name: 'big', text: 'x'.repeat(2_000_000) },
    { name: 'bad', text: 'fives' },
    ...['/gone', '/file', '/..'].map((folder) => ({ name: 'a', text: 'a', folder })),
    { name: 'fine', text: 'fine' },
  ]);
  expect((await post(dav, parcel)).map(({ reason, path }) => reason ?? path)).toEqual([
    'Not enough storage',
    'Bad sector',
    'The folder /gone was renamed, moved or deleted',
    'The folder /file was renamed, moved or deleted',
    'That path is outside the library',
    '/fine',
  ]);
  expect([dav.onDisk(), dav.tempFiles()]).toEqual([['/file', '/fine'], []]);
});

it('does not make a folder again that went while the file was on its way', async () => {
  const dav = await openDav({ '/f/': '' });
  const parcel = pausing(parcelOf([{ name: 'a', text: 'a', folder: '/f' }]), () =>
    dav.library.remove('/f'),
  );
  expect(await post(dav, parcel)).toMatchObject([{ outcome: 'failed' }]);
  expect([await dav.library.list('/'), dav.tempFiles()]).toEqual([[], []]);
});

it('saves nothing of a parcel that was stopped, and says when a stop is too late', async () => {
  const parcel = parcelOf(
    [
      { name: 'a', text: 'a' },
      { name: 'b', text: 'held', isOffer: true },
    ],
    ID,
  );
  const early = await openDav({ '/held': 'held' });
  expect(
    await post(
      early,
      pausing(parcel, async () => expect(await stop(early)).toBe(true)),
    ),
  ).toEqual([null, null]);
  expect([(await early.library.list('/')).length, early.tempFiles()]).toEqual([1, []]);

  const late = await openDav({ '/held': 'held' });
  await post(late, parcel);
  expect([await stop(late), (await late.library.list('/')).length]).toEqual([false, 3]);
});

it('refuses what is malformed, or could come from a form', async () => {
  const dav = await openDav();
  const file = { name: 'a', text: 'a' };
  const { headers, body } = parcelOf([file]);
  expect(await dav.statusOf('POST', '/', {}, body)).toBe(405);
  expect(await post(dav, { headers, body: `${body}more` })).toBe(400);
  expect(await post(dav, { headers, body: body.slice(0, 9) })).toBe(400);
  expect(await post(dav, { headers: { 'X-Manifest-Length': 9e9 }, body })).toBe(413);
  expect(await post(dav, parcelOf(Array(65).fill(file)))).toBe(400);
  expect(await post(dav, parcelOf([{ ...file, size: -1 }]))).toBe(400);
  expect([dav.onDisk(), dav.tempFiles()]).toEqual([[], []]);
});
