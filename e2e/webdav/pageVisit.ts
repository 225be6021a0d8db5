import fs from 'node:fs';
import { join } from 'node:path';

import { launchChromium } from '../../scripts/chromium';
import { filesBelow, serve } from './host';
import { startRelay } from './relay';

let browser;
const cleanUps = [];
beforeAll(async () => void (browser = await launchChromium()));
afterEach(() => Promise.all(cleanUps.splice(0).map((cleanUp) => cleanUp())));
afterAll(() => browser.close());

/** Opens a folder's page in Chromium. The options are those of `serve`. */
export async function visit(files = {}, { at = '', ...options } = {}) {
  const host = await serve({ files, ...options });
  const relay = await startRelay(host.url);
  const httpCredentials = { username: host.user, password: host.password };
  const context = await browser.newContext({ httpCredentials });
  cleanUps.push(() => context.close());
  const page = await context.newPage();
  const problems = [];
  page.on('pageerror', (error) => problems.push(error.message));
  page.on('console', (message) => {
    if (/Security Policy|^Hashing/.test(message.text())) problems.push(message.text());
  });
  page.on('request', (request) => {
    const url = request.url();
    if (!url.replace(/^blob:/, '').startsWith(relay.url)) problems.push(url);
  });
  await page.goto(relay.url + at);

  const press = (name) => page.getByRole('button', { name, exact: true }).click();
  async function pick(button, chosen) {
    const choosing = page.waitForEvent('filechooser');
    await press(button);
    await (await choosing).setFiles(chosen);
    await page.locator('#batch').waitFor();
  }
  const asFile = ([name, content]) => ({ name, mimeType: '', buffer: Buffer.from(content) });
  return {
    host,
    relay,
    page,
    problems,
    press,
    choose: (chosen) => pick('Upload files', Object.entries(chosen).map(asFile)),
    choosePaths: (paths) => pick('Upload files', paths),
    chooseFolder: (path) => pick('Upload folder', path),
    /** As from a file manager: the browser itself reads the paths. */
    async drop(paths) {
      const session = await context.newCDPSession(page);
      const data = { items: [], files: paths, dragOperationsMask: 1 };
      for (const type of ['dragEnter', 'dragOver', 'drop']) {
        await session.send('Input.dispatchDragEvent', { type, x: 200, y: 200, data });
      }
      await page.locator('#batch').waitFor();
    },
    totals: () => page.locator('#batch[data-state=done] #totals').textContent(),
    rowsOf: (name) => page.getByRole('list', { name }).getByRole('listitem').allTextContents(),
    row: (name) => page.locator('#files').locator('td:nth-child(2)').getByRole('link', { name }),
    arrow: (name) => page.getByRole('link', { name: `Download ${name}`, exact: true }),
  };
}

/** Each file's bytes and its date in seconds, by path. */
export function describeTree(folder: string) {
  const describe = (path) => [
    fs.readFileSync(join(folder, path), 'base64'),
    Math.floor(fs.statSync(join(folder, path)).mtimeMs / 1000),
  ];
  return Object.fromEntries(filesBelow(folder).map((path) => [path, describe(path)]));
}
