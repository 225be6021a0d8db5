import { spawn } from 'node:child_process';
import { once } from 'node:events';

import { sockets } from '../../platform/phone/sockets/sockets';
import { LOOPBACK, until } from '../server/httpClient';
import { nativeEvents } from './device';

const MEGABYTE = 2 ** 20;
const SENT_BYTES = 24 * MEGABYTE;

const flood = (port: number) =>
  `require('net').connect(${port}, '${LOOPBACK}').end(Buffer.alloc(${SENT_BYTES})).resume()`;

/** JavaScript is busy, so what native code reads waits in React Native's queue of events. */
export function itBoundsUnreadBytes() {
  it('reads at most 1 MB ahead of JavaScript, and delivers all of it later', async () => {
    let received = 0;
    const listener = await sockets.listen({
      host: LOOPBACK,
      port: 0,
      onFailure: () => {},
      onConnection: (connection) => ({
        onData: (bytes) => void (received += bytes.length),
        onEnd: () => connection.end(),
        onClose: () => {},
      }),
    });
    const queued = [];
    let waitingBytes = 0;
    const emit = nativeEvents.emit.bind(nativeEvents);
    const busy = jest.spyOn(nativeEvents, 'emit').mockImplementation((name, body) => {
      if (name === 'data') waitingBytes += Buffer.byteLength(body.data, 'base64');
      return queued.push([name, body]) > 0;
    });
    const exited = once(spawn(process.execPath, ['-e', flood(listener.port)]), 'exit');
    await until(() => waitingBytes >= MEGABYTE);
    await new Promise((resolve) => setTimeout(resolve, 300));
    busy.mockRestore();
    for (const [name, body] of queued) emit(name, body);
    await exited;
    await until(() => received === SENT_BYTES);
    await listener.close();
    expect(waitingBytes).toBeLessThanOrEqual(MEGABYTE + 64 * 1024);
  });
}
