import { Mutex } from 'async-mutex';

import { AppError, hasCode, messageOf } from '../errors';
import { createAuthenticator } from '../http/auth/authenticator';
import type { LifecycleEvent, WifiAddress } from '../ports';
import * as messages from './messages';
import { createRequestLog } from './requestLog';
import { Run } from './Run';
import type { ServerOptions, ServerState, WebDavServer } from './types';

type Ending = Pick<ServerState, 'status' | 'reason' | 'isPermissionDenied'>;

const stopped = (reason: string | null): Ending => ({
  status: 'stopped',
  reason,
  isPermissionDenied: false,
});

/** The failure in the words that the user reads. */
function explained(cause: unknown): AppError {
  if (hasCode(cause, 'port-in-use'))
    return new AppError(cause.code, messages.PORT_IN_USE, { cause });
  if (hasCode(cause, 'permission-denied')) {
    return new AppError(cause.code, messages.PERMISSION_DENIED, { cause });
  }
  return new AppError('failed', `The server could not run: ${messageOf(cause)}`, { cause });
}

function failed(error: unknown): Ending {
  const { code, message } = explained(error);
  return { status: 'error', reason: message, isPermissionDenied: code === 'permission-denied' };
}

export function createWebDavServer(options: ServerOptions): WebDavServer {
  const { network, lifecycle, clock } = options.ports;
  // Starts, stops and system events take turns, in the order in which they came.
  const turns = new Mutex();
  let state: ServerState = { ...stopped(null), hasWifi: false, url: null, recentRequests: [] };
  let run: Run | null = null;
  let cleanUp: Promise<unknown> = Promise.resolve();
  let maySuspend = false;
  let isDisposed = false;

  function update(changes: Partial<ServerState>) {
    const keys = Object.keys(changes) as (keyof ServerState)[];
    if (keys.every((key) => changes[key] === state[key])) return;
    state = { ...state, ...changes };
    options.onChange(state);
  }

  const log = createRequestLog(clock, (recentRequests) => update({ recentRequests }));
  // It outlasts a stop, so that a browser's uploads carry on without signing in again.
  const authenticate = createAuthenticator(() => options.getConfig(), options.ports);

  async function end(ending: Ending) {
    const ended = run;
    run = null;
    if (ended) {
      await ended.stopListening();
      // Not awaited here, so that a long copy does not hold up the next start.
      cleanUp = Promise.all([cleanUp, ended.closeConnections().then(log.flush)]);
      lifecycle.setServing(false);
    }
    update({ ...ending, url: null });
  }

  function fail(error: unknown): Promise<void> {
    // These two say all that there is to say, on the Server tab.
    if (!hasCode(error, 'port-in-use', 'permission-denied')) {
      options.ports.log.error('Running the server', error);
    }
    return end(failed(error));
  }

  function inTurn(step: () => Promise<void>): Promise<void> {
    return turns.runExclusive(() => step().catch(fail));
  }

  async function followWifi(wifi: WifiAddress | null) {
    const isReasonOver = wifi && state.reason === messages.NO_WIFI;
    update({ hasWifi: wifi !== null, reason: isReasonOver ? null : state.reason });
    if (!run) return;
    if (wifi?.ip === run.wifi.ip) run.wifi = wifi;
    else await end(stopped(wifi ? messages.ADDRESS_CHANGED : messages.WIFI_LOST));
  }

  async function begin(port = options.getConfig().port) {
    if (run || isDisposed) return;
    update({ status: 'starting', reason: null, isPermissionDenied: false });
    const wifi = await network.wifi();
    await followWifi(wifi);
    if (!wifi) return end(stopped(messages.NO_WIFI));
    const started: Run = new Run(options, wifi, port, { log, authenticate }, (error) => {
      void inTurn(async () => (run === started ? fail(error) : undefined));
    });
    run = started;
    await started.listen();
    lifecycle.setServing(true);
    update({ status: 'running', url: started.url });
  }

  async function changePort(port: number) {
    if (run && port !== run.port) {
      await run.moveTo(port);
      update({ url: run.url });
    } else if (state.reason === messages.PORT_IN_USE) {
      await begin(port).catch(async (error: unknown) => {
        await fail(error);
        throw error;
      });
    }
  }

  /** Suspension can kill a listener or change the network without a word, so neither is trusted. */
  async function wake() {
    const isInDoubt = maySuspend;
    maySuspend = false;
    if (run && isInDoubt) update({ status: 'starting' });
    await followWifi(await network.wifi());
    if (!run || !isInDoubt) return;
    await run.listen();
    update({ status: 'running' });
  }

  async function followLifecycle(event: LifecycleEvent) {
    if (event === 'foreground') await wake();
    else if (event === 'background') maySuspend = true;
    else if (run) await end(stopped(messages.BACKGROUND_ENDED));
  }

  const unsubscribers = [
    network.onChange((wifi) => void inTurn(() => followWifi(wifi))),
    lifecycle.onChange((event) => void inTurn(() => followLifecycle(event))),
  ];
  void inTurn(async () => followWifi(await network.wifi()));

  async function stop(reason?: string) {
    // A reason explains a stop, so it is not shown for a server that was not running.
    await inTurn(() => end(stopped(run ? (reason ?? null) : null)));
    await cleanUp;
  }

  return {
    getState: () => state,
    start: () => inTurn(begin),
    changePort: (port) =>
      turns
        .runExclusive(() => changePort(port))
        .catch((error: unknown) => Promise.reject(explained(error))),
    stop,
    dispose() {
      isDisposed = true;
      unsubscribers.forEach((unsubscribe) => unsubscribe());
      return stop();
    },
  };
}
