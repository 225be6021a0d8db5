import { execFileSync } from 'node:child_process';
import { randomBytes } from 'node:crypto';
import { existsSync, readdirSync, rmSync, statSync, utimesSync } from 'node:fs';
import { join } from 'node:path';

import { LANDSCAPE, openPage } from '../../testing/interface/browser';
import { eventually, withBrowser } from './harness';

const { samples, start } = withBrowser();

const SKIPPED = 'Skipped – already saved';

async function startSilent(options?) {
  const user = await start(options);
  await user.choose('switch', /^Silent mode/);
  return user;
}

async function sharePhoto(user, verdict) {
  await user.drop({ files: [user.app.outside('Sunset.jpg', samples.photo)] });
  await user.verdict(verdict);
}

test('the main job: a photo is saved, skipped the second time, and fetched by rclone', async () => {
  const user = await start();
  for (const verdict of ['Saved to /Inbox', SKIPPED]) {
    await user.drop({ files: [user.app.outside('Sunset.jpg', samples.photo)] });
    await user.see('1 photo');
    await user.button('Save').click();
    await user.verdict(verdict);
  }
  expect(user.list('Inbox')).toEqual(['Sunset.jpg']);

  const server = await user.startServer();
  const rclone = (...args) => execFileSync('rclone', ['--config', '', ...args]);
  const pass = String(rclone('obscure', '--', server.password)).trim();
  const flags = ['--webdav-url', server.url, '--webdav-user', server.user, `--webdav-pass=${pass}`];
  expect(rclone('cat', ':webdav:Inbox/Sunset.jpg', ...flags).equals(samples.photo)).toBe(true);
});

test('acceptance check 1: silent capture', async () => {
  const user = await startSilent();
  await sharePhoto(user, 'Saved to /Inbox');
  await user.open('Inbox');
  await user.row('Sunset.jpg').waitFor();
  expect(user.read('Inbox/Sunset.jpg').equals(samples.photo)).toBe(true);
});

test('acceptance check 2: duplicate skipped', async () => {
  const user = await startSilent();
  await sharePhoto(user, 'Saved to /Inbox');
  await sharePhoto(user, SKIPPED);
  expect(user.list('Inbox')).toEqual(['Sunset.jpg']);
});

test('acceptance check 3: duplicate renamed', async () => {
  const user = await startSilent();
  await user.choose('radio', /^Rename/);
  await sharePhoto(user, 'Saved to /Inbox');
  await sharePhoto(user, 'Saved to /Inbox');
  expect(user.list('Inbox')).toEqual(['Sunset (2).jpg', 'Sunset.jpg']);
});

test('acceptance check 4: folder pick', async () => {
  const user = await start({ files: { 'Receipts/': '' } });
  await user.drop({ files: [user.app.outside('Coffee.pdf', samples.pdf)] });
  await user.page.getByRole('radio', { name: '/Inbox', checked: true }).waitFor();
  await user.page.getByRole('radio', { name: '/Receipts' }).click();
  await user.button('Save').click();
  await user.verdict('Saved to /Receipts');
  expect(user.read('Receipts/Coffee.pdf').equals(samples.pdf)).toBe(true);
});

test('acceptance check 5: link capture', async () => {
  const url = 'https://example.com/page?a=1&b=2';
  const user = await startSilent();
  await user.drop({ data: { 'text/uri-list': url, 'text/plain': url } });
  await user.verdict('Saved to /Inbox');

  const names = user.list('Inbox');
  expect(names).toEqual([expect.stringMatching(/^example\.com \d{4}-\d\d-\d\d \d{4}\.webloc$/)]);
  await user.open('Inbox');
  await user.open(names[0]);
  await user.see(url);
  await user.page.evaluate(() => (window.open = (opened) => void (window.opened = opened)));
  await user.button('Open').click();
  expect(await user.page.evaluate(() => window.opened)).toBe(url);
});

test('acceptance check 12: empty state', async () => {
  const user = await startSilent();
  await user.see('Nothing here yet. Share something to the app from any other app.');
  expect(user.list('')).toEqual([]);
  await sharePhoto(user, 'Saved to /Inbox');
  await user.row('Inbox').waitFor();
  expect(user.list('')).toEqual(['Inbox']);
});

