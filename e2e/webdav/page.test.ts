import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import fs from 'node:fs';
import { createServer } from 'node:http';
import { join } from 'node:path';

import { temporaryFolder } from '../../testing/desktop/cli';
import { LOOPBACK } from '../../testing/server/httpClient';
import { photo } from '../../testing/sharing/shares';
import { serve, writeTree } from './host';
import { visit } from './pageVisit';

const carries = (bytes, name) => bytes.includes(`"name":"${name}`);

it('check 8: browses, downloads identical bytes, and loads nothing from elsewhere', async () => {
  const name = `<b>é & "co" #1.png`;
  const { page, row, arrow, problems } = await visit({ [`Inbox/Trip 100%/${name}`]: photo(1) });
  await row('Inbox').click();
  await row('Trip 100%').click();
  const [download] = await Promise.all([page.waitForEvent('download'), arrow(name).click()]);
  expect(fs.readFileSync(await download.path())).toEqual(photo(1));

  await page.getByRole('navigation').getByRole('link', { name: 'Files' }).click();
  await row('Inbox').waitFor();
  expect(problems).toEqual([]);
});

it('opens text in the browser, as plain text', async () => {
  const { page, row } = await visit({ 'table.csv': 'é,<b>2</b>' });
  await row('table.csv').click();
  expect(await page.locator('pre').textContent()).toBe('é,<b>2</b>');
});

it('uploads, and lists the files without a reload', async () => {
  const { host, choose, row, rowsOf, totals, problems } = await visit();
  const bytes = randomBytes(3_000_000);
  await choose({ '日本 <img>: #1.bin': bytes });
  expect(await totals()).toBe('1 saved (1 renamed)');
  expect(await rowsOf('Done')).toEqual(['日本 <img>: #1.binSaved as 日本 _img__ #1.bin']);
  await row('日本 _img__ #1.bin').waitFor();
  expect(fs.readFileSync(join(host.root, '日本 _img__ #1.bin')).equals(bytes)).toBe(true);
  expect(problems).toEqual([]);
});

it('check 9: says "already saved" for a file that is held, with no new file', async () => {
  const { host, choose, totals, rowsOf } = await visit({ 'Inbox/held.png': photo(1) });
  await choose({ 'again.png': photo(1) });
  expect(await totals()).toBe('1 skipped');
  expect(await rowsOf('Done')).toEqual(['again.pngSkipped – already saved at /Inbox/held.png']);
  expect(host.onDisk()).toEqual(['Inbox/held.png']);
});

it('keeps both when a different file has the same name and size', async () => {
  const { host, choose, totals, rowsOf } = await visit({ 'a.txt': 'old' });
  await choose({ 'a.txt': 'new' });
  expect([await totals(), await rowsOf('Done')]).toEqual([
    '1 saved (1 renamed)',
    ['a.txtSaved as a (2).txt'],
  ]);
  expect(fs.readFileSync(join(host.root, 'a.txt'), 'utf8')).toBe('old');
});

it('sends a held file when the browser cannot hash it', async () => {
  const { page, choose, totals } = await visit({ 'a.txt': 'same' });
  await page.evaluate(() => delete window.Worker);
  await choose({ 'b.txt': 'same', 'c.txt': 'else' });
  expect(await totals()).toBe('1 saved, 1 skipped');
});

it('ends with totals, keeps a failure in view, and retries it', async () => {
  const { host, relay, page, choose, totals, press } = await visit({ held: 'held' });
  const others = Array.from({ length: 28 }, (_, n) => [`${n}.txt`, `number ${n}`]);
  // It never arrives, however often the browser tries.
  relay.onData = (bytes, { drop }) => carries(bytes, 'unlucky') && drop();
  await choose({ unlucky: Buffer.alloc(3_000_000), twin: 'held', ...Object.fromEntries(others) });
  expect(await totals()).toBe('28 saved, 1 skipped, 1 failed');

  relay.onData = () => {};
  await choose({ later: 'later' });
  expect(await totals()).toBe('29 saved, 1 skipped, 1 failed');
  const failure = page.getByRole('list', { name: 'Not saved' }).getByText('unlucky');
  const isInView = (element) => {
    const { x, y, height } = element.getBoundingClientRect();
    return document.elementFromPoint(x + 1, y + height / 2) === element;
  };
  expect(await failure.evaluate(isInView)).toBe(true);

  await press('Retry');
  expect([await totals(), host.onDisk().length]).toEqual(['30 saved, 1 skipped', 31]);
});

