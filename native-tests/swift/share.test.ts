import fs from 'node:fs';
import { constants } from 'node:os';
import { dirname } from 'node:path';
import { pathToFileURL } from 'node:url';

import { extensionSheet } from '../../platform/phone/share/iosShare';
import { filesOnDisk, foreignFile, launch } from '../../testing/phone/phoneApp';
import { photo, runSheet } from '../../testing/sharing/shares';
import { newIphone, withCode } from './iphone';

const PNG = photo(1, 2);

let swift, events, home, shared, destination;
beforeEach(() => {
  ({ swift, events, home, shared } = newIphone());
  destination = `${shared}/item`;
});

/** See host/Attachments.swift for what an attachment may hold. */
async function receive(attachment, call = 'copyAttachmentFile') {
  return swift[call](await swift.openSheet([attachment]), 0, attachment.type, destination);
}

it('takes a photo, a link and text from the view controller into the library', async () => {
  const file = foreignFile('IMG_1.png', PNG);
  fs.utimesSync(file, 1_600_000_000, 1_600_000_000);
  const attachments = [
    { type: 'public.png', file },
    { type: 'public.url', item: { url: 'https://example.com/a' } },
    { type: 'public.plain-text', item: { text: 'Milk' } },
  ];
  const share = async () =>
    (await runSheet(extensionSheet(await swift.openSheet(attachments)).session)).message;
  expect(await share()).toBe('Saved to /Inbox');
  expect(await share()).toBe('Skipped – already saved');

  const { app } = await launch();
  await app.close();
  const saved = filesOnDisk();
  expect(Object.keys(saved).sort()).toEqual([
    'Share Inbox/IMG_1.png',
    'Share Inbox/Milk.txt',
    expect.stringMatching(/^Share Inbox\/example\.com .*\.webloc$/),
  ]);
  expect(saved['Share Inbox/IMG_1.png']).toEqual(PNG);
  expect(fs.statSync(`${home}/Documents/Share Inbox/IMG_1.png`).mtimeMs).toBe(1_600_000_000_000);
});

async function shareAndFile(attachment) {
  const verdict = await runSheet(extensionSheet(await swift.openSheet([attachment])).session);
  await (await launch()).app.close();
  return { ...verdict, saved: filesOnDisk() };
}

describe('a Live Photo with no movie type', () => {
  const VIDEO = Buffer.from('\0\0\0\x14ftypqt  and the motion', 'latin1');
  const shareLivePhoto = (bundle) =>
    shareAndFile({
      name: 'IMG_7',
      type: 'com.apple.live-photo-bundle',
      others: [{ type: 'public.png', file: foreignFile('IMG_7.png', PNG) }],
      ...bundle,
    });

  function bundleWith(...names: string[]) {
    const folder = dirname(foreignFile('IMG_7.pvt/metadata.plist', 'details'));
    for (const name of names)
      fs.writeFileSync(`${folder}/${name}`, name.endsWith('.png') ? PNG : VIDEO);
    return folder;
  }

  it.each([
    ['as a file', (folder) => ({ file: folder })],
    ['as a URL', (folder) => ({ item: { url: pathToFileURL(folder).href } })],
  ])('gives the still, and the video from a bundle that loads %s', async (_, offer) => {
    const { message, saved } = await shareLivePhoto(offer(bundleWith('IMG_7.png', 'IMG_7.MOV')));
    expect(message).toBe('Saved to /Inbox');
    expect(saved).toEqual({ 'Share Inbox/IMG_7.png': PNG, 'Share Inbox/IMG_7.MOV': VIDEO });
  });

  it.each([
    ['holds no video', () => ({ file: bundleWith('IMG_7.png', '._IMG_7.MOV') })],
    ['is an archive', () => ({ file: foreignFile('a', 'bplist00'), item: { text: 'a' } })],
    ['does not load', () => ({ errors: [{ domain: 'NSItemProviderErrorDomain', code: -1000 }] })],
  ])('saves the still and names the video when the bundle %s', async (_, offer) => {
    const { failures, saved } = await shareLivePhoto(offer());
    expect(failures).toEqual([
      { name: 'IMG_7.mov', reason: "The sharing app did not hand over the Live Photo's video" },
    ]);
    expect(saved).toEqual({ 'Share Inbox/IMG_7.png': PNG });
  });
});

describe("a file with its app's marks", () => {
  const [LOCKED, COMPRESSED, HIDDEN] = [0x2, 0x20, 0x8000];
  let file, ordinary;
  beforeEach(() => {
    file = foreignFile('a.png', PNG);
    ordinary = swift.marksOf(file);
  });
  const share = () => shareAndFile({ type: 'public.png', file });

  it.each([0, LOCKED | HIDDEN])(
    "is backed up, in the library's protection class (flags %i)",
    async (flags) => {
      const marks = { flags, isExcludedFromBackup: true, protection: 'NSFileProtectionComplete' };
      swift.setMarks(file, marks);
      await share();
      expect(swift.marksOf(`${home}/Documents/Share Inbox/a.png`)).toEqual(ordinary);
      expect(swift.marksOf(file)).toEqual(marks);
    },
  );

  it('loses them in a clone too, which may come back into the library', async () => {
    swift.setMarks(file, { ...ordinary, flags: LOCKED, isExcludedFromBackup: true });
    expect(await swift.clone(file, destination)).toBe(true);
    expect(swift.marksOf(destination)).toEqual(ordinary);
  });

  it.each([COMPRESSED, COMPRESSED | LOCKED])(
    'is whole when APFS has compressed it (flags %i)',
    async (flags) => {
      swift.setMarks(file, { ...ordinary, flags });
      expect((await share()).saved).toEqual({ 'Share Inbox/a.png': PNG });
    },
  );
});

