import { setImmediate as nextTurn } from 'node:timers/promises';

import { plateau, until } from '../../../testing/server/httpClient';
import { echo, headOf, startHttp } from '../../../testing/server/httpEcho';

const MEGABYTE = 1024 * 1024;

async function signedIn(http, count) {
  const clients = Array.from({ length: count }, () => http.connect());
  clients.forEach((client) => client.send(headOf('GET /')));
  await Promise.all(clients.map((client) => client.waitForStatuses()));
  return clients;
}

function endlessDownload() {
  const source = { reads: 0, isClosed: false };
  const read = async () => ((source.reads += 1), new Uint8Array(MEGABYTE));
  const close = async () => void (source.isClosed = true);
  return { source, handle: async () => ({ status: 200, body: { length: null, read, close } }) };
}

describe('the request head', () => {
  const headOfSize = (size) =>
    headOf('GET /', `X: ${'x'.repeat(size - headOf('GET /', 'X: ').length)}`);

  it('may be 64 KB, request after request, and not a byte more', async () => {
    const client = (await startHttp()).connect();
    client.send(headOfSize(65_536) + headOfSize(65_536) + headOfSize(65_537));
    await client.waitForClose();
    expect(client.statuses()).toEqual([200, 200, 431]);
  });

  it.each(['GET /'.padEnd(70_000, 'a'), '\r\n'.repeat(40_000)])(
    'is refused before it ends',
    async (bytes) => {
      const client = (await startHttp()).connect();
      client.send(bytes);
      expect(await client.waitForStatuses()).toEqual([431]);
    },
  );
});

describe('connections', () => {
  it('turns the 129th away with 503, and has room again once one leaves', async () => {
    const http = await startHttp();
    const clients = await signedIn(http, 128);
    const late = http.connect();
    await late.waitForClose();
    expect(late.statuses()).toEqual([503]);

    clients[0].socket.destroy();
    await nextTurn();
    expect((await signedIn(http, 1))[0].statuses()).toEqual([200]);
  });

  it('lets strangers push out only each other', async () => {
    const http = await startHttp();
    const [regular] = await signedIn(http, 1);
    const newcomer = http.connect('127.0.0.2');
    const strangers = Array.from({ length: 500 }, () => http.connect('127.0.0.9'));
    await until(() => strangers.filter(({ isClosed }) => !isClosed).length === 126);

    for (const client of [regular, newcomer]) client.send(headOf('GET /'));
    expect(await regular.waitForStatuses(2)).toEqual([200, 200]);
    expect(await newcomer.waitForStatuses()).toEqual([200]);
    expect((await signedIn(http, 1))[0].statuses()).toEqual([200]);
  });

  it('counts holders of an old password as strangers', async () => {
    const http = await startHttp();
    await signedIn(http, 128);
    http.credentials.password = 'new';
    expect((await signedIn(http, 1))[0].statuses()).toEqual([401]);
  });
});

describe('silence', () => {
  it.each([
    ['before any request', '', []],
    ['between requests', headOf('GET /'), [200]],
    ['inside a head', 'GET / HT', [408]],
    ['inside a body', `${headOf('PUT /', 'Content-Length: 9')}half`, [408]],
  ])('of 60 s %s closes the connection', async (_, bytes, statuses) => {
    const { connect, clock } = await startHttp();
    const client = connect();
    client.send(bytes);
    await nextTurn();
    clock.advance(59_000);
    await nextTurn();
    expect(client.isClosed).toBe(false);
    clock.advance(1000);
    await client.waitForClose();
    expect(client.statuses()).toEqual(statuses);
  });

  it('does not count a slow upload, or the time that the server takes', async () => {
    let finish;
    const { connect, clock } = await startHttp(async (request) => {
      const response = await echo(request);
      await new Promise((resolve) => (finish = resolve));
      return response;
    });
    const client = connect();
    for (const piece of [headOf('PUT /', 'Content-Length: 3'), 'a', 'b', 'c', '', '', '']) {
      client.send(piece);
      await nextTurn();
      clock.advance(50_000);
    }
    finish();
    expect(await client.waitForStatuses()).toEqual([200]);
  });
});

describe('a download that is not being read', () => {
  async function paused(count = 1) {
    const { source, handle } = endlessDownload();
    const http = await startHttp(handle);
    const sockets = Array.from({ length: count }, () => http.dial());
    for (const socket of sockets) socket.write(headOf('GET /'));
    await until(() => source.reads >= 2 * count);
    async function pass(ms) {
      http.clock.advance(ms);
      await nextTurn();
    }
    return { ...http, source, sockets, pass };
  }

  it('is kept for 10 minutes after its last progress', async () => {
    const { source, sockets, pass } = await paused();
    await pass(599_000);
    sockets[0].read();
    expect(await plateau(() => source.reads, 50)).toBeGreaterThan(2);
    await pass(599_000);
    expect(source.isClosed).toBe(false);
    await pass(1000);
    await until(() => source.isClosed);
  });

  it('gives up its connection to a newcomer after 60 s, if there is no other', async () => {
    const { dial, connect, onAnswer, onCut, pass } = await paused(128);
    await pass(59_000);
    expect(await connect().waitForStatuses()).toEqual([503]);
    await pass(1000);
    dial().write(headOf('GET /'));
    await until(() => onAnswer.mock.calls.length === 129);
    expect(onCut).toHaveBeenCalledTimes(1);
  });

  it("is kept while its end lies in the socket's buffer, but not inside the next request", async () => {
    const body = { length: 1, read: async () => new Uint8Array(1) };
    const { connect, clock } = await startHttp(async () => ({ status: 200, body }));
    const client = connect();
    client.send(headOf('GET /'));
    await client.waitForStatuses();
    clock.advance(599_000);
    await nextTurn();
    expect(client.isClosed).toBe(false);
    client.send('GET / HT');
    await nextTurn();
    clock.advance(60_000);
    expect(await client.waitForStatuses(2)).toEqual([200, 408]);
  });
});

describe('backpressure', () => {
  it('reads one piece ahead of a client that does not read, and stops when it leaves', async () => {
    const { source, handle } = endlessDownload();
    const socket = (await startHttp(handle)).dial();
    socket.write(headOf('GET /'));
    expect(await plateau(() => source.reads, 50)).toBe(2);
    socket.destroy();
    await until(() => source.isClosed);
    expect(source.reads).toBeLessThanOrEqual(3);
  });

  it('holds an upload back while the disk is slow, and passes its chunks on untouched', async () => {
    let proceed;
    const pieces = [];
    const { dial } = await startHttp(async ({ body }) => {
      await new Promise((resolve) => (proceed = resolve));
      for (let piece; (piece = await body.read());) pieces.push(piece);
      return { status: 201 };
    });
    const socket = dial();
    const chunk = Buffer.alloc(16 * 1024);
    socket.write(headOf('PUT /', `Content-Length: ${1000 * chunk.length}`));
    for (let i = 0; i < 1000; i += 1) socket.write(chunk);
    const taken = await plateau(() => 1000 * chunk.length - socket.writableLength, 50);
    expect(taken).toBeLessThanOrEqual(MEGABYTE);

    proceed();
    await until(() => pieces.length === 1000);
    expect(pieces.every((piece) => piece === chunk)).toBe(true);
  });
});