it('sends five files at a time, cancels, and goes on after Retry', async () => {
  const { host, relay, choosePaths, totals, press } = await visit();
  const files = Array.from({ length: 6 }, (_, n) => [`${n}.bin`, Buffer.alloc(8_000_000 + n)]);
  const folder = writeTree(temporaryFolder(), Object.fromEntries(files));
  let started = 0;
  const fiveStarted = new Promise((resolve) => {
    relay.onData = (bytes) =>
      carries(bytes, '') && new Promise(() => ++started === 5 && resolve(undefined));
  });
  await choosePaths(files.map(([name]) => join(folder, name)));
  await fiveStarted;
  await press('Cancel');
  expect([await totals(), started, host.onDisk()]).toEqual(['6 cancelled', 5, []]);

  relay.onData = () => {};
  await press('Retry');
  expect([await totals(), host.onDisk().length]).toEqual(['6 saved', 6]);
});

it('waits for a server that has stopped, and carries on with each file once', async () => {
  const { host, relay, page, choose, totals, problems } = await visit({}, { duplicates: 'rename' });
  const files = Array.from({ length: 12 }, (_, n) => [`${n}.bin`, randomBytes(1_500_000)]);
  relay.onData = (bytes) => carries(bytes, '6.bin') && host.stop('SIGKILL');
  await choose(Object.fromEntries(files));
  await page.getByText('Waiting for the phone').waitFor();

  relay.onData = () => {};
  relay.target = (await serve({ home: host.home, duplicates: 'rename' })).url;
  expect([await totals(), host.onDisk()]).toEqual(['12 saved', files.map(([name]) => name).sort()]);
  expect([await page.getByText('Waiting for the phone').isVisible(), problems]).toEqual([
    false,
    [],
  ]);
});

it('says that it waits for a phone that is suspended, and goes on when it wakes', async () => {
  const { host, relay, page, choose, totals } = await visit();
  relay.onData = (bytes) => carries(bytes, 'a') && process.kill(host.pid, 'SIGSTOP');
  await choose({ a: randomBytes(100_000) });
  await page.getByRole('alert').getByText('open Share Capture').waitFor();
  relay.onData = () => {};
  process.kill(host.pid, 'SIGCONT');
  expect([await totals(), host.onDisk()]).toEqual(['1 saved', ['a']]);
});

it('gives true totals wherever Cancel falls', async () => {
  const files = Array.from({ length: 40 }, (_, n) => [`${n}.bin`, randomBytes(600_000)]);
  const folder = writeTree(temporaryFolder(), Object.fromEntries(files));
  for (const moment of ['3.bin', '11.bin', '20.bin']) {
    const { host, relay, page, choosePaths, totals } = await visit();
    relay.onData = (bytes) =>
      carries(bytes, moment) && page.locator('#cancel').dispatchEvent('click');
    await choosePaths(files.map(([name]) => join(folder, name)));
    const text = await totals();
    await host.stop();
    const countOf = (word) => Number(new RegExp(`(\\d+) ${word}`).exec(text)?.[1] ?? 0);
    const { length } = host.onDisk();
    expect([countOf('saved'), countOf('cancelled')]).toEqual([length, 40 - length]);
  }
});

it('keeps failures through a double click on Cancel, and asks before leaving them', async () => {
  const { relay, page, choose, totals, press } = await visit();
  relay.onData = () => new Promise(() => {});
  await choose({ 'a.txt': 'a' });
  const { x, y } = await page.getByRole('button', { name: 'Cancel' }).boundingBox();
  await press('Cancel');
  await totals();
  await page.mouse.click(x + 30, y + 20);
  expect(await page.getByRole('list', { name: 'Not saved' }).isVisible()).toBe(true);

  const wouldAsk = () =>
    page.evaluate(() => !dispatchEvent(new Event('beforeunload', { cancelable: true })));
  expect(await wouldAsk()).toBe(true);
  await press('Dismiss');
  expect(await wouldAsk()).toBe(false);
});

