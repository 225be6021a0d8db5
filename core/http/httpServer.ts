import type { Connection, ConnectionEvents } from '../ports';
import type { Authenticator, Grant } from './auth/authenticator';
import { whileGranted } from './auth/whileGranted';
import { refusal } from './errors';
import { LargeResponses } from './LargeResponses';
import { MAX_CONNECTIONS, MAX_SILENCE_MS } from './limits';
import { serveRequests, type Service } from './serveRequests';
import type { HttpRequest, HttpResponse } from './types';
import { Wire } from './Wire';
import { writeResponse } from './writeResponse';

export interface HttpServer {
  accept(connection: Connection): ConnectionEvents;
  /** Cuts every connection at once, and resolves when their handlers have cleaned up. */
  close(): Promise<void>;
}

interface Client {
  address: string;
  wire: Wire;
  /** From the last request that authenticated. */
  grant: Grant | null;
}

// Short, because these connections count against no limit.
const TURN_AWAY_MS = 1000;
const TOO_MANY = refusal(503, 'Too many connections', { 'Retry-After': '1' });
const PIECE_STEP_BYTES = 64 * 1024;

/** The oldest stranger of the address that has the most, so that a flood pushes out only itself. */
function strangerToDrop(clients: Iterable<Client>): Client | undefined {
  const byAddress = new Map<string, Client[]>();
  let crowd: Client[] = [];
  for (const client of clients) {
    if (client.grant?.isValid()) continue;
    const group = byAddress.get(client.address) ?? [];
    group.push(client);
    byAddress.set(client.address, group);
    if (group.length > crowd.length) crowd = group;
  }
  return crowd[0];
}

function longestPaused(clients: Iterable<Client>): Client | undefined {
  const paused = [...clients].filter(({ wire }) => wire.silentMs >= MAX_SILENCE_MS);
  return paused.sort((first, second) => second.wire.silentMs - first.wire.silentMs)[0];
}

/** Serves authenticated requests on a bounded number of connections. */
export function createHttpServer(service: Service, authenticate: Authenticator): HttpServer {
  const clients = new Set<Client>();
  const wires = new Set<Wire>();
  const large = new LargeResponses();
  const running = new Set<Promise<void>>();
  // From 1 MB down to 64 KB: large pieces are quicker, but each paused download holds two.
  const pieceBytes = () => PIECE_STEP_BYTES * Math.min(Math.floor(64 / clients.size) || 1, 16);

  async function handle(client: Client, request: HttpRequest): Promise<HttpResponse> {
    const verdict = authenticate(request, client.address);
    if ('status' in verdict) return verdict;
    client.grant = verdict;
    const response = await whileGranted(verdict, request, service.handle);
    return verdict.cookies.offer(request, client.address, response);
  }

  function serve(client: Client): void {
    clients.add(client);
    const serving = serveRequests({
      ...service,
      wire: client.wire,
      large,
      pieceBytes,
      handle: (request) => handle(client, request),
    }).then(() => void running.delete(serving));
    running.add(serving);
  }

  async function turnAway(wire: Wire): Promise<void> {
    await writeResponse(wire, TOO_MANY, { nowMs: service.clock.now(), pieceBytes, isLast: true });
    wire.end(TURN_AWAY_MS);
  }

  return {
    accept(connection) {
      const wire = new Wire(connection, service.clock, () => {
        wires.delete(wire);
        clients.delete(client);
      });
      const client: Client = { address: connection.remoteAddress, wire, grant: null };
      wires.add(wire);
      if (clients.size >= MAX_CONNECTIONS)
        (strangerToDrop(clients) ?? longestPaused(clients))?.wire.destroy();
      if (clients.size < MAX_CONNECTIONS) serve(client);
      else void turnAway(wire);
      return wire;
    },
    async close() {
      wires.forEach((wire) => wire.destroy());
      await Promise.all(running);
    },
  };
}
