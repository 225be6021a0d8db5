import { openLibrary } from '../../library/openLibrary';
import type { Library } from '../../library/types';
import { createWebDavServer } from '../../webdav/server';
import { type Bench, type Checks, expectSame, timed } from './check';
import { connectToOwnServer } from './loopbackClient';
import { SCRATCH_NAME } from './systemChecks';

const PIECES = 64;
const PIECE_BYTES = 128 * 1024;
const LOOPBACK = { ip: '127.0.0.1', netmask: '255.0.0.0' };

const ignore = () => {};

/** Each differs from the others, so that none can be lost or repeated unseen. */
function randomPieces({ ports }: Bench): Uint8Array[] {
  return Array.from({ length: PIECES }, () => {
    const piece = new Uint8Array(PIECE_BYTES);
    piece.set(ports.random.bytes(251));
    for (let filled = 251; filled < PIECE_BYTES; filled *= 2) piece.copyWithin(filled, 0, filled);
    return piece;
  });
}

async function transfer(bench: Bench, port: number, credentials: string): Promise<string> {
  const { ports, files, folder } = bench;
  const pieces = randomPieces(bench);
  const sent = await files.openWrite(`${folder}/sent`);
  for (const piece of pieces) await sent.write(piece);
  const sha256 = await sent.finish();

  const client = await connectToOwnServer(ports, port, credentials);
  const fetched = await files.openWrite(`${folder}/fetched`);
  try {
    const upMs = await timed(bench, async () =>
      expectSame("The upload's status", await client.request('PUT /a', pieces, ignore), 201),
    );
    expectSame("The upload's checksum", await files.hash(`${folder}/files/a`), sha256);
    const downMs = await timed(bench, async () =>
      expectSame(
        "The download's status",
        await client.request('GET /a', [], (piece) => fetched.write(piece)),
        200,
      ),
    );
    expectSame("The download's checksum", await fetched.finish(), sha256);
    const speedOf = (ms: number) => `${Math.round((PIECES * PIECE_BYTES) / ms / 1000)} MB/s`;
    return `${speedOf(upMs)} up, ${speedOf(downMs)} down`;
  } finally {
    client.close();
    await fetched.abort();
  }
}

/** A second server, which only this device can reach. The user's own runs on undisturbed. */
async function serving(bench: Bench, library: Library): Promise<string> {
  const { ports } = bench;
  const config = {
    port: 0,
    user: 'check',
    password: ports.random.uuid(),
    duplicatePolicy: 'skip',
  } as const;
  const server = createWebDavServer({
    ports: {
      ...ports,
      network: { wifi: async () => LOOPBACK, onChange: () => ignore },
      lifecycle: { setServing: ignore, onChange: () => ignore },
    },
    getLibrary: () => library,
    getConfig: () => config,
    onChange: ignore,
  });
  try {
    await server.start();
    const { url, reason } = server.getState();
    if (!url) throw new Error(reason ?? 'The server did not start');
    return await transfer(
      bench,
      Number(/(\d+)\/$/.exec(url)?.[1]),
      `${config.user}:${config.password}`,
    );
  } finally {
    await server.dispose();
  }
}

export const SERVER_CHECK: Checks = {
  async 'The server takes and gives 8 MB'(bench) {
    const { ports, folder } = bench;
    const location = { root: `${folder}/files`, workFolder: `${folder}/work` };
    const events = {
      onChange: ignore,
      onFolderMoved: ignore,
      onIndexChange: ignore,
      onNotice: ignore,
    };
    const library = await openLibrary(ports, SCRATCH_NAME, location, events);
    return serving(bench, library).finally(() => library.close());
  },
};