it('blames the computer for a file that went from it', async () => {
  const { relay, choosePaths, totals, rowsOf } = await visit();
  const path = join(writeTree(temporaryFolder(), { 'a.txt': 'text' }), 'a.txt');
  relay.onData = () => fs.rmSync(path, { force: true });
  await choosePaths([path]);
  expect(await totals()).toBe('1 failed');
  expect(await rowsOf('Not saved')).toEqual([expect.stringContaining('changed, moved or deleted')]);
});

it('sends a file once after the server has restarted', async () => {
  const { host, relay, choose, totals } = await visit();
  await host.stop();
  relay.target = (await serve({ home: host.home })).url;
  relay.bytes = 0;
  await choose({ 'a.bin': randomBytes(5_000_000) });
  expect(await totals()).toBe('1 saved');
  expect(relay.bytes).toBeLessThan(5_200_000);
});

it('sends a file once when the server restarts just before its turn', async () => {
  const { host, relay, choose, totals } = await visit();
  const restarted = await serve();
  relay.onData = (bytes, { replaceServer }) =>
    /\?sizes/.test(bytes) && replaceServer(restarted.url);
  relay.bytes = 0;
  await choose({ 'a.bin': randomBytes(5_000_000) });
  expect([await totals(), host.onDisk(), restarted.onDisk()]).toEqual(['1 saved', [], ['a.bin']]);
  expect(relay.bytes).toBeLessThan(5_200_000);
});

it('under Rename, saves a duplicate, but not twice when its answer was lost', async () => {
  const { host, relay, choose, totals } = await visit({ held: 'same' }, { duplicates: 'rename' });
  relay.onData = (bytes, { loseAnswer }) => {
    if (!bytes.includes('same')) return;
    relay.onData = () => {};
    loseAnswer();
  };
  await choose({ twin: 'same' });
  expect([await totals(), host.onDisk()]).toEqual(['1 saved', ['held', 'twin']]);
});

it('runs no script from a stored HTML or SVG file', async () => {
  const script = '<script>document.documentElement.setAttribute("data-ran", "yes")</script>';
  const { relay, page } = await visit({
    'a.html': `<html><body>${script}</body></html>`,
    'a.svg': `<svg xmlns="http://www.w3.org/2000/svg">${script}</svg>`,
  });
  for (const name of ['a.html', 'a.svg']) {
    await page.goto(relay.url + name);
    const root = await page.evaluate(() => [
      origin,
      document.documentElement.hasAttribute('data-ran'),
    ]);
    expect(root).toEqual(['null', false]);
  }
});

it('gives another web page nothing, although the browser knows the password', async () => {
  const { host, relay, page } = await visit({ 'a.png': photo(1), 'a.js': 'window.leaked = true' });
  const other = createServer((_, response) => response.end('<!doctype html><body>'));
  await once(other.listen(0, LOOPBACK), 'listening');
  await page.goto(`http://${LOOPBACK}:${other.address().port}/`).finally(() => other.close());

  const outcomes = await page.evaluate((url) => {
    const outcome = (attempt) =>
      attempt.then(
        () => 'worked',
        () => 'blocked',
      );
    const send = (path, init) => outcome(fetch(url + path, { credentials: 'include', ...init }));
    const embed = (tag, path) =>
      outcome(
        new Promise((onload, onerror) => {
          document.body.append(
            Object.assign(document.createElement(tag), { onload, onerror, src: url + path }),
          );
        }),
      );
    return Promise.all([
      send('', { method: 'POST', mode: 'no-cors', body: 'planted' }).then(() => 'sent'),
      send('', { method: 'POST', headers: { 'X-Manifest-Length': '2' }, body: 'planted' }),
      send('a.png', { method: 'DELETE' }),
      send('a.png', {}),
      embed('img', 'a.png'),
      embed('script', 'a.js'),
    ]);
  }, relay.url);
  expect(outcomes).toEqual(['sent', ...Array(5).fill('blocked')]);
  expect(host.onDisk()).toEqual(['a.js', 'a.png']);
});
