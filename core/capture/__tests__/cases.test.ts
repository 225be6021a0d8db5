import { buildBinary } from 'plist';

import { launch, relaunch, shareFromExtension } from '../../../testing/sharing/app';
import { photo, reachPhase, runSheet, shareOf } from '../../../testing/sharing/shares';

const JPEG = Buffer.from([0xff, 0xd8, 0xff, 0xe0, 0, 16, 1, 2, 3]);
const HEIC = Buffer.from('\0\0\0\x18ftypheic\0\0\0\0mif1heic', 'latin1');
const MOV = Buffer.from('\0\0\0\x14ftypqt  \0\0\0\0qt  ', 'latin1');
const DOCX = 'application/vnd.openxmlformats-officedocument.wordprocessingml.document';
const inbox = (...names) => names.map((name) => `/Inbox/${name}`);
const finalPaths = (state) => state.results.map((result) => result.finalPath);
const outcomes = (state) => state.results.map((result) => result.outcome);

describe('acceptance checks', () => {
  const item = { name: 'beach.png', content: photo() };

  it('1: a silent share is saved to /Inbox', async () => {
    const { share, api } = await launch({ silentMode: true });
    expect((await share([item])).message).toBe('Saved to /Inbox');
    expect(await api.listFolder('/Inbox')).toMatchObject([{ name: 'beach.png' }]);
  });

  it('2: a duplicate is skipped', async () => {
    const { share, paths } = await launch({ silentMode: true });
    await share([item]);
    expect((await share([item])).message).toBe('Skipped – already saved');
    expect(paths()).toEqual(inbox('beach.png'));
  });

  it('3: a duplicate is renamed', async () => {
    const { share, paths } = await launch({ silentMode: true, duplicatePolicy: 'rename' });
    await share([item]);
    expect(outcomes(await share([item]))).toEqual(['renamed']);
    expect(paths()).toEqual(inbox('beach (2).png', 'beach.png'));
  });

  it('4: a share goes to the folder picked', async () => {
    const { share, api, paths } = await launch();
    await api.createFolder('/', 'Receipts');
    await share([{ name: 'bill.pdf', content: '%PDF-1.4' }], '/Receipts');
    expect(paths()).toEqual(['/Receipts/bill.pdf']);
  });

  it('5: a link becomes a .webloc named after its host', async () => {
    const { share, api } = await launch({ silentMode: true });
    const [path] = finalPaths(await share([{ url: 'https://example.com/page' }]));
    expect(path).toMatch(/^\/Inbox\/example\.com 2026-03-1\d \d{4}\.webloc$/);
    expect(await api.readLink(path)).toEqual({ url: 'https://example.com/page', canOpen: true });
  });

  it('12: the library starts empty, and the first capture makes /Inbox', async () => {
    const { share, api } = await launch();
    expect(await api.listFolder('/')).toEqual([]);
    await share([item]);
    expect(await api.listFolder('/')).toMatchObject([{ name: 'Inbox', isFolder: true }]);
  });
});

