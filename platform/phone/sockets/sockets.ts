import { DeviceEventEmitter } from 'react-native';
import TcpSocket from 'react-native-tcp-socket';

import { AppError, messageOf } from '../../../core/errors';
import type { Listener, ListenOptions, SocketsPort } from '../../../core/ports';
import { adoptSocket } from './connection';

/** The library reports the system's sentence, and no code. */
function listenError(cause: unknown): AppError {
  const message = messageOf(cause);
  const isTaken = /EADDRINUSE|already in use/i.test(message);
  const isDenied = /EACCES|EPERM|not permitted|permission denied/i.test(message);
  const code = isTaken ? 'port-in-use' : isDenied ? 'permission-denied' : 'failed';
  return new AppError(code, message, { cause });
}

function listen({ host, port, onConnection, onFailure }: ListenOptions): Promise<Listener> {
  return new Promise((resolve, reject) => {
    const server = TcpSocket.createServer({ noDelay: true, allowHalfOpen: true }, (socket) =>
      adoptSocket(socket, onConnection),
    );
    let state: 'starting' | 'listening' | 'closing' | 'closed' = 'starting';
    let markClosed = () => {};
    const closed = new Promise<void>((done) => (markClosed = done));

    function onStopped(cause: unknown) {
      if (state === 'starting') reject(listenError(cause));
      const wasListening = state === 'listening';
      state = 'closed';
      nativeClose.remove();
      markClosed();
      if (wasListening) onFailure(listenError(cause));
    }

    // The library's own `close` event tells when the clients have left, not when the port is free.
    const nativeClose = DeviceEventEmitter.addListener('close', ({ id }: { id: number }) => {
      if (id === server['_id']) onStopped('The system closed the listener');
    });
    server.on('error', onStopped);

    server.listen({ host, port, reuseAddress: true }, () => {
      state = 'listening';
      resolve({
        port: server.address()?.port ?? port,
        close() {
          // Closing a listener twice crashes Android, and after an error the library has done it.
          if (state === 'listening') {
            state = 'closing';
            server.close();
          }
          return closed;
        },
      });
    });
  });
}

const dialLoopback: SocketsPort['dialLoopback'] = (port, onConnection) =>
  new Promise((resolve, reject) => {
    const socket = TcpSocket.createConnection({ host: '127.0.0.1', port }, () =>
      resolve(adoptSocket(socket, onConnection)),
    );
    socket.on('error', (cause) => reject(new AppError('failed', messageOf(cause), { cause })));
  });

export const sockets: SocketsPort = { listen, dialLoopback };
