import { createHash, randomBytes } from 'node:crypto';

import { SaxesParser } from 'saxes';

import { createWebDavHandler } from '../../core/webdav/handler';
import { createWebDavServer } from '../../core/webdav/server';
import { basic, rawClient, sendRequest } from './httpClient';
import { openTestLibrary } from '../storage/library';

export const LOCK_BODY =
  '<lockinfo xmlns="DAV:"><lockscope><exclusive/></lockscope><locktype><write/></locktype>' +
  '<owner><href>mailto:ann@example.com</href></owner></lockinfo>';

export const setting = (properties: string) =>
  `<D:propertyupdate xmlns:D="DAV:"><D:set><D:prop>${properties}</D:prop></D:set></D:propertyupdate>`;

export const asking = (properties: string) =>
  `<D:propfind xmlns:D="DAV:"><D:prop>${properties}</D:prop></D:propfind>`;

export const urlOf = (path: string) => path.split('/').map(encodeURIComponent).join('/');

/**
 * The headers and body of the page's upload. Each file is `{ name, text }`, and may have `folder`,
 * `modifiedMs`, `size` and `isOffer`, which sends its checksum in place of its bytes.
 */
export function parcelOf(files, id = randomBytes(16).toString('hex')) {
  const manifest = JSON.stringify({
    id,
    files: files.map(({ text, isOffer, ...file }) => ({
      folder: '/',
      modifiedMs: 1_500_000_000_000,
      size: Buffer.byteLength(text),
      sha256: isOffer ? createHash('sha256').update(text).digest('hex') : undefined,
      ...file,
    })),
  });
  return {
    headers: { 'X-Manifest-Length': Buffer.byteLength(manifest) },
    body: manifest + files.map(({ text, isOffer }) => (isOffer ? '' : text + id)).join(''),
  };
}

/** By decoded href, then by local name: a property's text, or its status when that is not 200. */
export function readMultistatus(xml: string) {
  const responses: Record<string, Record<string, string | number>> = {};
  const parser = new SaxesParser({ xmlns: true });
  const open = [];
  let current, group;
  parser.on('opentag', ({ local }) => {
    const depth = open.push(local);
    if (depth === 3) group = {};
    if (depth === 5) group[local] = '';
  });
  parser.on('text', (text) => {
    if (open.length >= 5) group[open[4]] += text;
    else if (open[2] === 'href') current = responses[decodeURIComponent(text)] = {};
    else if (open[3] === 'status') {
      const status = Number(text.split(' ')[1]);
      for (const name in group) current[name] = status === 200 ? group[name] : status;
    }
  });
  parser.on('closetag', () => open.pop());
  parser.write(xml).close();
  return responses;
}

/** Calls a handler as the HTTP layer would. A body given as a list is chunked, unless it has a `length`; an Error cuts it. */
export function callerOf(handle) {
  return async (
    method: string,
    target: string,
    { headers = {}, body = '', length = null, reserve = (_bytes) => {} } = {},
  ) => {
    const pieces = [body].flat().filter((piece) => piece !== '');
    const response = await handle({
      method,
      target,
      reserve,
      headers: new Map(
        Object.entries({ host: 'phone:8080', ...headers }).map(([name, value]) => [
          name.toLowerCase(),
          String(value),
        ]),
      ),
      body: {
        length: Array.isArray(body) ? length : Buffer.byteLength(body),
        async read() {
          const piece = await pieces.shift();
          if (piece instanceof Error) throw piece;
          return piece === undefined ? null : Buffer.from(piece);
        },
      },
    });
    const parts = typeof response.body === 'string' ? [Buffer.from(response.body)] : [];
    if (typeof response.body === 'object') {
      for (let piece; (piece = await response.body.read(1024 * 1024));) parts.push(piece);
      await response.body.close?.();
    }
    const entries = Object.entries(response.headers ?? {});
    return {
      status: response.status,
      listed: response.listed,
      headers: Object.fromEntries(entries.map(([name, value]) => [name.toLowerCase(), value])),
      text: Buffer.concat(parts).toString(),
    };
  };
}

async function openStorage() {
  const { ports, library } = await openTestLibrary();
  const { root, workFolder } = ports.storage.local;
  return {
    ports,
    library,
    root,
    onDisk: () => ports.files.paths(root),
    tempFiles: () => ports.files.paths(`${workFolder}/temp`),
  };
}

/** The WebDAV layer on a library in memory, with no sockets. `files` are uploaded first. */
export async function openDav(files: Record<string, string> = {}, policy = 'skip') {
  const storage = await openStorage();
  const { library, ports } = storage;
  const send = callerOf(createWebDavHandler(() => ({ library, policy, ports })));
  const statusOf = async (method: string, path: string, headers = {}, body = '') =>
    (await send(method, path, { headers, body })).status;
  for (const [path, body] of Object.entries(files)) {
    await send(path.endsWith('/') ? 'MKCOL' : 'PUT', urlOf(path), { body });
  }
  return {
    ...storage,
    send,
    statusOf,
    put: (path: string, body, headers = {}) => statusOf('PUT', path, headers, body),
    read: async (path: string) => {
      const { status, text } = await send('GET', path);
      return status === 200 ? text : status;
    },
    list: async (path: string, body = '', depth = 1) =>
      readMultistatus((await send('PROPFIND', path, { headers: { depth }, body })).text),
  };
}

/** The whole server on memory ports, not yet started. */
export async function createTestServer() {
  const storage = await openStorage();
  const { ports, library } = storage;
  const config = { port: 8080, user: 'user', password: 'secret', duplicatePolicy: 'skip' };
  const states = [];
  const server = createWebDavServer({
    ports,
    getLibrary: () => library,
    getConfig: () => config,
    onChange: (state) => states.push(state),
  });
  const dial = (from?: string) => ports.sockets.connect(config.port, from);
  return {
    ...storage,
    server,
    config,
    states,
    dial,
    connect: (from?: string) => rawClient(dial(from)),
    send: (method: string, path: string, { headers = {}, body = undefined } = {}) =>
      sendRequest(dial(), method, path, {
        headers: { Authorization: basic(config.user, config.password), ...headers },
        body,
      }),
  };
}

export async function startTestServer() {
  const test = await createTestServer();
  await test.server.start();
  return test;
}
