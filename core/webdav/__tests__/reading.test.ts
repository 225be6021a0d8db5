import { callerOf, openDav } from '../../../testing/server/webdavHarness';
import { createWebDavHandler } from '../handler';

const open = () => openDav({ '/a.txt': '0123456789', '/empty': '' });
const PAST = 'Sat, 01 Jan 2000 00:00:00 GMT';

it('announces classes 1 and 2, and lists its methods for one it lacks', async () => {
  const { send } = await open();
  for (const target of ['*', '/', '/missing']) {
    expect(await send('OPTIONS', target)).toMatchObject({ status: 200, headers: { dav: '1, 2' } });
  }
  const { status, headers } = await send('TRACE', '/');
  expect([status, headers.allow]).toEqual([405, expect.stringContaining('PROPFIND')]);
});

it('gives GET and HEAD the same headers', async () => {
  const { send } = await open();
  const got = await send('GET', '/a.txt?version=2');
  expect(got).toMatchObject({
    text: '0123456789',
    headers: { 'content-type': 'text/plain; charset=utf-8', 'accept-ranges': 'bytes' },
  });
  expect((await send('HEAD', '/a.txt')).headers).toEqual(got.headers);
  expect((await send('HEAD', '/missing')).status).toBe(404);
});

it.each([
  ...['a.csv', 'a.md', 'a.json', 'a.html', 'code.ts', 'README'].map((name) => [
    name,
    'text/plain; charset=utf-8',
  ]),
  ['a.svg', 'image/svg+xml'],
  ['a.zip', 'application/zip'],
])('serves %s as %s, in a sandbox', async (name, type) => {
  const { send } = await openDav({ [`/${name}`]: '<script>' });
  expect((await send('GET', `/${name}`)).headers).toMatchObject({
    'content-type': type,
    'x-content-type-options': 'nosniff',
    'content-security-policy': expect.stringContaining('sandbox'),
  });
});

describe('ranges', () => {
  it.each([
    ['bytes=2-4', 206, '234', 'bytes 2-4/10'],
    ['bytes=7-', 206, '789', 'bytes 7-9/10'],
    ['bytes=-2', 206, '89', 'bytes 8-9/10'],
    ['bytes=-99', 206, '0123456789', 'bytes 0-9/10'],
    ['bytes=8-99', 206, '89', 'bytes 8-9/10'],
    ['bytes=0-1,2-3', 206, '0123', 'bytes 0-3/10'],
    ['bytes=0-1,5-6', 200, '0123456789', undefined],
    ['bytes=x-y', 200, '0123456789', undefined],
    ['lines=1-2', 200, '0123456789', undefined],
    ['bytes=10-', 416, expect.any(String), 'bytes */10'],
  ])('%s gets %d', async (range, ...expected) => {
    const { status, text, headers } = await (
      await open()
    ).send('GET', '/a.txt', { headers: { range } });
    expect([status, text, headers['content-range']]).toEqual(expected);
  });

  it('are served only while If-Range holds', async () => {
    const { send, statusOf } = await open();
    const { etag, 'last-modified': date } = (await send('HEAD', '/a.txt')).headers;
    const statuses = [etag, date, '"other"', `W/${etag}`, PAST].map((version) =>
      statusOf('GET', '/a.txt', { range: 'bytes=1-', 'if-range': version }),
    );
    expect(await Promise.all(statuses)).toEqual([206, 206, 200, 200, 200]);
  });

  it('reach past 4 GB', async () => {
    const { ports } = await open();
    const entry = { path: '/big', name: 'big', size: 6e9, modifiedMs: 0 };
    const read = async (position, length) => Buffer.from(`${position}`.padEnd(length, '.'));
    const library = { open: async () => ({ entry, reader: { read, close: async () => {} } }) };
    const send = callerOf(createWebDavHandler(() => ({ library, ports })));
    expect(
      await send('GET', '/big', { headers: { range: 'bytes=5000000000-5000000011' } }),
    ).toMatchObject({
      text: '5000000000..',
      headers: { 'content-range': 'bytes 5000000000-5000000011/6000000000' },
    });
  });
});