describe('names that apps send', () => {
  it('numbers different files of one name, whatever their case or Unicode form', async () => {
    const { share } = await launch();
    const names = [
      'PHOTO-1.jpg',
      'PHOTO-1.jpg',
      'PHOTO-1.jpg',
      'photo-1.JPG',
      'é.png',
      'e\u0301.png',
    ];
    const state = await share(names.map((name, seed) => ({ name, content: photo(seed) })));
    expect(finalPaths(state)).toEqual(
      inbox(
        'PHOTO-1.jpg',
        'PHOTO-1 (2).jpg',
        'PHOTO-1 (3).jpg',
        'photo-1 (4).JPG',
        'é.png',
        'e\u0301 (2).png',
      ),
    );
  });

  it.each([
    ['report (2).pdf', 'report (2).pdf', 'report (3).pdf'],
    ['site.tar.gz', 'site.tar.gz', 'site (2).tar.gz'],
    ['03/11/2026 plan.pdf', '03_11_2026 plan.pdf', '03_11_2026 plan (2).pdf'],
    ['../x.pdf', '__x.pdf', '__x (2).pdf'],
    ['.env', '_env', '_env (2)'],
    ['a:"*<>?\\|b.txt', 'a________b.txt', 'a________b (2).txt'],
    [`${'é'.repeat(200)}.pdf`, `${'é'.repeat(125)}.pdf`, `${'é'.repeat(123)} (2).pdf`],
    ['vault.keys', 'vault.keys', 'vault (2).keys'],
    ['1.1', '1.1', '1 (2).1'],
    ['README', 'README', 'README (2)'],
  ])('saves %j, and a different file of that name', async (name, first, second) => {
    const { share } = await launch();
    const state = await share([
      { name, content: 'one' },
      { name, content: 'two' },
    ]);
    expect(finalPaths(state)).toEqual(inbox(first, second));
  });

  it.each([
    [{ kind: 'image', mimeType: 'image/jpeg', content: photo() }, /IMG_\d{8}_\d{6}\.png$/],
    [{ kind: 'image', content: JPEG }, /IMG_\d{8}_\d{6}\.jpg$/],
    [{ kind: 'image', content: HEIC }, /IMG_\d{8}_\d{6}\.heic$/],
    [{ kind: 'video', mimeType: 'video/quicktime', content: MOV }, /VID_\d{8}_\d{6}\.mov$/],
    [{ kind: 'image', name: '1000012345', content: JPEG }, /\/1000012345\.jpg$/],
    [{ content: photo(), size: null }, /IMG_\d{8}_\d{6}\.png$/],
    [{ content: '%PDF-1.7' }, /File_\d{8}_\d{6}\.pdf$/],
    [{ content: 'BMW service, and GIF89a', size: null }, /File_\d{8}_\d{6}$/],
    [{ name: '..', content: 'no type at all', size: null }, /File_\d{8}_\d{6}$/],
  ])('names an item by its content, case %#, and keeps its bytes', async (item, expected) => {
    const { share, stored } = await launch();
    const [path] = finalPaths(await share([item]));
    expect(path).toMatch(expected);
    expect(stored()).toEqual({ [path]: Buffer.from(item.content).toString('latin1') });
  });

  it.each([
    ['Photo 12.03.2026', JPEG, 'image/jpeg', 'Photo 12.03.2026.jpg'],
    ['Photo 12.03.123', JPEG, null, 'Photo 12.03.123.jpg'],
    ['Mr.Smith', HEIC, null, 'Mr.Smith.heic'],
    ['Statement', '%PDF-1.7', null, 'Statement.pdf'],
    ['Statement', 'no signature', 'application/pdf', 'Statement.pdf'],
    ['Letter v1.2', 'PK\x03\x04', DOCX, 'Letter v1.2.docx'],
    ['Backup', 'PK\x03\x04', 'application/zip', 'Backup.zip'],
    ['Logo.sketch', 'PK\x03\x04', 'application/zip', 'Logo.sketch'],
    ['Raw.arw2', 'II*\0', 'image/tiff', 'Raw.arw2'],
    ['README', 'Words', 'text/plain', 'README'],
    ['BMW notes', 'BMW service', null, 'BMW notes'],
    ['mislabelled.png', JPEG, 'image/png', 'mislabelled.png'],
    ['Your order - Amazon.com', '%PDF-1.7', null, 'Your order - Amazon.com.pdf'],
    ['Ticket - wikipedia.org', '%PDF-1.7', 'application/pdf', 'Ticket - wikipedia.org.pdf'],
    ['Invoice allegro.pl', '%PDF-1.7', null, 'Invoice allegro.pl.pdf'],
    ['Letter to J.R', '%PDF-1.7', null, 'Letter to J.R.pdf'],
    ['Trip to D.C', JPEG, null, 'Trip to D.C.jpg'],
    ['Screenshot 3.15 p.m.', JPEG, 'image/jpeg', 'Screenshot 3.15 p.m.jpg'],
    ['Scan.jpg', '%PDF-1.7', 'image/jpeg', 'Scan.jpg.pdf'],
    ['Chat on some.ai', JPEG, null, 'Chat on some.ai.jpg'],
    ['Statement.PDF', '%PDF-1.7', null, 'Statement.PDF'],
    ['Logo.ai', '%PDF-1.7', 'application/pdf', 'Logo.ai'],
    ['DSC_1.NEF', JPEG, 'image/jpeg', 'DSC_1.NEF'],
    ['DSC_1.HIF', HEIC, 'image/heic', 'DSC_1.HIF'],
    ['Stereo.mpo', JPEG, null, 'Stereo.mpo'],
    ['GIF89a notes.txt', 'GIF89a is the version of 1989', 'text/plain', 'GIF89a notes.txt'],
    ['Formats', 'GIF87a came first, über alles\n', null, 'Formats'],
    ['webp.md', 'RIFF and WEBP', null, 'webp.md'],
    ['webp.csv', 'RIFF,12,WEBP', null, 'webp.csv'],
    ['pdf.md', '%PDF is how they start', null, 'pdf.md'],
    ['pdf.txt', '%PDF-1.7\nis how they start', 'text/plain', 'pdf.txt'],
    ['Real.txt', 'GIF89a\x01\0\x01\0', null, 'Real.txt.gif'],
    ['script.pl', 'print 1', 'application/pdf', 'script.pl'],
  ])('adds an extension to %j only on good evidence', async (name, content, mimeType, saved) => {
    const { share } = await launch();
    expect(finalPaths(await share([{ name, content, mimeType }]))).toEqual(inbox(saved));
  });

  it('keeps the date that the source tells', async () => {
    const { share, api } = await launch();
    await share([{ name: 'old.txt', content: 'old', modifiedMs: 1e12 }]);
    expect((await api.describe('/Inbox/old.txt')).modifiedMs).toBe(1e12);
  });

  it('takes the name that the sharing app gives only during the copy', async () => {
    const { app, ports } = await launch();
    const share = shareOf(ports, [{ kind: 'image', content: HEIC }]);
    const late = { ...share, copy: (uri, to) => share.copy(uri, to).then(() => 'IMG_0042.HEIC') };
    expect(finalPaths(await runSheet(app.openShare(late)))).toEqual(inbox('IMG_0042.HEIC'));
  });
});

