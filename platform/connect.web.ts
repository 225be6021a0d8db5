import { createBirpc } from 'birpc';
import { createStore } from 'zustand/vanilla';

import type { AppState } from '../core/app/types';
import type { ShareSession } from '../core/capture/types';
import { nameOf } from '../core/library/paths';
import { createListeners } from '../core/listeners';
import { hostUrl } from './desktop/browser/hostUrl';
import { listenForOffers, type Offer, pickFiles } from './desktop/browser/offers';
import { RemoteShares } from './desktop/browser/remoteShares';
import {
  type HostFunctions,
  type PageFunctions,
  ROUTES,
  WIRE_FORMAT,
} from './desktop/web/protocol';
import type { AppHost } from '../core/app/host';

const HOW_TO_CONNECT = 'Check that share-capture is running, and open the address that it printed.';

function openSocket(): Promise<WebSocket> {
  const socket = new WebSocket(hostUrl(ROUTES.socket).replace(/^http/, 'ws'));
  return new Promise((resolve, reject) => {
    socket.onopen = () => resolve(socket);
    socket.onerror = () => reject(new Error(`Could not connect. ${HOW_TO_CONNECT}`));
  });
}

/** Reaches the app that runs in the desktop host which served this page. */
export async function connect(): Promise<AppHost> {
  const socket = await openSocket();
  const mirror = createStore(() => ({}) as AppState);
  const functions: PageFunctions = {
    stateChanged: (changes) => mirror.setState(changes),
    sheetChanged: (id, state) => shares.update(id, state),
    sendFile: (uri, ticket) => shares.send(uri, ticket),
  };
  const host = createBirpc<HostFunctions, PageFunctions>(functions, {
    ...WIRE_FORMAT,
    post: (message: string) => socket.send(message),
    on: (receive) => socket.addEventListener('message', ({ data }) => receive(data)),
  });
  const shares = new RemoteShares(host);

  const lost = new Error(`The connection was lost. ${HOW_TO_CONNECT}`);
  const connection = new AbortController();
  socket.addEventListener('close', () => {
    host.$close(lost);
    connection.abort();
  });
  mirror.setState(await host.readState());

  const shareListeners = createListeners<ShareSession>();
  async function share(offers: Offer[], folder?: string): Promise<void> {
    if (offers.length === 0) return;
    const session = await shares.open(offers, folder);
    shareListeners.emit(session);
  }
  listenForOffers((offers) => void share(offers), connection.signal);
  // A browser cannot pull to refresh, and files are changed from outside while it is not in front.
  window.addEventListener('focus', () => void host.refresh.asEvent(), connection);
  // The browser's own Back would hide a move, copy or delete that goes on in the host.
  const askToStay = (event: Event) => void (mirror.getState().bulk && event.preventDefault());
  window.addEventListener('beforeunload', askToStay, connection);

  return {
    api: host,
    getState: mirror.getState,
    subscribe: mirror.subscribe,
    onShare: shareListeners.add,
    onDisconnect: (listener) => socket.addEventListener('close', () => listener(lost)),
    importFiles: async (folder) => share(await pickFiles(), folder),
    // A page reuses an image that it has loaded from the same URL.
    fileUri: async (path) =>
      hostUrl(ROUTES.file, { path, version: (await host.findEntry(path)).version }),
    // A browser has no Share menu to count on, so the file is downloaded.
    async shareFile(path) {
      await host.describe(path);
      const link = { href: hostUrl(ROUTES.file, { path }), download: nameOf(path) };
      Object.assign(document.createElement('a'), link).click();
    },
    openSystemSettings: () =>
      Promise.reject(new Error("Allow local network access in this computer's own settings")),
  };
}
