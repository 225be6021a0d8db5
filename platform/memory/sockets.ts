import { Duplex } from 'node:stream';

import { AppError } from '../../core/errors';
import type { Connection, ListenOptions, SocketsPort } from '../../core/ports';

const FIRST_FREE_PORT = 49152;

export interface MemorySockets extends SocketsPort {
  /** The client's end of a new connection. Throws when nothing listens on the port. */
  connect(port: number, remoteAddress?: string): Duplex;
  /** While set, `listen` rejects with it. */
  listenError: AppError | null;
  /** The address that a port is bound to, or null. */
  hostOf(port: number): string | null;
  /** Ends a listener as the system might: with a report, or without one. */
  killListener(port: number, error?: Error): void;
}

/** Joins a client stream to a server's connection, with backpressure both ways. */
function openPipe(listener: ListenOptions, remoteAddress: string): Duplex {
  const blockedWrites: (() => void)[] = [];
  const release = () => blockedWrites.splice(0).forEach((resolve) => resolve());
  let isPaused = false;
  let isEnded = false;
  let isClosed = false;
  let heldBack: (() => void) | null = null;

  function deliver(event: () => void, done: () => void) {
    const run = () => {
      if (!isClosed) event();
      done();
    };
    if (isPaused && !isClosed) heldBack = run;
    else queueMicrotask(run);
  }

  function resume() {
    isPaused = false;
    if (heldBack) queueMicrotask(heldBack);
    heldBack = null;
  }

  function endOutput() {
    if (!isEnded) client.push(null);
    isEnded = true;
  }

  function close() {
    if (isClosed) return;
    isClosed = true;
    endOutput();
    resume();
    release();
    queueMicrotask(() => events.onClose());
  }

  const client = new Duplex({
    read: release,
    write: (bytes: Uint8Array, _encoding, done) => deliver(() => events.onData(bytes), done),
    final: (done) => deliver(() => events.onEnd(), done),
    destroy(error, done) {
      close();
      done(error);
    },
  });

  const connection: Connection = {
    remoteAddress,
    async write(...parts) {
      if (isEnded) return;
      if (!client.push(Buffer.concat(parts))) {
        await new Promise<void>((resolve) => blockedWrites.push(resolve));
      }
    },
    pause: () => void (isPaused = true),
    resume,
    // As on a phone, there is no half-close.
    end: close,
    destroy: close,
  };
  const events = listener.onConnection(connection);
  return client;
}

export function createMemorySockets(): MemorySockets {
  const listeners = new Map<number, ListenOptions>();
  let nextFreePort = FIRST_FREE_PORT;

  const sockets: MemorySockets = {
    listenError: null,
    async listen(options) {
      if (sockets.listenError) throw sockets.listenError;
      const port = options.port || nextFreePort++;
      if (listeners.has(port)) throw new AppError('port-in-use', `Port ${port} is taken`);
      listeners.set(port, options);
      return {
        port,
        async close() {
          if (listeners.get(port) === options) listeners.delete(port);
        },
      };
    },
    connect(port, remoteAddress = '127.0.0.1') {
      const listener = listeners.get(port);
      if (!listener) throw new Error(`Nothing listens on port ${port}`);
      return openPipe(listener, remoteAddress);
    },
    async dialLoopback(port, onConnection) {
      const pipe = sockets.connect(port);
      const events = onConnection({
        remoteAddress: '127.0.0.1',
        write: (...parts) => new Promise((done) => pipe.write(Buffer.concat(parts), () => done())),
        pause: () => pipe.pause(),
        resume: () => pipe.resume(),
        end: () => pipe.end(),
        destroy: () => pipe.destroy(),
      });
      pipe.on('data', (bytes: Uint8Array) => events.onData(bytes));
      pipe.on('end', () => events.onEnd()).on('close', () => events.onClose());
    },
    hostOf: (port) => listeners.get(port)?.host ?? null,
    killListener(port, error) {
      const listener = listeners.get(port);
      listeners.delete(port);
      if (error) listener?.onFailure(error);
    },
  };
  return sockets;
}
