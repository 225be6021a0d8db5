import { nullOn } from '../../errors';
import type { FileStat } from '../../ports';
import type { Base } from '../base';
import { sameStamp, type SeenFile } from '../disk/stamps';
import { makeLastingFolder } from '../disk/workFolder';
import type { Held } from '../lock';
import { parentOf } from '../paths';
import { inSteps } from '../turns';

/**
 * A private clone or hard link of each aliased content, named by its checksum, for when the original
 * is destroyed from outside. A link shares the original's edits, so a spare is hashed before use.
 */
export class Spares {
  private readonly folder: string;
  /** The identity of the file that each spare was made from in this run. */
  private readonly sources = new Map<string, string>();
  private lastingFolderId: string | undefined;

  constructor(
    private readonly base: Base,
    workFolder: string,
  ) {
    this.folder = `${workFolder}/spares`;
  }

  locate(sha256: string): string {
    return `${this.folder}/${sha256}`;
  }

  /** By checksum. */
  async list(): Promise<Map<string, FileStat>> {
    const children = await this.base.files.list(this.folder).catch(nullOn('not-found'));
    return new Map(
      children?.filter(({ kind }) => kind === 'file').map((child) => [child.name, child]),
    );
  }

  /** `original` was verified just now. False where a spare would cost space, or could not be made. */
  async keep(held: Held, { path, stat }: SeenFile, sha256: string): Promise<boolean> {
    const { files, disk, checksums, log } = this.base;
    const spare = this.locate(sha256);
    if (this.sources.get(sha256) === stat.identity && (await files.stat(spare))) return true;
    try {
      await this.makeFolder();
      // One from before may be a link to a file that has been edited since.
      await this.unlink(held, sha256);
      const now = await disk.stat(path);
      if (!now || checksums.known({ path, stat: now })?.sha256 !== sha256) return false;
      if (!(await disk.touch(held, path, () => files.clone(disk.locate(path), spare))))
        return false;
      disk.flushes.requireOutside(held, spare, this.folder);
      this.sources.set(sha256, stat.identity);
      return true;
    } catch (error) {
      log.error('Keeping a spare', error);
      return false;
    }
  }

  /** Only where the library holds a verified copy, the user has deleted the last alias, or it is unsound. */
  async discard(held: Held, contents: string[]): Promise<void> {
    const { disk, clock } = this.base;
    if (contents.length > 0) await disk.flushes.finish(held);
    await inSteps(clock, contents, (sha256) => this.unlink(held, sha256));
  }

  private async unlink(held: Held, sha256: string): Promise<void> {
    const { files, disk, checksums } = this.base;
    this.sources.delete(sha256);
    const stat = await files.stat(this.locate(sha256));
    if (!stat) return;
    const linked = [...checksums.rows.by.sha256.get(sha256)].find((row) => sameStamp(row, stat));
    const remove = () => files.remove(this.locate(sha256));
    await (linked ? disk.touch(held, linked.path, remove) : remove());
    // Or a power cut would bring back, as recovered, what the user has deleted.
    disk.flushes.requireOutside(held, this.folder);
  }

  private async makeFolder(): Promise<void> {
    const { files } = this.base;
    const identity = (await files.stat(this.folder))?.identity;
    if (identity !== undefined && identity === this.lastingFolderId) return;
    for (const folder of [parentOf(this.folder), this.folder])
      await makeLastingFolder(files, folder);
    this.lastingFolderId = (await files.stat(this.folder))?.identity;
  }
}
