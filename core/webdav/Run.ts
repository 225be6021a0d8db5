import { logged } from '../errors';
import type { Authenticator } from '../http/auth/authenticator';
import { createHttpServer, type HttpServer } from '../http/httpServer';
import type { Connection, ConnectionEvents, Listener, WifiAddress } from '../ports';
import { createWebDavHandler } from './handler';
import type { RequestLog } from './requestLog';
import { isInSubnet } from './subnet';
import type { ServerOptions } from './types';

const IGNORED: ConnectionEvents = { onData() {}, onEnd() {}, onClose() {} };

/** One stretch of serving on one address, from a start to the next stop. */
export class Run {
  private readonly http: HttpServer;
  private listener: Listener | null = null;

  constructor(
    private readonly options: ServerOptions,
    public wifi: WifiAddress,
    public port: number,
    { log, authenticate }: { log: RequestLog; authenticate: Authenticator },
    private readonly onFailure: (error: Error) => void,
  ) {
    const { ports } = options;
    const handle = createWebDavHandler(() => ({
      library: options.getLibrary(),
      policy: options.getConfig().duplicatePolicy,
      ports,
    }));
    this.http = createHttpServer(
      { clock: ports.clock, log: ports.log, handle, onAnswer: log.add, onCut: log.markCut },
      authenticate,
    );
  }

  get url(): string {
    return `http://${this.wifi.ip}:${this.port}/`;
  }

  /** Called again, it replaces the listener and keeps the open connections. */
  async listen(): Promise<void> {
    await this.stopListening();
    await this.moveTo(this.port);
  }

  /** Gives up the old port only once it holds the new one. Open connections stay. */
  async moveTo(port: number): Promise<void> {
    let listener: Listener | undefined;
    listener = await this.options.ports.sockets.listen({
      host: this.wifi.ip,
      port,
      onConnection: (connection) => this.accept(connection),
      onFailure: (error) => {
        if (this.listener === listener) this.onFailure(error);
      },
    });
    await this.stopListening();
    this.listener = listener;
    this.port = listener.port;
  }

  async stopListening(): Promise<void> {
    const { listener } = this;
    this.listener = null;
    // One that died during suspension may fail to close; its port is free all the same.
    await listener?.close().catch(logged(this.options.ports.log, 'Closing the listener'));
  }

  /** Cuts them at once, and resolves when their requests have cleaned up. */
  closeConnections(): Promise<void> {
    return this.http.close();
  }

  private accept(connection: Connection): ConnectionEvents {
    if (isInSubnet(connection.remoteAddress, this.wifi)) return this.http.accept(connection);
    connection.destroy();
    return IGNORED;
  }
}
