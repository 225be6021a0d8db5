import { once } from 'node:events';

import { sockets } from '../../platform/phone/sockets/sockets';
import { itBoundsUnreadBytes } from '../../testing/phone/socketFlood';
import { dialLoopback, LOOPBACK, until } from '../../testing/server/httpClient';
import { android, startAndroid } from './android';

let closed = 0;

const listenAndEcho = () =>
  sockets.listen({
    host: LOOPBACK,
    port: 0,
    onFailure: () => {},
    onConnection: (connection) => ({
      onData: (bytes) => void connection.write(bytes),
      onEnd: () => connection.end(),
      onClose: () => void (closed += 1),
    }),
  });

/** Connections that come and go, every other one by a reset. */
async function churn(port: number, count: number) {
  closed = 0;
  for (let index = 0; index < count; index += 1) {
    const client = await dialLoopback(port);
    client.write('x');
    await once(client, 'data');
    if (index % 2) client.resetAndDestroy();
    else client.end();
  }
  await until(() => closed === count);
}

beforeAll(startAndroid);

// First in its file, as it counts on the library's numbering from 0: unpatched, the first
// connection and the second listener would both be number 1000.
it('keeps an old connection when the server listens again', async () => {
  const first = await listenAndEcho();
  const old = await dialLoopback(first.port);
  await churn(first.port, 998);
  await first.close();
  const second = await listenAndEcho();
  let echoed = '';
  old.on('data', (bytes) => (echoed += bytes)).write('still here');
  await until(() => echoed === 'still here');
  old.destroy();
  await until(() => closed === 999);
  await second.close();
});

it('leaves no threads behind', async () => {
  const listener = await listenAndEcho();
  const before = android.controls.threadCount();
  await churn(listener.port, 200);
  await until(() => android.controls.threadCount() <= before);
  await listener.close();
});

itBoundsUnreadBytes();