describe('conditions', () => {
  it('changes the ETag with each save, also of the same size in the same instant', async () => {
    const { send } = await open();
    const tags = new Set();
    for (const body of ['one', 'two', 'six'])
      tags.add((await send('PUT', '/b', { body })).headers.etag);
    expect(tags.size).toBe(3);
  });

  it.each([
    ['GET', { 'if-none-match': '"x", ETAG' }, 304],
    ['HEAD', { 'if-none-match': 'W/ETAG' }, 304],
    ['GET', { 'if-none-match': '"x"', 'if-modified-since': 'DATE' }, 200],
    ['GET', { 'if-modified-since': 'DATE' }, 304],
    ['GET', { 'if-modified-since': PAST }, 200],
    ['GET', { 'if-modified-since': 'yesterday' }, 200],
    ['GET', { 'if-match': '"x"' }, 412],
    ['PUT', { 'if-match': 'ETAG' }, 204],
    ['PUT', { 'if-match': 'W/ETAG' }, 412],
    ['PUT', { 'if-none-match': '*' }, 412],
    ['PUT', { 'if-unmodified-since': PAST }, 412],
    ['PUT', { 'if-unmodified-since': 'DATE' }, 204],
    ['DELETE', { 'if-match': '"x"' }, 412],
    ['MOVE', { 'if-match': '"x"', destination: '/b' }, 412],
    ['COPY', { 'if-match': '"x"', destination: '/b' }, 412],
    ['PROPFIND', { 'if-match': '"x"', depth: '0' }, 412],
    ['PUT', { if: '(<opaquelocktoken:any> [ETAG])' }, 204],
    ['PUT', { if: '(<opaquelocktoken:any> ["x"])' }, 412],
    ['PUT', { if: '(["x"]) (Not <DAV:no-lock>)' }, 204],
    ['PUT', { if: '(<DAV:no-lock>)' }, 412],
    ['PUT', { if: '(Not [ETAG])' }, 412],
    ['PUT', { if: '<http://phone:8080/a.txt> ([ETAG])' }, 204],
    ['PUT', { if: '<http://phone:8080/A.TXT> ([ETAG])' }, 412],
    ['PUT', { if: '</empty> ([ETAG])' }, 412],
    ['PUT', { if: '</> (<opaquelocktoken:parent>)' }, 204],
    ['PUT', { if: '(<unclosed)' }, 403],
    ['DELETE', { if: '()' }, 400],
  ])('%s with %j gets %d', async (method, template, status) => {
    const { send, statusOf, read } = await open();
    const { etag, 'last-modified': date } = (await send('HEAD', '/a.txt')).headers;
    const headers = Object.fromEntries(
      Object.entries(template).map(([name, value]) => [
        name,
        value.replace('ETAG', etag).replace('DATE', date),
      ]),
    );
    expect(await statusOf(method, '/a.txt', headers, method === 'PUT' ? 'new' : '')).toBe(status);
    expect(await read('/a.txt')).toBe(status === 204 ? 'new' : '0123456789');
  });

  it('treats a missing file as matching nothing', async () => {
    const { put } = await open();
    expect(await put('/new', 'x', { 'if-match': '*' })).toBe(412);
    expect(await put('/new', 'x', { 'if-none-match': '*' })).toBe(201);
  });
});

/** Serves /a through a reader of the test's own. */
async function openWith(reader) {
  const dav = await openDav({ '/a': '0123456789' });
  dav.library.open = async (path) => ({ entry: await dav.library.stat(path), reader });
  return dav;
}

it.each([{}, { 'if-none-match': '*' }, { 'if-match': '"x"' }, { range: 'bytes=99-' }, { if: '(' }])(
  'closes the file once after a GET with %j',
  async (headers) => {
    const close = jest.fn(async () => {});
    const { send } = await openWith({ read: async () => Buffer.alloc(10), close });
    await send('GET', '/a', { headers });
    expect(close).toHaveBeenCalledTimes(1);
  },
);

it('fails a download whose file shrinks, rather than end it early', async () => {
  const { send } = await openWith({ read: async () => Buffer.alloc(0), close: async () => {} });
  await expect(send('GET', '/a')).rejects.toThrow('shrank');
});
