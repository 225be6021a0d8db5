import { once } from 'node:events';
import { connect, createServer, type AddressInfo, type Socket } from 'node:net';

import { AppError, messageOf } from '../../core/errors';
import type { Connection, ListenOptions, SocketsPort } from '../../core/ports';
import { log } from './log';
import { systemCodeOf, translating } from './systemErrors';

const PEER_LEFT = ['ECONNRESET', 'EPIPE'];

function connectionOf(socket: Socket): Connection {
  const blockedWrites: (() => void)[] = [];
  const release = () => blockedWrites.splice(0).forEach((resolve) => resolve());
  socket.on('drain', release).on('finish', release).on('close', release);

  return {
    remoteAddress: socket.remoteAddress ?? '',
    async write(...parts) {
      if (!socket.writable) return;
      // Corked, so that a head and its body leave in one system call.
      socket.cork();
      for (const part of parts) socket.write(part);
      socket.uncork();
      if (socket.writableNeedDrain && socket.writableLength > 0) {
        await new Promise<void>((resolve) => blockedWrites.push(resolve));
      }
    },
    pause: () => socket.pause(),
    resume: () => socket.resume(),
    end: () => socket.end(),
    destroy: () => socket.destroy(),
  };
}

function accept(socket: Socket, options: Pick<ListenOptions, 'onConnection'>): void {
  // 'close' follows every error, and is all that core needs to know.
  socket.on('error', (error) => {
    if (!PEER_LEFT.includes(systemCodeOf(error))) log.error('Using a connection', error);
  });
  const events = options.onConnection(connectionOf(socket));
  socket.on('data', (bytes: Uint8Array) => events.onData(bytes));
  socket.on('end', () => events.onEnd());
  socket.on('close', () => events.onClose());
}

export function createDesktopSockets(): SocketsPort {
  return {
    dialLoopback: translating(async (port, onConnection) => {
      const socket = connect({ host: '127.0.0.1', port, noDelay: true });
      await once(socket, 'connect');
      accept(socket, { onConnection });
    }),
    async listen(options) {
      const server = createServer({ allowHalfOpen: true, noDelay: true }, (socket) =>
        accept(socket, options),
      );
      try {
        await once(server.listen(options.port, options.host), 'listening');
      } catch (cause) {
        const isTaken = systemCodeOf(cause) === 'EADDRINUSE';
        throw new AppError(isTaken ? 'port-in-use' : 'failed', messageOf(cause), { cause });
      }
      server.on('error', options.onFailure);
      return {
        port: (server.address() as AddressInfo).port,
        // The port is free at once; close's own callback would wait for the connections too.
        close: async () => void server.close(),
      };
    },
  };
}