describe('links and text', () => {
  it.each([
    [{ text: ' https://example.com/a\n' }, /^\/Inbox\/example\.com .*\.webloc$/, true],
    [{ url: 'https://example.com:8443/p?a=1&b=<2>' }, /^\/Inbox\/example\.com .*\.webloc$/, true],
    [{ url: 'https://münchen.de/a' }, /^\/Inbox\/münchen\.de .*\.webloc$/, true],
    [{ url: 'https://xn--mnchen-3ya.de/' }, /^\/Inbox\/münchen\.de .*\.webloc$/, true],
    [{ url: 'https://aux.example/' }, /^\/Inbox\/aux_\.example .*\.webloc$/, true],
    [{ url: 'https://example.com/a b' }, /^\/Inbox\/example\.com .*\.webloc$/, true],
    [{ url: 'https://' }, /^\/Inbox\/Link .*\.webloc$/, false],
    [{ url: 'no link' }, /^\/Inbox\/Link .*\.webloc$/, false],
    [{ url: 'mailto:someone@example.com' }, /^\/Inbox\/Link .*\.webloc$/, false],
    [{ url: 'javascript:alert(1)' }, /^\/Inbox\/Link .*\.webloc$/, false],
  ])('saves %j as a link that reads back exactly', async (item, name, canOpen) => {
    const { share, api } = await launch();
    const [path] = finalPaths(await share([item]));
    expect(path).toMatch(name);
    expect(await api.readLink(path)).toEqual({ url: Object.values(item)[0].trim(), canOpen });
  });

  it('reads the binary link files that Safari writes, and names a damaged one', async () => {
    const { api, ports } = await launch();
    ports.files.put('/local/files/safari.webloc', buildBinary({ URL: 'https://example.com/é' }));
    ports.files.put('/local/files/bad.webloc', 'bplist00?');
    expect((await api.readLink('/safari.webloc')).url).toBe('https://example.com/é');
    await expect(api.readLink('/bad.webloc')).rejects.toThrow('This link file is damaged');
  });

  it('saves the picture that a file URL points at, never a link file', async () => {
    const { app, ports, stored } = await launch();
    const picture = shareOf(ports, [{ content: 'picture' }]);
    const share = {
      ...shareOf(ports, [{ url: 'file:///tmp/my%20a.jpg' }]),
      copy: (_, to) => picture.copy('test:0', to),
    };
    await runSheet(app.openShare(share));
    expect(stored()).toEqual({ '/Inbox/my a.jpg': 'picture' });
  });

  it.each([
    ['Read https://example.com/a today', /^Read https___example\.com_a today\.txt$/],
    ['con', /^con_\.txt$/],
    ['\u200b\u2800', /^Text .*\.txt$/],
    ['.hidden', /^_hidden\.txt$/],
    ['\n\n\nTitle\r\nBody', /^Title Body\.txt$/],
    [' \n ', /^Text .*\.txt$/],
    ['...', /^Text .*\.txt$/],
    ['', /^Text .*\.txt$/],
    [`${'a'.repeat(39)}😀 and more`, /^a{39}😀\.txt$/u],
  ])('saves the text %j unchanged', async (text, name) => {
    const { share, api } = await launch();
    const [path] = finalPaths(await share([{ text }]));
    expect(path.slice('/Inbox/'.length)).toMatch(name);
    expect((await api.readText(path)).text).toBe(text);
  });

  it('keeps both a text and a link, and skips both a day later', async () => {
    const { share, ports, paths } = await launch();
    const items = [{ text: 'A title' }, { url: 'https://example.com/' }];
    await share(items);
    ports.clock.advance(86_400_000);
    expect(outcomes(await share(items))).toEqual(['skipped', 'skipped']);
    expect(paths()).toHaveLength(2);
  });
});

