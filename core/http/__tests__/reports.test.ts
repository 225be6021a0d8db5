import { until } from '../../../testing/server/httpClient';
import { headOf, startHttp } from '../../../testing/server/httpEcho';
import { WRONG_PASSWORD } from '../auth/authenticator';
import { HttpError } from '../errors';

const streaming = (length, read) => async () => ({ status: 200, body: { length, read } });
const megabyte = async () => new Uint8Array(1024 * 1024);

async function served(handle, bytes) {
  const http = await startHttp(handle);
  const socket = http.dial();
  socket.write(bytes);
  return { ...http, socket, answered: () => until(() => http.onAnswer.mock.calls.length > 0) };
}

async function expectCut({ onAnswer, onCut, log }, direction) {
  await until(() => onCut.mock.calls.length > 0);
  expect(onCut.mock.calls).toEqual([[expect.anything(), direction, null]]);
  expect(onCut.mock.calls[0][0]).toBe(onAnswer.mock.calls[0][0]);
  expect(log.error).toHaveBeenCalledWith(expect.stringContaining('/a b'), expect.anything());
}

it("reports a refusal's reason, and logs nothing", async () => {
  const http = await served(() => Promise.reject(new HttpError(409, 'Taken')), headOf('GET /'));
  await http.answered();
  expect(http.onAnswer).toHaveBeenCalledWith(
    expect.anything(),
    expect.objectContaining({ status: 409, reason: 'Taken' }),
  );
  expect(http.log.error).not.toHaveBeenCalled();
});

it('tells a wrong password from none', async () => {
  const http = await served(undefined, 'GET / HTTP/1.1\r\nHost: x\r\n\r\n');
  http.credentials.password = 'another';
  http.socket.write(headOf('GET /'));
  await until(() => http.onAnswer.mock.calls.length === 2);
  expect(http.onAnswer.mock.calls.map(([, { reason }]) => reason === WRONG_PASSWORD)).toEqual([
    false,
    true,
  ]);
});

it('logs the cause of a 500', async () => {
  const cause = new Error('The disk is on fire');
  const http = await served(() => Promise.reject(cause), headOf('GET /a%20b'));
  await http.answered();
  expect(http.log.error.mock.calls).toEqual([['Answering GET /a b', cause]]);
});

it.each([
  ['leaves', (http) => http.socket.destroy()],
  ['falls silent', (http) => http.clock.advance(60_000)],
])('reports an upload as cut when its client %s', async (_, stop) => {
  const http = await served(undefined, `${headOf('PUT /a%20b', 'Content-Length: 9')}half`);
  await new Promise(setImmediate);
  stop(http);
  await expectCut(http, 'upload');
});

it('reports a download as cut when its client leaves', async () => {
  const http = await served(streaming(9 * 1024 * 1024, megabyte), headOf('GET /a%20b'));
  await http.answered();
  http.socket.destroy();
  await expectCut(http, 'download');
});

it.each([
  ['fails', null, () => Promise.reject(new Error('Unreadable'))],
  ['is shorter than announced', 5, async () => null],
  ['is longer than announced', 5, megabyte],
])('cuts a download whose source %s', async (_, length, read) => {
  await expectCut(await served(streaming(length, read), headOf('GET /a%20b')), 'download');
});

it('reports no cut when a client leaves after its refusal, or with the whole file', async () => {
  const refused = await served(async () => ({ status: 507 }), headOf('PUT /', 'Content-Length: 9'));
  const complete = await served(streaming(1024 * 1024, megabyte), headOf('GET /'));
  for (const http of [refused, complete]) {
    await new Promise((resolve) => http.socket.once('data', resolve));
    http.socket.destroy();
    await http.server.close();
    expect(http.onCut).not.toHaveBeenCalled();
  }
});
