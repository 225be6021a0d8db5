import { once } from 'node:events';
import { connect, createServer } from 'node:net';

import { LOOPBACK } from '../../testing/server/httpClient';

const cleanUps = [];
afterEach(() => cleanUps.splice(0).forEach((cleanUp) => cleanUp()));

// A browser sends a request again if it gets nothing at all.
const HEAD_WITHOUT_BODY = 'HTTP/1.1 200 OK\r\nContent-Length: 9\r\n\r\n';

/**
 * Stands between the browser and the server, and counts the bytes. `onData` sees what the browser
 * sends. It may hold that up by returning a promise, or choose a fate for the connection.
 */
export async function startRelay(target) {
  const sockets = new Set();
  const cutAll = () => sockets.forEach((socket) => socket.destroy());
  const relay = { target, bytes: 0, onData: (_bytes, _fates) => {}, onAnswer: (_bytes) => {} };
  const server = createServer({ noDelay: true }, (near) => {
    const far = connect({ host: LOOPBACK, port: new URL(relay.target).port, noDelay: true });
    let passOn = (bytes) => near.write(bytes, () => far.resume());
    const fates = {
      drop: () => void far.destroy(),
      loseAnswer: () => void (passOn = () => near.end(HEAD_WITHOUT_BODY)),
      /** Once this request is answered, `url` takes the server's place. */
      replaceServer(url) {
        passOn = (bytes) => {
          relay.target = url;
          sockets.delete(near);
          near.end(bytes);
          cutAll();
        };
      },
    };
    near.on('data', async (bytes) => {
      relay.bytes += bytes.length;
      near.pause();
      await relay.onData(bytes, fates);
      far.write(bytes, () => near.resume());
    });
    far.on('data', (bytes) => {
      relay.bytes += bytes.length;
      far.pause();
      relay.onAnswer(bytes);
      passOn(bytes);
    });
    sockets.add(near).add(far);
    near.on('error', () => far.destroy()).on('close', () => far.destroy());
    far.on('error', () => near.destroy()).on('close', () => near.end());
  });
  await once(server.listen(0, LOOPBACK), 'listening');
  cleanUps.push(cutAll, () => server.close());
  return Object.assign(relay, { cutAll, url: `http://${LOOPBACK}:${server.address().port}/` });
}
