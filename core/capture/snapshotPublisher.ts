import { Mutex } from 'async-mutex';

import { batched, IN_A_LULL } from '../batched';
import { logged } from '../errors';
import { ALL_GROUPS, groupOf } from '../library/groups';
import type { OpenLibrary } from '../library/openLibrary';
import type { Ports } from '../ports';
import { encodeRecord, writeRecord } from '../records';
import type { SheetSettings } from '../settings';
import { checksumList, snapshotFile, snapshotFolder } from './snapshot';
import type { SheetPorts } from './types';

interface Sources {
  getSettings(): SheetSettings;
  getLibrary(): OpenLibrary;
}

/** Keeps the share sheet's snapshot up to date, rewriting only the parts that changed, on a host that needs one. */
export class SnapshotPublisher {
  private readonly outdated = new Set<string>();
  private readonly publishing = new Mutex();
  private readonly later;

  constructor(
    private readonly ports: SheetPorts & Pick<Ports, 'storage'>,
    private readonly sources: Sources,
  ) {
    this.later = batched(ports.clock, IN_A_LULL, () => void this.publish());
    // Up to 0.2.0 every host wrote one, on Android onto shared storage.
    const removeOld = () =>
      ports.files.remove(snapshotFolder(ports)).catch(logged(ports.log, 'Removing the snapshot'));
    if (!ports.storage.needsSnapshot) void this.publishing.runExclusive(removeOld);
  }

  outdate(...parts: ('settings' | 'folders')[]): void {
    this.mark(parts);
  }

  outdateChecksum(sha256: string): void {
    this.mark([groupOf(sha256)]);
  }

  outdateAll(): void {
    this.mark(['settings', 'folders', ...ALL_GROUPS]);
  }

  /** Never rejects: what could not be written is tried again the next time. */
  publish(): Promise<void> {
    this.later.cancel();
    return this.publishing.runExclusive(async () => {
      const parts = [...this.outdated];
      this.outdated.clear();
      try {
        if (parts.length > 0) await this.ports.files.makeFolder(snapshotFolder(this.ports));
        for (const part of parts) await this.publishPart(part);
      } catch (error) {
        this.ports.log.error('Publishing the snapshot', error);
        for (const part of parts) this.outdated.add(part);
      }
    });
  }

  private mark(parts: string[]): void {
    if (!this.ports.storage.needsSnapshot) return;
    for (const part of parts) this.outdated.add(part);
    this.later.request();
  }

  private async publishPart(part: string): Promise<void> {
    const { files } = this.ports;
    const path = snapshotFile(this.ports, part);
    const data = await this.contentOf(part);
    const published = (await files.readText(path)) ?? encodeRecord('');
    if (published !== encodeRecord(data)) await writeRecord(files, path, data);
  }

  private async contentOf(part: string): Promise<unknown> {
    const library = this.sources.getLibrary();
    if (part === 'folders') return (await library.folders()).sort();
    if (part !== 'settings') return checksumList(library.checksumsIn(part));
    const { silentMode, defaultFolderPath, duplicatePolicy } = this.sources.getSettings();
    return { silentMode, defaultFolderPath, duplicatePolicy };
  }
}
