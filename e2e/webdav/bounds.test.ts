import { once } from 'node:events';
import fs from 'node:fs';
import { join } from 'node:path';

import { temporaryFolder } from '../../testing/desktop/cli';
import { plateau } from '../../testing/server/httpClient';
import { headOf } from '../../testing/server/httpEcho';
import { HOSTS, serve } from './host';
import { addSparseFile, MEGABYTE, peakMegabytes, procField } from './process';

// Each crowd is within the stated limits, and would exhaust this heap if only requests were bounded.
const HEAP_MB = 256;
const CROWD = 26;
const LISTED_FILES = 100_000;

beforeAll(() => (process.env.NODE_OPTIONS = `--max-old-space-size=${HEAP_MB}`));
afterAll(() => delete process.env.NODE_OPTIONS);

/** Connections that send these bytes and never read. */
async function stalledClients(host, count, bytesOf) {
  const sockets = [];
  for (let index = 0; index < count; index += 1) {
    sockets.push((await host.dial()).pause());
    sockets[index].write(bytesOf(index));
  }
  return sockets;
}

const untilIdle = (host) => plateau(() => procField(host, 'io', 'rchar'), 1000);

describe.each(HOSTS)('on the %s', (kind) => {
  const xml = `<propfind xmlns="DAV:"><prop>${'<a/>'.repeat(262_000)}</prop></propfind>`;

  it('answers a crowd of 1 MB XML bodies', async () => {
    const host = await serve({ kind });
    const ask = () => host.send('PROPFIND', '/', { headers: { Depth: 0 }, body: xml });
    const statuses = (await Promise.all(Array.from({ length: CROWD }, ask))).map((r) => r.status);
    // On a slow machine the last ones are told to come back.
    expect(statuses.filter((status) => status !== 207 && status !== 503)).toEqual([]);
    expect(statuses).toContain(207);
  });

  it('serves others while a crowd of such bodies stalls just short of its end', async () => {
    const host = await serve({ kind });
    const head = headOf('PROPFIND /', 'Depth: 0', `Content-Length: ${xml.length}`);
    await stalledClients(host, CROWD, () => head + xml.slice(0, -1));
    await untilIdle(host);
    const large = `<propfind xmlns="DAV:"><prop>${'<a/>'.repeat(5000)}</prop></propfind>`;
    for (const body of ['', large]) {
      expect((await host.send('PROPFIND', '/', { headers: { Depth: 0 }, body })).status).toBe(207);
    }
  });

  it('takes 1 MB in one-byte chunks in little memory', async () => {
    const host = await serve({ kind });
    const before = peakMegabytes(host);
    const client = await host.connect();
    const chunks = '1\r\nx\r\n'.repeat(MEGABYTE);
    client.send(`${headOf('PUT /a', 'Transfer-Encoding: chunked')}${chunks}0\r\n\r\n`);
    expect(await client.waitForStatuses()).toEqual([201]);
    expect(fs.readFileSync(join(host.root, 'a'), 'latin1') === 'x'.repeat(MEGABYTE)).toBe(true);
    expect(peakMegabytes(host) - before).toBeLessThan(70);
  });

  it.each(['downloads', 'uploads'])('holds little for 127 stalled %s', async (direction) => {
    const host = await serve({ kind, files: { small: 'content' } });
    addSparseFile(host, 'big', 1024 * MEGABYTE);
    const before = peakMegabytes(host);
    const part = 'x'.repeat(2 * MEGABYTE - 1);
    await stalledClients(host, 127, (index) =>
      direction === 'downloads'
        ? headOf('GET /big')
        : headOf(`PUT /${index}`, `Content-Length: ${4 * MEGABYTE}`) + part,
    );
    await untilIdle(host);
    expect((await host.send('GET', '/small')).text).toBe('content');
    // Most of it is garbage not yet collected, so it varies from run to run.
    expect(peakMegabytes(host) - before).toBeLessThan(200);
  });
});

describe(`a folder of ${LISTED_FILES} files`, () => {
  const home = temporaryFolder();
  const folder = join(home, 'files/many');
  const nameOf = (index) => `A photo with a name of the usual length ${index}.jpg`;
  beforeAll(() => {
    fs.mkdirSync(folder, { recursive: true });
    for (let index = 0; index < LISTED_FILES; index += 1) {
      fs.writeFileSync(join(folder, nameOf(index)), '');
    }
  });

  it('survives a crowd of unread listings, pages and ZIPs, and serves others meanwhile', async () => {
    const host = await serve({ home });
    const heads = [
      headOf('PROPFIND /many/', 'Depth: 1'),
      headOf('GET /many/'),
      headOf('GET /many/?zip'),
    ];
    const listRoot = async () =>
      (await host.send('PROPFIND', '/', { headers: { Depth: 1 } })).status;
    const sockets = await stalledClients(host, CROWD, (index) => heads[index % heads.length]);
    // Each is served, or is told to come back.
    const answers = sockets.map((socket) => once(socket, 'readable'));
    await Promise.race(answers);
    expect(await listRoot()).toBe(207);
    await Promise.all(answers);
    expect(await listRoot()).toBe(207);
  }, 300_000);

  it('is deleted in little memory', async () => {
    const host = await serve({ home });
    expect((await host.send('DELETE', '/many/')).status).toBe(204);
    await untilIdle(host);
    expect(fs.existsSync(folder)).toBe(false);
    expect(peakMegabytes(host)).toBeLessThan(200);
  });
});