test('pasted text is saved, but not text pasted into a field', async () => {
  const user = await startSilent();
  await user.page.context().grantPermissions(['clipboard-write']);
  await user.page.evaluate(() => navigator.clipboard.writeText('Milch, хлеб, 卵'));

  await user.add('New folder');
  await user.page.getByRole('textbox').press('ControlOrMeta+v');
  await user.button('Create').click();
  await user.row('Milch, хлеб, 卵').waitFor();
  expect(user.list('')).toEqual(['Milch, хлеб, 卵']);

  await user.page.keyboard.press('ControlOrMeta+v');
  await user.verdict('Saved to /Inbox');
  expect(String(user.read('Inbox/Milch, хлеб, 卵.txt'))).toBe('Milch, хлеб, 卵');
});

test('Import from Files saves into the open folder without asking', async () => {
  const user = await start({ files: { 'Docs/': '' } });
  const big = randomBytes(20_000_000);
  await user.open('Docs');
  const [chooser] = await Promise.all([
    user.page.waitForEvent('filechooser'),
    user.add('Import from Files'),
  ]);
  await chooser.setFiles([user.app.outside('big.bin', big), user.app.outside('empty.txt', '')]);
  await user.verdict('Saved to /Docs');
  expect(user.list('Docs')).toEqual(['big.bin', 'empty.txt']);
  expect(user.read('Docs/big.bin').equals(big)).toBe(true);
});

test.each([
  ['Cancel', (user) => user.button('Cancel').click()],
  ['closing the page', (user) => user.page.close()],
])('%s while files are arriving leaves nothing behind', async (_, leave) => {
  const user = await start();
  const staged = () =>
    readdirSync(user.app.home, { recursive: true }).filter((path) => /jobs[/\\]/.test(path));
  // Never answered, so the upload hangs.
  await user.page.route('**/upload?*', () => {});
  await user.drop({ files: [user.app.outside('a.txt', 'a')] });
  await user.see('Receiving…');
  await eventually(() => expect(staged()).not.toEqual([]));
  await leave(user);
  await eventually(() => expect(staged()).toEqual([]));
  expect(user.list('')).toEqual([]);
});

test('closing the page during a save keeps what had arrived, and names the rest', async () => {
  const user = await startSilent();
  let uploads = 0;
  await user.page.route('**/upload?*', (route) => (uploads += 1) === 1 && route.continue());
  await user.drop({
    files: ['a.txt', 'b.txt', 'c.txt'].map((name) => user.app.outside(name, name)),
  });
  await eventually(() => expect(uploads).toBe(2));
  const browser = user.page.context().browser();
  await user.page.close();

  const later = await openPage(browser, user.app.url);
  await later.see(
    'A share was interrupted. 1 item went to /Inbox. 2 items were not saved, so please share again:',
  );
  await later.see('b.txt, c.txt');
  expect(user.list('Inbox')).toEqual(['a.txt']);
  await later.page.close();
});

test('a double tap on Cancel, or on Escape, leaves the share that waits behind', async () => {
  const user = await start();
  for (const name of ['a.txt', 'b.png', 'c.mp4'])
    await user.drop({ files: [user.app.outside(name, name)] });
  await user.see('1 file');
  // The page's clock stands still, so that a slow machine cannot stretch the two taps apart.
  const now = Date.now();
  await user.page.clock.setFixedTime(now);
  await user.button('Cancel').dblclick({ delay: 60 });
  await user.see('1 photo');
  await user.page.keyboard.press('Escape');
  await user.page.clock.setFixedTime(now + 5000);
  await user.see('1 photo');
  await user.page.keyboard.press('Escape');
  await user.see('1 video');
  await user.page.keyboard.press('Escape');
  await user.page.clock.setFixedTime(now + 10_000);
  await user.button('Save').click();
  await user.verdict('Saved to /Inbox');
  expect(user.list('Inbox')).toEqual(['c.mp4']);
});

