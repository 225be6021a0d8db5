import type { BirpcReturn } from 'birpc';
import { createStore, type StoreApi } from 'zustand/vanilla';

import type { SharedItem, ShareSession, SheetState } from '../../../core/capture/types';
import { type HostFunctions, type PageFunctions, ROUTES } from '../web/protocol';
import { hostUrl } from './hostUrl';
import type { Offer, OfferedFile } from './offers';

function kindOf({ type }: File) {
  return type.startsWith('image/') ? 'image' : type.startsWith('video/') ? 'video' : 'file';
}

// Sheet actions never reject. The one thing that can fail here, the connection, has its own screen.
const logFailure = (error: unknown) => console.error('Reaching the host failed:', error);

/** The page's side of share sessions, which run in Node. */
export class RemoteShares {
  private readonly files = new Map<string, OfferedFile & { signal: AbortSignal }>();
  private readonly sheets = new Map<string, StoreApi<SheetState>>();

  constructor(private readonly host: BirpcReturn<HostFunctions, PageFunctions>) {}

  async open(offers: Offer[], folder?: string): Promise<ShareSession> {
    const id = crypto.randomUUID();
    const uploads = new AbortController();
    const items = offers.map((offer, index) =>
      this.itemFor(offer, `upload:${id}/${index}`, uploads.signal),
    );
    const sheet = createStore<SheetState>(() => ({
      phase: 'receiving',
      progress: { done: null, total: items.length, fraction: null },
    }));
    this.sheets.set(id, sheet);
    await this.host.openShare({ id, items, folder });
    return {
      getState: sheet.getState,
      subscribe: sheet.subscribe,
      save: (target) => this.host.saveShare(id, target).catch(logFailure),
      retry: () => this.host.retryShare(id).catch(logFailure),
      chooseFolder: () => this.host.chooseShareFolder(id).catch(logFailure),
      returnToVerdict: () => this.host.returnToShareVerdict(id).catch(logFailure),
      isPathTaken: async (path) =>
        (await this.host.isSharePathTaken(id, path).catch(logFailure)) ?? false,
      end: (ending) => {
        this.sheets.delete(id);
        return this.host
          .endShare(id, ending)
          .catch(logFailure)
          .finally(() => uploads.abort());
      },
    };
  }

  update(id: string, state: SheetState): void {
    this.sheets.get(id)?.setState(state, true);
  }

  async send(uri: string, ticket: string): Promise<void> {
    const offer = this.files.get(uri);
    if (!offer) throw new Error('The browser no longer has this file');
    if (offer.isFolder) throw new Error('A folder cannot be saved. Drop the files inside it.');
    // The browser streams a File from disk.
    const request = { method: 'PUT', body: offer.file, signal: offer.signal };
    const response = await fetch(hostUrl(ROUTES.upload, { ticket }), request).catch(logFailure);
    if (!response?.ok) throw new Error('The browser could not read this file');
  }

  private itemFor(offer: Offer, uri: string, signal: AbortSignal): SharedItem {
    if (!('file' in offer)) return offer;
    this.files.set(uri, { ...offer, signal });
    const { name, type, size, lastModified: modifiedMs } = offer.file;
    return {
      kind: kindOf(offer.file),
      uri,
      suggestedName: name,
      mimeType: type || null,
      size,
      modifiedMs,
    };
  }
}