describe('duplicates', () => {
  const twin = { name: 'a.png', content: photo() };

  it('treats twins in one share, and in two shares at once, like any others', async () => {
    const { share } = await launch();
    const states = await Promise.all([share([twin, twin]), share([twin])]);
    expect(states.flatMap(outcomes).sort()).toEqual(['saved', 'skipped', 'skipped']);
  });

  it.each(['~5 min walk', '~$5 a day', 'Draft~', 'notes.tmp', 'video.part', '.hidden'])(
    'skips the text %j the second time',
    async (text) => {
      const { share, ports } = await launch();
      await share([{ text }]);
      expect(outcomes(await share([{ text }]))).toEqual(['skipped']);
      ports.lifecycle.emit('background');
      await new Promise(setImmediate);
      expect(outcomes(await shareFromExtension(ports, [{ text }]))).toEqual(['skipped']);
    },
  );

  it('never counts empty files, nor files that the app hides', async () => {
    const { share, ports, api } = await launch();
    ports.files.put('/local/files/.Trashes/a.png', twin.content);
    await api.rebuildIndex();
    const empty = { name: 'empty', content: '' };
    expect(outcomes(await share([empty, empty, twin]))).toEqual(['saved', 'saved', 'saved']);
  });

  it('counts a file that arrived from outside before launch', async () => {
    const { ports } = await launch();
    ports.files.put('/local/files/From USB/b.png', twin.content);
    await shareFromExtension(ports, [twin]);
    expect((await relaunch(ports)).paths()).toEqual(['/From USB/b.png']);
  });

  it('under Rename always adds a suffix, and lends an unnamed item the name it duplicates', async () => {
    const { share } = await launch({ duplicatePolicy: 'rename' });
    await share([twin]);
    const state = await share([{ ...twin, name: 'b.png' }, { content: twin.content }], '/Other');
    expect(finalPaths(state)).toEqual(['/Other/b (2).png', '/Other/a (2).png']);
  });
});

