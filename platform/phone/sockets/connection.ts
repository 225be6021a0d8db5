import { NativeModules } from 'react-native';
import type TcpSocket from 'react-native-tcp-socket';

import { joinBytes } from '../../../core/pieces';
import type { Connection, ListenOptions } from '../../../core/ports';
import { noteNewTurn } from '../clock';
import { log } from '../log';

// Enough to keep the radio busy while JavaScript prepares the next write.
const MAX_UNSENT_BYTES = 512 * 1024;
// Past this, a connection waits for each write, so that stalled ones hold little.
const MAX_UNSENT_BY_ALL = 4 * 1024 * 1024;
// Native code stops reading at 1 MB unacknowledged, as a pause cannot overtake the reads queued for us.
const ACKNOWLEDGE_EVERY_BYTES = 256 * 1024;

const nativeSockets = NativeModules.TcpSockets as {
  pause(id: number): void;
  resume(id: number): void;
  acknowledge(id: number, byteCount: number): void;
};

let unsentByAll = 0;

export function adoptSocket(socket: TcpSocket.Socket, accept: ListenOptions['onConnection']): void {
  let state: 'open' | 'ending' | 'closing' | 'closed' = 'open';
  let isPaused = false;
  let unsentBytes = 0;
  let unacknowledgedBytes = 0;
  let blockedWrites: (() => void)[] = [];

  const isLive = () => state === 'open' || state === 'ending';

  const mustWait = () => unsentBytes > (unsentByAll > MAX_UNSENT_BY_ALL ? 0 : MAX_UNSENT_BYTES);

  function countUnsent(change: number) {
    unsentBytes += change;
    unsentByAll += change;
  }

  function releaseWrites() {
    blockedWrites.forEach((resolve) => resolve());
    blockedWrites = [];
  }

  function endIfFlushed() {
    if (state !== 'ending' || unsentBytes > 0) return;
    state = 'closing';
    socket.end();
  }

  // The library's own pause holds back reads already made, recodes them twice, and lets `end` overtake them.
  function setPaused(paused: boolean) {
    if (paused === isPaused || !isLive()) return;
    isPaused = paused;
    nativeSockets[paused ? 'pause' : 'resume'](socket._id);
  }

  const connection: Connection = {
    remoteAddress: socket.remoteAddress ?? '',
    async write(...parts) {
      const bytes = joinBytes(parts);
      const size = bytes.length;
      // iOS never confirms an empty write.
      if (state !== 'open' || size === 0) return;
      countUnsent(size);
      socket.write(bytes, undefined, () => {
        if (state === 'closed') return;
        noteNewTurn();
        countUnsent(-size);
        if (!mustWait()) releaseWrites();
        endIfFlushed();
      });
      if (mustWait()) await new Promise<void>((go) => blockedWrites.push(go));
    },
    pause: () => setPaused(true),
    resume: () => setPaused(false),
    end() {
      // On Android, ending the socket drops whatever is still queued.
      if (state === 'open') state = 'ending';
      endIfFlushed();
    },
    destroy() {
      if (state === 'closed') return;
      state = 'closing';
      socket.destroy();
    },
  };

  const events = accept(connection);

  function reportClosed() {
    if (state === 'closed') return;
    state = 'closed';
    // Write callbacks do not come after a close.
    countUnsent(-unsentBytes);
    releaseWrites();
    events.onClose();
  }

  socket.on('data', (bytes) => {
    noteNewTurn();
    if (isLive()) events.onData(bytes as Uint8Array);
    unacknowledgedBytes += bytes.length;
    if (unacknowledgedBytes < ACKNOWLEDGE_EVERY_BYTES) return;
    nativeSockets.acknowledge(socket._id, unacknowledgedBytes);
    unacknowledgedBytes = 0;
  });
  socket.on('end', () => isLive() && events.onEnd());
  socket.on('error', (error) => {
    if (isLive()) log.error('Using a connection', error);
    reportClosed();
  });
  socket.on('close', reportClosed);
}
