import { randomBytes } from 'node:crypto';
import fs from 'node:fs';
import { join } from 'node:path';

import { By, Key, until } from 'selenium-webdriver';

import { temporaryFolder } from '../../testing/desktop/cli';
import { BROWSER_NAMES, startBrowser } from './drivers';
import { runClient, serve, writeTree } from './host';
import { startRelay } from './relay';

const PATIENCE_MS = 45_000;
const PHOTO = randomBytes(1_500_000);
const TREE = {
  'Day 1/IMG_1.jpg': PHOTO,
  'Day 1/._IMG_1.jpg': 'resource fork',
  'Day 1/IMG_1.xmp': 'sidecar',
  'Day 2/IMG_2.xmp': 'sidecar',
  'Best of/IMG_1.jpg': PHOTO,
  'Best of/shared earlier.txt': 'from the phone',
  '.git/HEAD': 'sidecar',
  '.env': 'KEY=1',
  'Thumbs.db': 'thumbnails',
  'dl.zip.crdownload': 'part',
  'dl.zip': 'part',
  empty: '',
  'Odd/empty': '',
  'Odd/100% #1 a+b & c=d.txt': 'signs',
  [`Odd/<b>"it's" why?`]: 'markup',
  'Odd/日本語 😀./cafe\u0301 ': 'scripts',
};

const CHANGES = {
  grows: (path, size) => fs.writeFileSync(path, 'N'.repeat(2 * size)),
  shrinks: (path, size) => fs.writeFileSync(path, 'N'.repeat(size / 2)),
  moves: (path) => fs.renameSync(path, `${path}.moved`),
};

const IS_UNDER_POINTER = `const [element] = arguments;
  const { x, y, width, height } = element.getBoundingClientRect();
  return element.contains(document.elementFromPoint(x + width / 2, y + height / 2));`;