it('fails a copy whose size differs from its source, and leaves nothing', async () => {
  const file = foreignFile('a.png', PNG);
  swift.loseBytesInCopies(1);
  expect(await swift.clone(file, destination)).toBe(false);
  await expect(receive({ type: 'public.png', file })).rejects.toThrow('The copy is not whole');
  expect(fs.existsSync(destination)).toBe(false);
});

describe('an image that comes as a keyed archive', () => {
  describe.each(['public.png', 'public.image', 'com.apple.uikit.image'])('of type %s', (type) => {
    it.each(['image', 'bytes'])('is unarchived from %s', async (form) => {
      await receive({ type, item: { archiveOf: { [form]: PNG } } }, 'copyAttachmentObject');
      expect(fs.readFileSync(destination)).toEqual(PNG);
    });
  });

  it('is unarchived when both ways of loading give the archive as a file', async () => {
    const file = `${home}/PNG image.png`;
    await receive({ type: 'public.png', file, item: { archiveOf: { image: PNG }, inFile: file } });
    expect(fs.readFileSync(destination)).toEqual(PNG);
  });

  it.each([
    ['is damaged', { bytes: Buffer.from('bplist00 and no more') }],
    ['holds something else', { archiveOf: { text: 'not a picture' } }],
    ['holds another archive', { archiveOf: { archiveOf: { image: PNG } } }],
  ])('fails and leaves nothing when it %s', async (_, item) => {
    await expect(receive({ type: 'public.png', item })).rejects.toThrow('cannot be read');
    expect(fs.existsSync(destination)).toBe(false);
  });
});

it('keeps a document that is itself an archive, byte for byte', async () => {
  const file = `${home}/game.save`;
  const item = { archiveOf: { bytes: PNG }, inFile: file };
  expect(await receive({ type: 'public.data', file, item })).toBe('game.save');
  expect(fs.readFileSync(destination)).toEqual(fs.readFileSync(file));
});

it("refuses a link that leads into the app's private storage", async () => {
  fs.writeFileSync(`${shared}/secret`, 'x');
  fs.symlinkSync(`${shared}/secret`, `${home}/link`);
  await expect(swift.copyUri(pathToFileURL(`${home}/link`).href, destination)).rejects.toEqual(
    withCode('EPRIVATE'),
  );
});

it.each([
  { domain: 'NSPOSIXErrorDomain', code: constants.errno.ENOSPC },
  { domain: 'NSCocoaErrorDomain', code: 640 },
])('finds a full disk at any depth of an error, as $domain', async (cause) => {
  const wrapper = { domain: 'NSItemProviderErrorDomain', code: -1000 };
  const unknown = { domain: 'Other', code: 1 };
  for (const errors of [[cause], [cause, unknown], [wrapper, wrapper, wrapper, cause]]) {
    await expect(receive({ type: 'public.png', errors })).rejects.toEqual(withCode('ENOSPC'));
  }
});

it('starts one runtime for all the sheets of a process, and unmounts each', async () => {
  for (let count = 0; count < 3; count++) await swift.closeShare(await swift.openSheet([]));
  expect(swift.takeCalls()).toEqual(['start runtime', 'unmount', 'unmount', 'unmount']);
});

describe("a sheet's ending", () => {
  let shareId, told;
  const report = () => (fs.existsSync(destination) ? fs.readFileSync(destination, 'utf8') : null);

  beforeEach(async () => {
    shareId = await swift.openSheet([]);
    told = [];
    events.on('shareEnded', (event) => told.push({ ...event, report: report() }));
  });

  it.each([
    [[], 'dismissed'],
    [['background'], 'ended'],
    [['background', 'foreground'], 'dismissed'],
  ])('after its host went to %j is written, then told, as %s', async (places, how) => {
    swift.reportEndingTo(shareId, `${shared}/earlier`);
    swift.reportEndingTo(shareId, destination);
    for (const place of places) await swift.moveHostTo(place);
    await swift.swipeAway(shareId);
    expect(told).toEqual([{ shareId, how, report: how }]);
    expect(fs.readdirSync(shared)).toEqual(['item']);
  });

  it('is written at once when the sheet has already gone', async () => {
    await swift.swipeAway(shareId);
    swift.reportEndingTo(shareId, destination);
    await expect(swift.describeItems(shareId)).rejects.toThrow('The sheet has closed');
    expect(report()).toBe('dismissed');
  });

  it('does not bring back the folder of a job that is gone', async () => {
    swift.reportEndingTo(shareId, `${shared}/job/ending`);
    await swift.swipeAway(shareId);
    expect(fs.readdirSync(shared)).toEqual([]);
    expect(swift.takeCalls()).toEqual(['start runtime', 'unmount']);
  });

  it('is not reported when JavaScript closed the sheet', async () => {
    swift.reportEndingTo(shareId, destination);
    await swift.closeShare(shareId);
    expect([told, report()]).toEqual([[], null]);
  });
});
