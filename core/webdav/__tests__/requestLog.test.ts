import { basic, sendRequest, startRequest, until } from '../../../testing/server/httpClient';
import { headOf } from '../../../testing/server/httpEcho';
import { parcelOf, startTestServer } from '../../../testing/server/webdavHarness';

async function start() {
  const test = await startTestServer();
  test.ports.files.put(`${test.root}/Inbox/big`, new Uint8Array(8_000_000));
  function rows() {
    test.ports.clock.advance(250);
    return test.server.getState().recentRequests;
  }
  return { ...test, rows };
}

it('shows a lone request at once, decoded', async () => {
  const { server, send, ports } = await start();
  await send('PUT', '/caf%C3%A9?x=1', { body: 'new' });
  const atMs = ports.clock.now();
  expect(server.getState().recentRequests).toEqual([
    { id: 1, method: 'PUT', path: '/café', status: 201, atMs, isFailure: false, note: null },
  ]);
});

it('keeps the last 50 of a burst, newest first, in two updates', async () => {
  const { send, states, rows } = await start();
  const told = states.length;
  for (let i = 1; i <= 200; i += 1) await send('HEAD', `/${i}`);
  const paths = rows().map(({ path }) => path);
  expect([paths.length, paths[0], paths[49]]).toEqual([50, '/200', '/151']);
  expect(states.length - told).toBe(2);
});

it.each([
  ['PUT', '/a:b', {}, 'A name cannot contain "/" or ":"'],
  ['PUT', '/Inbox/big', { 'If-None-Match': '*' }, expect.any(String)],
  ['DELETE', '/missing', {}, expect.stringContaining('missing')],
  ['PROPFIND', '/', { Depth: 'infinity' }, expect.stringContaining('one folder at a time')],
  ['GET', '/', { Authorization: basic('user', 'wrong') }, 'Wrong user name or password'],
])('gives the reason for refusing %s %s %j', async (method, path, headers, note) => {
  const { send, rows } = await start();
  await send(method, path, { headers });
  expect(rows()).toMatchObject([{ method, path, isFailure: true, note }]);
});

it('does not take ordinary probes for failures', async () => {
  const { send, dial, rows } = await start();
  await sendRequest(dial(), 'PUT', '/new');
  await send('PROPFIND', '/new', { headers: { Depth: 0 } });
  await send('HEAD', '/new');
  await send('GET', '/desktop.ini');
  await send('DELETE', '/._new');
  await send('MKCOL', '/Inbox');
  expect(rows().map(({ status }) => status)).toEqual([405, 404, 404, 404, 404, 401]);
  expect(rows().filter(({ isFailure, note }) => isFailure || note)).toEqual([]);
});

it("shows the page's uploads, ZIPs and refusals by name, and none of its other requests", async () => {
  const { send, rows } = await start();
  const files = [
    { name: 'café.txt', text: 'a' },
    { name: 'b', text: 'b', folder: '/Gone' },
  ];
  await send('POST', '/', parcelOf(files));
  await send('POST', '/', parcelOf([{ ...files[0], isOffer: true }]));
  await send('POST', '/?sizes', { headers: { 'Content-Type': 'application/json' }, body: '[1]' });
  await send('OPTIONS', '/?ping');
  await send('GET', '/?listing');
  await send('GET', '/Inbox/?zip');
  await send('POST', '/?zip', { body: 'names=caf%C3%A9.txt' });
  expect(rows()).toMatchObject([
    { path: '/Files.zip', status: 200 },
    { path: '/Inbox.zip', status: 200 },
    { path: '/Gone/b', isFailure: true, note: 'The folder /Gone was renamed, moved or deleted' },
    { path: '/café.txt', status: 201 },
  ]);
});

it("names each file of the page's upload that was cut", async () => {
  const { connect, tempFiles, rows } = await start();
  const { headers, body } = parcelOf(['a', 'b'].map((name) => ({ name, text: name })));
  const fields = Object.entries({ ...headers, 'Content-Length': body.length });
  const client = connect();
  client.send(headOf('POST /', ...fields.map((field) => field.join(': '))) + body.slice(0, -1));
  await until(() => tempFiles().length > 1);
  client.socket.destroy();
  await until(() => rows().length > 0);
  const cut = { isFailure: true, note: 'Upload cut off, not saved' };
  expect(rows()).toMatchObject([
    { path: '/b', ...cut },
    { path: '/a', ...cut },
  ]);
});

it('shows an upload that was cut', async () => {
  const { connect, tempFiles, rows } = await start();
  const client = connect();
  client.send(`${headOf('PUT /a', 'Content-Length: 900000')}new`);
  await until(() => tempFiles().length > 0);
  client.socket.destroy();
  await until(() => rows().length > 0);
  expect(rows()).toMatchObject([
    { path: '/a', isFailure: true, note: 'Upload cut off, not saved' },
  ]);
});

it.each([
  [{}, 0, true],
  [{}, 60, true],
  [{ Range: 'bytes=1-' }, 0, false],
])('shows a cut download with %j, after %d other requests', async (range, others, isFailure) => {
  const { dial, send, rows } = await start();
  const headers = { Authorization: basic('user', 'secret'), ...range };
  const response = await startRequest(dial(), 'GET', '/Inbox/big', { headers });
  for (let i = 0; i < others; i += 1) await send('OPTIONS', '/');
  response.destroy();
  await until(() => rows()[0].note !== null);
  expect(rows().filter(({ method }) => method === 'GET')).toMatchObject([
    { path: '/Inbox/big', isFailure, note: 'Download cut off' },
  ]);
});
