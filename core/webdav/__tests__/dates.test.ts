import { openDav, readMultistatus, setting } from '../../../testing/server/webdavHarness';

const SECONDS = 981_173_106;
const DATE = 'Sat, 03 Feb 2001 04:05:06 GMT';
const dated = (seconds = SECONDS) => ({ 'X-OC-Mtime': seconds });
const explorer = (date) =>
  `<Z:Win32LastModifiedTime xmlns:Z="urn:schemas-microsoft-com:">${date}</Z:Win32LastModifiedTime>`;
const UNREADABLE = [
  ...['', 'soon', 'photo 1', '-5', '1e9', '0x10', 'NaN', '9'.repeat(400)],
  ...['1700000000000', '2001-02-03T04:05:06', 'Sat, 33 Feb 2001 04:05:06 GMT'],
];

async function open(files = { '/a': 'one' }, policy = 'skip') {
  const dav = await openDav(files, policy);
  return {
    ...dav,
    dateOf: async (path) => (await dav.list(path, '', 0))[path].getlastmodified,
    patch: async (path, properties) =>
      readMultistatus((await dav.send('PROPPATCH', path, { body: setting(properties) })).text)[
        path
      ],
  };
}

describe.each(['skip', 'rename'])('X-OC-Mtime under %s', (policy) => {
  it.each([
    ['a new file', '/b', 'two'],
    ['an empty file', '/b', ''],
    ['a replacement', '/a', 'two'],
    ['the same content', '/a', 'one'],
    ['a twin', '/b', 'one'],
  ])('dates %s', async (_, path, body) => {
    const { send, dateOf, read, list } = await open(undefined, policy);
    const before = await dateOf('/a');
    const { headers } = await send('PUT', path, { headers: dated(), body });
    expect(headers['x-oc-mtime']).toBe('accepted');
    expect([await dateOf(path), await read(path)]).toEqual([DATE, body]);
    expect(headers.etag).toBe((await send('HEAD', path)).headers.etag);
    expect(await dateOf('/a')).toBe(path === '/a' ? DATE : before);
    expect(Object.keys(await list('/'))).not.toContain('/a (2)');
  });
});

it.each([
  ['0', 0],
  ['981173106.25', 981_173_106_250],
])('reads X-OC-Mtime: %s', async (sent, modifiedMs) => {
  const { put, library } = await open();
  await put('/b', 'two', dated(sent));
  expect(await library.stat('/b')).toMatchObject({ modifiedMs });
});

it.each(UNREADABLE)('keeps an upload whose date is "%.20s"', async (sent) => {
  const { send, read, patch, dateOf } = await open();
  const { status, headers } = await send('PUT', '/b', { headers: dated(sent), body: 'two' });
  expect([status, headers['x-oc-mtime']]).toEqual([201, undefined]);
  // Explorer would take a refusal for a failed copy.
  expect(await patch('/b', explorer(sent))).toEqual({ Win32LastModifiedTime: '' });
  expect(await patch('/b', `<D:lastmodified>${sent}</D:lastmodified>`)).toEqual({
    lastmodified: 409,
  });
  expect([await read('/b'), await dateOf('/b')]).toEqual(['two', await dateOf('/a')]);
});

describe('PROPPATCH', () => {
  it.each([
    explorer(DATE),
    `<D:getlastmodified>${DATE}</D:getlastmodified>`,
    '<D:getlastmodified>2001-02-03T05:05:06+01:00</D:getlastmodified>',
    `<D:lastmodified>\n  ${SECONDS}\n</D:lastmodified>`,
  ])('dates a file, an alias and a folder by %s', async (property) => {
    const files = { '/a': 'one', '/twin': 'one', '/f/': '' };
    const { patch, dateOf, library } = await open(files);
    for (const path of ['/twin', '/a', '/f/']) {
      expect(await dateOf(path)).not.toBe(DATE);
      expect(Object.values(await patch(path, property))).toEqual(['']);
      expect(await dateOf(path)).toBe(DATE);
    }
    expect(library.properties('/a')).toBeUndefined();
  });

  it.each([['<D:getetag>x</D:getetag>'], [`<big xmlns="urn:x">${'x'.repeat(70_000)}</big>`]])(
    'leaves the date when another change is refused',
    async (other) => {
      const { patch, dateOf } = await open();
      await patch('/a', explorer(DATE) + other);
      expect(await dateOf('/a')).not.toBe(DATE);
    },
  );
});

it.each(['COPY', 'MOVE'])('%s keeps the dates of a file and of an alias', async (method) => {
  const { put, statusOf, dateOf } = await open();
  await put('/twin', 'one', dated());
  await put('/b', 'two', dated());
  for (const path of ['/twin', '/b']) {
    await statusOf(method, path, { destination: `${path}2` });
    expect(await dateOf(`${path}2`)).toBe(DATE);
  }
});

describe.each([
  ['the same', SECONDS],
  ['an earlier', SECONDS - 60],
])('after an edit of the same size with %s date', (_, seconds) => {
  async function edited() {
    const dav = await open({});
    const { etag } = (await dav.send('PUT', '/a', { headers: dated(), body: 'one' })).headers;
    dav.ports.clock.advance(5000);
    await dav.put('/a', 'two', dated(seconds));
    return { ...dav, etag };
  }

  it('no validator of the old version gets a 304 or a range', async () => {
    const { send, etag } = await edited();
    for (const headers of [
      { 'If-None-Match': etag },
      { 'If-Modified-Since': DATE },
      { Range: 'bytes=1-', 'If-Range': etag },
      { Range: 'bytes=1-', 'If-Range': DATE },
    ]) {
      expect(await send('GET', '/a', { headers })).toMatchObject({ status: 200, text: 'two' });
    }
  });

  it('a save that expects the old version is refused', async () => {
    const { put, etag, read } = await edited();
    expect([await put('/a', 'six', { 'If-Match': etag }), await read('/a')]).toEqual([412, 'two']);
  });
});

it('If-Unmodified-Since sees a change that set the date back, yet passes the current date', async () => {
  const { put, dateOf, ports } = await open();
  const seen = await dateOf('/a');
  ports.clock.advance(5000);
  await put('/a', 'two', dated());
  expect(await put('/a', 'six', { 'If-Unmodified-Since': seen })).toBe(412);
  expect(await put('/a', 'six', { 'If-Unmodified-Since': DATE })).toBe(204);
});

it('does not say that it accepted a date which storage refused', async () => {
  const { send, ports } = await openDav({ '/old': 'old' });
  ports.files.setModified = async () => {};
  for (const [path, body] of Object.entries({ '/new': 'new', '/old': 'old' })) {
    const { status, headers } = await send('PUT', path, {
      headers: { 'X-OC-Mtime': 1_500_000_000 },
      body,
    });
    expect([status, headers['x-oc-mtime']]).toEqual([201, undefined]);
  }
});

it('gives the time added as creationdate, whatever the date that was sent', async () => {
  const { put, list, ports } = await openDav();
  const added = `${new Date(ports.clock.now()).toISOString().slice(0, -5)}Z`;
  for (const path of ['/a', '/twin']) await put(path, 'old', { 'X-OC-Mtime': 1_500_000_000 });
  ports.clock.advance(86_400_000);
  const listing = await list('/');
  expect([listing['/a'].creationdate, listing['/twin'].creationdate]).toEqual([added, added]);
});