test('a dropped or picked file keeps its date', async () => {
  const user = await startSilent();
  const [dropped, picked] = ['a.txt', 'b.txt'].map((name) => user.app.outside(name, name));
  for (const path of [dropped, picked]) utimesSync(path, 1e9, 1e9);
  await user.drop({ files: [dropped] });
  await user.verdict('Saved to /Inbox');
  const [chooser] = await Promise.all([
    user.page.waitForEvent('filechooser'),
    user.add('Import from Files'),
  ]);
  await chooser.setFiles([picked]);
  await user.verdict('Saved to All files');
  const dates = ['Inbox/a.txt', 'b.txt'].map(
    (path) => statSync(join(user.app.library, path)).mtimeMs,
  );
  expect(dates.map(Math.floor)).toEqual([1e12, 1e12]);
});

test('a dropped folder fails alone, and says what to do', async () => {
  const user = await startSilent();
  await user.drop({ files: [user.app.outside('Trip/', ''), user.app.outside('a.txt', 'a')] });
  await user.see('1 saved to /Inbox, 1 failed');
  await user.see('A folder cannot be saved. Drop the files inside it.');
  expect(user.list('Inbox')).toEqual(['a.txt']);
});

test('a file: link cannot bring in a file from this computer', async () => {
  const user = await startSilent();
  const link = `file://${user.app.outside('private.txt', 'secret')}`;
  await user.page.evaluate((text) => {
    const dataTransfer = new DataTransfer();
    dataTransfer.setData('text/uri-list', text);
    window.dispatchEvent(new DragEvent('drop', { dataTransfer }));
  }, link);
  await user.see('A file: link cannot be saved. Drop the file itself.');
  expect(existsSync(join(user.app.library, 'Inbox'))).toBe(false);
});

test('Retry saves a share once what stood in its way has gone', async () => {
  const user = await startSilent({ files: { Inbox: 'a file where the folder should be' } });
  await user.drop({ files: [user.app.outside('a.txt', 'a')] });
  await user.button('Retry').waitFor();
  rmSync(join(user.app.library, 'Inbox'));
  await user.button('Retry').click();
  await user.verdict('Saved to /Inbox');
  await eventually(() => expect(user.list('Inbox')).toEqual(['a.txt']));
});

/** Whether the end of an element's text is drawn, with nothing over it and nothing cutting it off. */
const showsEnd = (locator) =>
  locator.evaluate((element) => {
    const range = document.createRange();
    range.selectNodeContents(element);
    const { right, bottom } = [...range.getClientRects()].at(-1);
    return element.contains(document.elementFromPoint(right - 3, bottom - 3));
  });

test.each([
  ['upright', { width: 360, height: 640 }],
  ['in landscape', LANDSCAPE],
])('beside 25 folders, an item that failed shows its name and reason: %s', async (_, viewport) => {
  const files = Object.fromEntries(Array.from({ length: 25 }, (__, n) => [`Album ${n}/`, '']));
  const user = await start({ files, viewport });
  await user.drop({ files: [user.app.outside('Trip/', ''), user.app.outside('a.txt', 'a')] });
  await user.page.getByRole('radio', { name: '/Inbox' }).waitFor();
  for (const text of ['Trip', 'A folder cannot be saved. Drop the files inside it.', 'Save'])
    expect([text, await showsEnd(user.page.getByText(text, { exact: true }))]).toEqual([
      text,
      true,
    ]);
});

test('the name of the file that is already saved shows, however long its path', async () => {
  const name = 'Rental contract for the flat in the old town, signed by both parties.txt';
  const held = `${'Papers that are kept for a long time/'.repeat(6)}${name}`;
  const user = await startSilent({ files: { [held]: 'signed' } });
  // The verdict would close by itself.
  await user.page.clock.install();
  await user.page.clock.pauseAt(Date.now() + 60_000);
  await user.drop({ files: [user.app.outside('a.txt', 'signed')] });
  const where = user.page.getByText(/^It is at \/Papers/);
  expect([(await where.textContent()).endsWith(name), await showsEnd(where)]).toEqual([true, true]);
});