describe.each(BROWSER_NAMES)('in %s', (name) => {
  let browser;
  beforeAll(async () => void (browser = await startBrowser(name)));
  afterAll(() => browser.stop());

  const find = (css) => browser.driver.wait(until.elementLocated(By.css(css)), PATIENCE_MS);
  const textOf = async (css) => (await find(css)).getAttribute('textContent');
  const totals = () => textOf('#batch[data-state=done] #totals');

  /** A new or moved row counts as visible at once, but takes no click until it has been drawn. */
  async function drawn(css) {
    const element = await find(css);
    const isDrawn = () => browser.driver.executeScript(IS_UNDER_POINTER, element);
    await browser.driver.wait(isDrawn, PATIENCE_MS);
    return element;
  }
  const click = async (css) => (await drawn(css)).click();

  async function visit(files = {}, at = '') {
    const host = await serve({ files });
    const relay = await startRelay(host.url);
    const authority = `${browser.hostname}:${new URL(relay.url).port}`;
    await browser.driver.get(`http://${host.user}:${host.password}@${authority}/`);
    const open = (path) => browser.driver.get(`http://${authority}/${path}`);
    await open(at);
    return { host, relay, open };
  }

  async function downloaded(fileName) {
    const path = join(browser.downloads, fileName);
    const isWhole = () => fs.statSync(path, { throwIfNoEntry: false })?.size > 0;
    await browser.driver.wait(isWhole, PATIENCE_MS);
    return path;
  }

  it('uploads with the cookie alone, and sends no bytes that are held', async () => {
    const { host, relay } = await visit({ held: PHOTO });
    const folder = writeTree(temporaryFolder(), { twin: PHOTO, small: 'new' });
    const heads = [];
    relay.onData = (bytes) => void (/^POST /.test(bytes) && heads.push(`${bytes}`));
    relay.onAnswer = (bytes) => void (/^HTTP\/1.1 401/.test(bytes) && heads.push('challenged'));
    relay.bytes = 0;
    await (await find('#pick-files')).sendKeys(`${folder}/twin\n${folder}/small`);
    expect([await totals(), host.onDisk()]).toEqual(['1 saved, 1 skipped', ['held', 'small']]);
    expect(relay.bytes).toBeLessThan(50_000);
    expect(new Set(heads.map((head) => /^cookie: share-capture=/im.test(head)))).toEqual(
      new Set([true]),
    );
    expect(await browser.driver.executeScript('return [document.cookie, isSecureContext]')).toEqual(
      ['', name === 'WebKitGTK'],
    );
  });

  describe.each([1000, 12_000_000])('a waiting file of %i bytes', (size) => {
    it.each(Object.keys(CHANGES))('fails alone, with the cause, when it %s', async (change) => {
      const { host, relay } = await visit();
      const folder = writeTree(temporaryFolder(), { 'a.doc': 'O'.repeat(size), fine: 'fine' });
      fs.utimesSync(`${folder}/a.doc`, 1e9, 1e9);
      relay.onData = (bytes) => {
        if (!bytes.includes(`[${size}`)) return;
        relay.onData = () => {};
        CHANGES[change](`${folder}/a.doc`, size);
      };
      await (await find('#pick-files')).sendKeys(`${folder}/a.doc\n${folder}/fine`);
      expect([await totals(), host.onDisk()]).toEqual(['1 saved, 1 failed', ['fine']]);
      expect(await textOf('#unsaved')).toMatch(/^a.docIt was changed, moved or deleted/);
      await browser.driver.executeScript("document.getElementById('dismiss').onclick()");
    });
  });

  it('sorts, and ticks a range with a shift-click', async () => {
    await visit({ a: '1', b: '333', c: '22', d: '4444' });
    await click('th[data-key=size] button');
    await click('[aria-label=d]');
    const last = await drawn('[aria-label=c]');
    await browser.driver.actions().keyDown(Key.SHIFT).click(last).keyUp(Key.SHIFT).perform();
    const ticked =
      "return [...document.querySelectorAll('tbody :checked')].map((box) => box.getAttribute('aria-label'))";
    expect(await browser.driver.executeScript(ticked)).toEqual(['d', 'b', 'c']);
    expect(await textOf('#ticked')).toBe('3 selected');
  });

  // WebKitGTK has no folder picker, and its driver no downloads.
  if (name === 'WebKitGTK') return;

  it('a tree with twins, hidden files and odd names goes up twice and comes back the same', async () => {
    const tree = writeTree(join(temporaryFolder(), 'Trip'), TREE);
    const { open } = await visit({ 'Inbox/shared.txt': 'from the phone' });
    await browser.pickFolder(tree);
    expect(await totals()).toMatch(/^\d+ saved, \d+ skipped \(3 hidden\)$/);
    await open('');
    await browser.pickFolder(tree);
    expect(await totals()).toBe('16 skipped (3 hidden)');

    await open('Trip/');
    await click('#download-folder');
    const cwd = temporaryFolder();
    await runClient('unzip', ['-q', await downloaded('Trip.zip')], { cwd });
    expect(await runClient('diff', ['-r', tree, join(cwd, 'Trip')])).toEqual({
      status: 0,
      output: '',
    });
  });

  it('downloads a file under its own name, and a selection as one ZIP', async () => {
    await visit({ 'Docs/README': 'text', 'Docs/other': 'other' }, 'Docs/');
    await click('[title="Download README"]');
    expect(fs.readFileSync(await downloaded('README'), 'utf8')).toBe('text');
    await click('[aria-label=other]');
    await click('#selection .main');
    const { output } = await runClient('unzip', ['-Z1', await downloaded('Docs.zip')]);
    expect(output).toBe('Docs/\nDocs/other\n');
  });

  if (name !== 'Firefox') return;

  it('resumes a download that was cut, at its own Retry', async () => {
    const video = randomBytes(20_000_000);
    const { relay } = await visit({ 'video.bin': video });
    relay.onAnswer = () => {
      if (relay.bytes < 5_000_000) return;
      relay.onAnswer = () => {};
      relay.cutAll();
    };
    let range;
    relay.onData = (bytes) => void (range ??= /^range: bytes=(\d+)-/im.exec(bytes)?.[1]);
    await click('[title="Download video.bin"]');
    await browser.driver.setContext('chrome');
    const retry = `return (async () => {
      const last = (await (await Downloads.getList(Downloads.ALL)).getAll()).at(-1);
      if (last?.error) await last.start();
      return last?.succeeded && last.target.path.endsWith('video.bin');
    })()`;
    await browser.driver.wait(() => browser.driver.executeScript(retry), PATIENCE_MS);
    await browser.driver.setContext('content');
    expect(fs.readFileSync(await downloaded('video.bin')).equals(video)).toBe(true);
    expect(Number(range)).toBeGreaterThan(0);
  });
});
