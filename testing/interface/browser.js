// Runs `share-capture app` and drives its page, for the browser tests, the benchmark and screenshots.
const { spawn } = require('node:child_process');
const { once } = require('node:events');
const { mkdirSync, mkdtempSync, rmSync, writeFileSync } = require('node:fs');
const { createServer } = require('node:net');
const { tmpdir } = require('node:os');
const { dirname, join } = require('node:path');
const { createInterface } = require('node:readline');

const CLI = join(__dirname, '../../dist/share-capture.js');
const PHONE = { width: 390, height: 780 };
const LANDSCAPE = { width: 740, height: 360 };
const TABLET = { width: 1080, height: 780 };

/** `files` maps paths to content; a path that ends with "/" is a folder. */
function writeTree(root, files) {
  for (const [path, content] of Object.entries(files)) {
    const isFolder = path.endsWith('/');
    mkdirSync(isFolder ? join(root, path) : dirname(join(root, path)), { recursive: true });
    if (!isFolder) writeFileSync(join(root, path), content);
  }
}

/** Starts the desktop host on a new home whose library holds `files`. */
async function startApp({ files = {}, args = [] } = {}) {
  const folder = mkdtempSync(join(tmpdir(), 'share-capture-'));
  const home = join(folder, 'home');
  const library = join(home, 'files');
  writeTree(library, files);

  const child = spawn(process.execPath, [CLI, 'app', '--home', home, '--app-port', '0', ...args], {
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  const exited = once(child, 'exit');
  const url = await new Promise((resolve, reject) => {
    createInterface(child.stdout).on('line', (line) => {
      if (line.startsWith('App: ')) resolve(line.slice('App: '.length));
    });
    exited.then(([status]) => reject(new Error(`share-capture app exited with ${status}`)));
  });

  return {
    url,
    home,
    library,
    pid: child.pid,
    /** Writes a file outside the library, to be dropped or picked. */
    outside(name, content) {
      writeTree(join(folder, 'outside'), { [name]: content });
      return join(folder, 'outside', name);
    },
    async stop() {
      child.kill();
      await exited;
      rmSync(folder, { recursive: true, force: true });
    },
  };
}

async function freePort() {
  const server = createServer().listen(0, '127.0.0.1');
  await once(server, 'listening');
  const { port } = server.address();
  await once(server.close(), 'close');
  return port;
}

/** What a user does on the page. */
function actionsOn(page) {
  const button = (name) => page.getByRole('button', { name, exact: true });
  const row = (name) =>
    page.getByTestId('entry').filter({ has: page.getByText(name, { exact: true }), visible: true });
  const tab = (name) => page.getByRole('tab', { name }).click();
  const see = (text) =>
    page.getByText(text, { exact: true }).filter({ visible: true }).first().waitFor();

  async function setPort(port) {
    await tab('Settings');
    await page.getByRole('button', { name: /^Server port/ }).click();
    await page.getByRole('textbox', { name: 'Port' }).fill(String(port));
    await button('Save').click();
    await button(`Server port, ${port}`).waitFor();
  }

  /** Reads from the Server tab what a computer needs. */
  async function readServer() {
    await button('Show password').click();
    const read = (name) => page.getByTestId(name).textContent();
    return {
      url: await read('Address'),
      user: await read('Username'),
      password: await read('Password'),
    };
  }

  return {
    readServer,
    button,
    row,
    tab,
    see,
    setPort,
    open: (name) => row(name).getByText(name, { exact: true }).click(),
    async act(name, action) {
      await button(`Actions for ${name}`).click();
      await page.getByRole('menuitem', { name: action }).click();
    },
    /** A real drag from outside the browser: of paths on disk, or of data by MIME type. */
    async drop({ files = [], data = {} }) {
      const items = Object.entries(data).map(([mimeType, text]) => ({ mimeType, data: text }));
      const session = await page.context().newCDPSession(page);
      for (const type of ['dragEnter', 'dragOver', 'drop']) {
        const drag = { items, files, dragOperationsMask: 1 };
        await session.send('Input.dispatchDragEvent', { type, x: 150, y: 300, data: drag });
      }
      await session.detach();
    },
    /** Turns the server on, on a free port. */
    async startServer() {
      await setPort(await freePort());
      await tab('Server');
      await page.getByRole('switch', { name: /^WebDAV server/ }).click();
      return readServer();
    },
  };
}

async function openPage(browser, url, options, beforeLoad) {
  const page = await browser.newPage({ viewport: PHONE, locale: 'en-US', ...options });
  beforeLoad?.(page);
  await page.goto(url);
  await page.getByRole('tab', { name: 'Files' }).waitFor();
  return { page, ...actionsOn(page) };
}

module.exports = { CLI, LANDSCAPE, PHONE, TABLET, freePort, openPage, startApp };
