import { sendRequest } from '../../../testing/server/httpClient';
import { LOCK_BODY, startTestServer } from '../../../testing/server/webdavHarness';

const HOUR_MS = 3600_000;

async function signedIn() {
  const test = await startTestServer();
  const [given] = (await test.send('GET', '/')).headers['set-cookie'];
  const cookie = given.split(';')[0];
  const statusOf = async (headers = {}, from = undefined) =>
    (
      await sendRequest(test.dial(from), 'OPTIONS', '/', {
        headers: { Cookie: cookie, ...headers },
      })
    ).status;
  return { ...test, given, cookie, statusOf };
}

it('stands in for the password once the page has been opened', async () => {
  const { given, cookie, statusOf } = await signedIn();
  expect(given).toMatch(/^share-capture=[0-9a-f]{32}; Path=\/; HttpOnly; SameSite=Strict$/);
  expect([await statusOf(), await statusOf({ Cookie: `a=b; ${cookie}; c=d` })]).toEqual([200, 200]);
  expect((await signedIn()).cookie).not.toBe(cookie);
});

it.each(['share-capture=', `share-capture=${'0'.repeat(32)}`])('is not %s', async (Cookie) => {
  expect(await (await signedIn()).statusOf({ Cookie })).toBe(401);
});

it('is good only from the address that it was given to', async () => {
  expect(await (await signedIn()).statusOf({}, '127.0.0.9')).toBe(401);
});

it('lasts 12 hours, however much it is used', async () => {
  const { ports, send, statusOf } = await signedIn();
  ports.clock.advance(12 * HOUR_MS - 1);
  await send('GET', '/');
  expect(await statusOf()).toBe(200);
  ports.clock.advance(1);
  expect(await statusOf()).toBe(401);
});

it('ends with a new password, and outlasts a restart of the server', async () => {
  const { server, config, statusOf } = await signedIn();
  await server.stop();
  await server.start();
  expect(await statusOf()).toBe(200);
  config.password = 'another';
  expect(await statusOf()).toBe(401);
});

it('does not open the server to other pages', async () => {
  expect(await (await signedIn()).statusOf({ Origin: 'http://other' })).toBe(403);
});

it('is given to no WebDAV client, and to no stranger', async () => {
  const { send, dial } = await startTestServer();
  const answers = [
    await send('PUT', '/a.html', { body: '<p>' }),
    await send('GET', '/a.html'),
    await send('PROPFIND', '/', { headers: { Depth: 1 } }),
    await send('LOCK', '/a.html', { body: LOCK_BODY }),
    await sendRequest(dial(), 'GET', '/', { headers: { Accept: 'text/html' } }),
  ];
  expect(answers.flatMap(({ headers }) => headers['set-cookie'] ?? [])).toEqual([]);
});
