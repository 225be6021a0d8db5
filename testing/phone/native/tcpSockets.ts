import net from 'node:net';

import { device, nativeEvents } from '../device';

const READ_BYTES = 16 * 1024;
const MAX_UNACKNOWLEDGED_BYTES = 1024 * 1024;

const servers = new Map<number, net.Server>();
const clients = new Map<number, net.Socket>();
const flows = new WeakMap<net.Socket, { isPaused: boolean; unread: number }>();
let nextClientId = 1_000_000_000;

const emit = (event: string, body: object) => nativeEvents.emit(event, body);

function sentenceFor({ code, message }: NodeJS.ErrnoException): string {
  if (code !== 'EADDRINUSE') return message;
  return device.os === 'ios'
    ? 'Address already in use'
    : 'bind failed: EADDRINUSE (Address already in use)';
}

const addressesOf = ({ localAddress, localPort, remoteAddress, remotePort }: net.Socket) => ({
  localAddress,
  localPort,
  remoteAddress,
  remotePort,
});

function requireLoopback(host: string) {
  if (!host.startsWith('127.')) throw new Error(`Tests use loopback only, not ${host}`);
}

function changeFlow(id: number, { isPaused, unread = 0 }: { isPaused?: boolean; unread?: number }) {
  const socket = clients.get(id);
  if (!socket) return;
  const flow = flows.get(socket);
  flow.isPaused = isPaused ?? flow.isPaused;
  flow.unread += unread;
  socket[flow.isPaused || flow.unread >= MAX_UNACKNOWLEDGED_BYTES ? 'pause' : 'resume']();
}

function accept(serverId: number, socket: net.Socket) {
  const id = nextClientId++;
  follow(id, socket);
  emit('connection', { id: serverId, info: { id, connection: addressesOf(socket) } });
}

function follow(id: number, socket: net.Socket) {
  clients.set(id, socket);
  flows.set(socket, { isPaused: false, unread: 0 });
  socket.on('data', (bytes) => {
    changeFlow(id, { unread: bytes.length });
    for (let start = 0; start < bytes.length; start += READ_BYTES) {
      emit('data', { id, data: bytes.toString('base64', start, start + READ_BYTES) });
    }
  });
  // iOS has no half-close.
  socket.on('end', () => (device.os === 'ios' ? socket.destroy() : emit('end', { id })));
  socket.on('error', (error) => emit('error', { id, error: error.message }));
  socket.on('close', () => {
    clients.delete(id);
    emit('close', { id });
  });
}

const calls = {
  listen(id: number, { host, port }: { host: string; port: number }) {
    requireLoopback(host);
    if (device.listenFailure) return emit('error', { id, error: device.listenFailure });
    const server = net.createServer({ allowHalfOpen: true }, (socket) => accept(id, socket));
    server.on('error', (error) => emit('error', { id, error: sentenceFor(error) }));
    server.listen(port, host, () => {
      servers.set(id, server);
      const localPort = (server.address() as net.AddressInfo).port;
      emit('listening', { id, connection: { localAddress: host, localPort, localFamily: 'IPv4' } });
    });
  },
  connect(id: number, host: string, port: number) {
    requireLoopback(host);
    const socket = net.connect({ host, port, allowHalfOpen: true }, () =>
      emit('connect', { id, connection: addressesOf(socket) }),
    );
    follow(id, socket);
  },
  close(id: number) {
    const server = servers.get(id);
    if (!server && device.os === 'android') throw new Error(`No server socket with id ${id}`);
    if (!server) return emit('error', { id, error: `no client found with id ${id}` });
    servers.delete(id);
    server.close();
    emit('close', { id });
  },
  write(id: number, base64: string, msgId: number) {
    const socket = clients.get(id);
    if (base64 === '' && device.os === 'ios') return;
    socket?.write(
      base64,
      'base64',
      (error) => !error && !socket.destroyed && emit('written', { id, msgId }),
    );
  },
  // Android drops what is still queued.
  end: (id: number) =>
    device.os === 'ios' ? clients.get(id)?.destroySoon() : clients.get(id)?.destroy(),
  destroy: (id: number) => clients.get(id)?.destroy(),
  pause: (id: number) => changeFlow(id, { isPaused: true }),
  resume: (id: number) => changeFlow(id, { isPaused: false }),
  acknowledge: (id: number, count: number) => changeFlow(id, { unread: -count }),
  setNoDelay: (id: number, noDelay: boolean) => clients.get(id)?.setNoDelay(noDelay),
};

/** react-native-tcp-socket, as patched. Calls arrive later and in order, so reading outruns a pause. */
export const TcpSockets = Object.fromEntries(
  Object.entries(calls).map(([name, call]) => [
    name,
    (...args: unknown[]) => void setImmediate(call as () => void, ...(args as [])),
  ]),
);

/** The system takes the listeners away: Android reports an error, and iOS only a close. */
export function breakListeners() {
  for (const id of [...servers.keys()]) {
    if (device.os === 'ios') calls.close(id);
    else emit('error', { id, error: 'accept failed: EINVAL (Invalid argument)' });
  }
}
