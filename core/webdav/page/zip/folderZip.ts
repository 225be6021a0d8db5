import { HttpError } from '../../../http/errors';
import type { HttpResponse } from '../../../http/types';
import { inTurns } from '../../../library/turns';
import type { Entry } from '../../../library/types';
import type { ClockPort } from '../../../ports';
import { attachment } from '../../attachment';
import { entriesIn } from '../../entries';
import type { Exchange } from '../../exchange';
import { titleOf } from '../markup';
import { namingFor } from '../names';
import { memberNames } from './memberNames';
import { endRecords, lengthsOf } from './records';
import { ZipStream, type Item } from './ZipStream';

/** With it a browser shows the time left. Null if a file's size is known only to iCloud. */
async function lengthOf(items: Item[], clock: ClockPort): Promise<number | null> {
  if (items.some(({ entry }) => entry.isEvicted)) return null;
  let [offset, directoryBytes] = [0, 0];
  await inTurns(clock, items, (item) => {
    item.offset = offset;
    const { local, central } = lengthsOf(item);
    offset += local;
    directoryBytes += central;
  });
  const end = offset + directoryBytes;
  return end + endRecords(items.length, offset, end).length;
}

function itemOf(entry: Entry, name: string): Item {
  return { entry, name, size: entry.size, modifiedMs: entry.modifiedMs, crc: 0, offset: 0 };
}

/** `load` gives what to put below the folder, each folder before its contents. */
export async function zipOf(
  { request, library, ports }: Exchange,
  folder: Entry,
  load: () => Promise<Entry[]>,
): Promise<HttpResponse> {
  // A browser quietly tries to resume a download that was cut. A new ZIP would hide the failure.
  if (request.headers.has('if-range') || request.headers.has('if-match')) {
    throw new HttpError(412, 'The ZIP was cut short and cannot be resumed. Download it again.');
  }
  const entries = await load();
  const { clock, crc32 } = ports;
  const nameFor = namingFor(request.headers.get('user-agent'));
  const name = nameFor(titleOf(folder.path));
  const names = await memberNames({ path: folder.path, name: `${name}/` }, entries, clock, nameFor);
  const items = [itemOf(folder, `${name}/`)];
  await inTurns(clock, entries, (entry) =>
    items.push(itemOf(entry, names[items.length - 1] as string)),
  );
  const body = new ZipStream(items, await lengthOf(items, clock), { library, crc32, clock });
  if (request.method !== 'HEAD') await body.begin();
  return {
    status: 200,
    headers: {
      'Content-Type': 'application/zip',
      'Content-Disposition': attachment(`${name}.zip`),
      'Cache-Control': 'no-store',
      // It marks an attempt to resume, which would otherwise look like a new download.
      ETag: `"${ports.random.uuid()}"`,
    },
    body,
  };
}

/** A folder and all below it, with its hidden files, and its aliases as files. */
export function folderZip(exchange: Exchange, folder: Entry): Promise<HttpResponse> {
  return zipOf(exchange, folder, () => entriesIn(exchange, folder.path, 'walk'));
}
