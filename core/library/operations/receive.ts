import { earlyFlushes } from '../../earlyFlushes';
import type { Parts } from './parts';
import type { IncomingFile, StagedFile } from '../types';
import { admitted, explainMissing } from './placing';

const FLUSH_EVERY_BYTES = 32 * 1024 * 1024;

/** A temp file for bytes that are still arriving. */
export async function receive(parts: Parts, expectedSize: number): Promise<IncomingFile> {
  const { files, work, survey } = parts;
  await work.requireRoom(expectedSize);
  const location = work.newLocation();
  const writer = await work.writing(() => files.openWrite(location));
  const flushes = earlyFlushes(parts, location);
  let size = 0;
  let flushedSize = 0;
  let staged: StagedFile | undefined;
  return {
    write(bytes) {
      survey.noteUse();
      if (size - flushedSize >= FLUSH_EVERY_BYTES) {
        flushedSize = size;
        flushes.start();
      }
      size += bytes.length;
      return writer.write(bytes);
    },
    async finish() {
      const [sha256] = await Promise.all([writer.finish(), flushes.finish()]).catch(
        (error: unknown) => explainMissing(parts, location, error),
      );
      return (staged = { location, size, sha256 });
    },
    async discard() {
      if (!staged) await writer.abort();
      if (!staged || !admitted.has(staged)) await work.discard(location);
    },
  };
}
