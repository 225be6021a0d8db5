import { setImmediate as nextTurn } from 'node:timers/promises';

import { until } from '../../../testing/server/httpClient';
import { headOf, startHttp } from '../../../testing/server/httpEcho';

const MEGABYTE = 1024 * 1024;

/** `GET /N` holds N MB through an endless download, which nobody reads. */
async function holdingServer() {
  const state = { holding: 0, wanted: [] };
  const http = await startHttp(async ({ target, reserve }) => {
    reserve(Number(target.slice(1)) * MEGABYTE);
    state.holding += 1;
    const read = async (wanted) => (state.wanted.push(wanted), new Uint8Array(wanted));
    const close = async () => void (state.holding -= 1);
    return { status: 200, body: { length: null, read, close } };
  });
  const sockets = [];
  async function ask(...sizes) {
    for (const megabytes of sizes) {
      sockets.push(http.dial());
      sockets.at(-1).write(headOf(`GET /${megabytes}`));
      await until(() => http.onAnswer.mock.calls.length === sockets.length);
    }
    return http.onAnswer.mock.calls.slice(-sizes.length).map(([, { status }]) => status);
  }
  return { ...http, state, sockets, ask };
}

it('serves two responses of any size, and a third once one has ended', async () => {
  const { ask, sockets, state } = await holdingServer();
  expect(await ask(40, 400, 40)).toEqual([200, 200, 503]);
  sockets[0].destroy();
  await until(() => state.holding === 1);
  expect(await ask(40, 40)).toEqual([200, 503]);
});

it('has room beside them for ordinary ones, and always for small ones', async () => {
  const { ask } = await holdingServer();
  await ask(40, 40);
  expect(await ask(8, 8, 1, 0.25, 0.25)).toEqual([200, 200, 503, 200, 200]);
});

it('never cuts a paused holder for the sake of another', async () => {
  const { ask, clock, onCut, state } = await holdingServer();
  await ask(40, 40);
  clock.advance(75_000);
  await ask(40);
  clock.advance(75_000);
  await nextTurn();
  expect([state.holding, onCut.mock.calls]).toEqual([2, []]);
});

it('asks for smaller pieces as more downloads run', async () => {
  const { ask, state } = await holdingServer();
  await ask(...Array(128).fill(0));
  expect([state.wanted[0], state.wanted.at(-1)]).toEqual([MEGABYTE, 64 * 1024]);
  expect(state.wanted.reduce((sum, bytes) => sum + bytes)).toBeLessThan(40 * MEGABYTE);
});

it('passes one-byte chunks on in pieces as large as they were received in', async () => {
  const sizes = [];
  const { connect } = await startHttp(async ({ body }) => {
    for (let piece; (piece = await body.read());) sizes.push(piece.length);
    return { status: 201 };
  });
  const client = connect();
  client.send(
    `${headOf('PUT /', 'Transfer-Encoding: chunked')}${'1\r\nx\r\n'.repeat(5000)}0\r\n\r\n`,
  );
  expect(await client.waitForStatuses()).toEqual([201]);
  expect(sizes).toEqual([5000]);
});
