import { Mutex } from 'async-mutex';

import { logged } from '../errors';
import { type OpenLibrary, openLibrary } from '../library/openLibrary';
import type { LibraryEvents } from '../library/types';
import type { Ports, StorageLocation } from '../ports';
import type { Settings, StorageState } from './types';

type Root = Settings['storageRoot'];

/** One library for each storage location, with its own index. Switching moves and deletes nothing. */
export class Libraries {
  private readonly switching = new Mutex();
  // A library stays open after a switch, so that work already begun on it can finish.
  private readonly opened = new Map<string, OpenLibrary>();
  private current: { library: OpenLibrary; state: StorageState } | null = null;

  constructor(
    private readonly ports: Ports,
    private readonly eventsFor: (root: Root) => LibraryEvents,
  ) {}

  get active(): OpenLibrary {
    if (!this.current) throw new Error('No library has been selected');
    return this.current.library;
  }

  get activeRoot(): Root | undefined {
    return this.current?.state.active;
  }

  /** Opens the wanted location, or the local one while iCloud is unavailable. */
  select(wanted: Root): Promise<StorageState> {
    return this.switching.runExclusive(async () => {
      const { local, icloud, isIcloudSignedIn } = this.ports.storage;
      const inCloud =
        wanted === 'icloud'
          ? await this.openIcloud().catch(logged(this.ports.log, 'Opening iCloud'))
          : null;
      const isUsable = wanted === 'icloud' ? inCloud !== null : isIcloudSignedIn?.();
      const state: StorageState = {
        icloud: !icloud ? 'unsupported' : isUsable ? 'available' : 'unavailable',
        active: inCloud ? 'icloud' : 'local',
      };
      this.current = { library: inCloud ?? (await this.open('local', local)), state };
      return state;
    });
  }

  async close(): Promise<void> {
    await this.switching.waitForUnlock();
    for (const library of this.opened.values()) await library.close();
  }

  private async openIcloud(): Promise<OpenLibrary | null> {
    const container = await this.ports.storage.icloud?.();
    return container ? this.open('icloud', container) : null;
  }

  private async open(root: Root, location: StorageLocation): Promise<OpenLibrary> {
    const library =
      this.opened.get(location.root) ??
      (await openLibrary(this.ports, root, location, this.eventsFor(root)));
    this.opened.set(location.root, library);
    return library;
  }
}