describe('failures', () => {
  const good = { name: 'good.txt', content: 'good' };

  it('fails an unreadable item alone, and Retry repeats only that one', async () => {
    const { app, ports, share, paths } = await launch({
      silentMode: true,
      duplicatePolicy: 'rename',
    });
    await share([{ name: 'old', content: 'old' }]);
    const items = [good, { name: 'late.txt' }];
    const session = app.openShare(shareOf(ports, items));
    expect(await reachPhase(session, 'finished')).toMatchObject({
      message: '1 saved to /Inbox, 1 failed',
      failures: [{ name: 'late.txt', reason: 'The item cannot be read' }],
    });
    items[1].content = 'late';
    await session.retry();
    expect(session.getState()).toMatchObject({ message: 'Saved to /Inbox', failures: [] });
    expect(paths()).toEqual(inbox('good.txt', 'late.txt', 'old'));
  });

  it.each([
    ['before', 5_000_000],
    ['during', null],
  ])(
    'says "Not enough storage" %s the write, leaves nothing partial, and can retry',
    async (_, size) => {
      const { app, ports, paths } = await launch({ silentMode: true });
      ports.files.capacity = 4_000_000;
      const session = app.openShare(
        shareOf(ports, [{ name: 'big', content: Buffer.alloc(5_000_000), size }]),
      );
      expect((await reachPhase(session, 'finished')).message).toBe('Not enough storage');
      expect(paths()).toEqual([]);
      expect(ports.files.usedBytes - ports.files.get('/local/work/reserve').length).toBeLessThan(
        10_000,
      );
      ports.files.capacity = Infinity;
      await session.retry();
      expect(paths()).toEqual(inbox('big'));
    },
  );

  it('recreates a target folder that was deleted', async () => {
    const { api, ports } = await launch();
    await api.createFolder('/', 'Trips');
    await shareFromExtension(ports, [good], '/Trips/2026');
    await api.remove(['/Trips']);
    expect((await relaunch(ports)).paths()).toEqual(['/Trips/2026/good.txt']);
  });

  it('keeps the job while its folder is a file, and Retry then files it once', async () => {
    const { app, api, ports, paths } = await launch({ silentMode: true });
    ports.files.put('/local/files/Inbox', 'in the way');
    const session = app.openShare(shareOf(ports, [good]));
    expect((await reachPhase(session, 'finished')).message).toBe(
      '/Inbox is a file, not a folder. Choose another folder, or rename that file later: the share will wait',
    );
    await api.rename('/Inbox', 'aside');
    await session.retry();
    expect(paths()).toEqual(['/Inbox/good.txt', '/aside']);
  });

  it('files a kept job later, if the sheet was closed on the error', async () => {
    const { api, ports, share, paths, notices } = await launch({ silentMode: true });
    ports.files.put('/local/files/Inbox', 'in the way');
    await share([good]);
    await api.refresh();
    expect(notices()).toEqual([expect.stringContaining('/Inbox is a file, not a folder')]);
    await api.remove(['/Inbox']);
    await api.refresh();
    expect(paths()).toEqual(inbox('good.txt'));
  });
});

describe('long work', () => {
  it('shows progress through 500 photos', async () => {
    const { app, ports, paths } = await launch({ silentMode: true });
    const items = Array.from({ length: 500 }, (_, seed) => ({
      name: 'a.png',
      content: photo(seed, 2),
    }));
    const session = app.openShare(shareOf(ports, items));
    const seen = new Set();
    session.subscribe(() => seen.add(session.getState().progress?.done));
    await runSheet(session);
    expect([seen.has(1), seen.has(499), paths().length]).toEqual([true, true, 500]);
  });

  it('shows progress within one large item, as its copy grows', async () => {
    const { app, ports } = await launch({ silentMode: true });
    const copy = async (_, to) => ports.files.put(to, 'xx') ?? new Promise(() => {});
    const session = app.openShare({ ...shareOf(ports, [{ name: 'v.mp4', size: 8 }]), copy });
    await new Promise(setImmediate);
    ports.clock.advance(1000);
    await new Promise(setImmediate);
    expect(session.getState()).toEqual({
      phase: 'saving',
      progress: { done: null, total: 1, fraction: 0.25 },
    });
  });
});
