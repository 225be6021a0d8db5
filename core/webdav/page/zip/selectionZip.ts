import { HttpError } from '../../../http/errors';
import { readWhole } from '../../../http/readWhole';
import { percentDecode } from '../../../http/target';
import type { HttpRequest, HttpResponse } from '../../../http/types';
import { childPath } from '../../../library/paths';
import { inTurns } from '../../../library/turns';
import type { Entry } from '../../../library/types';
import { entriesIn } from '../../entries';
import type { Exchange } from '../../exchange';
import { zipOf } from './folderZip';

const MAX_SELECTION_BYTES = 4 * 1024 * 1024;
const FIELD = 'names=';
// The body, its text, and a string for each name, however short.
const HELD_BYTES_PER_BYTE = 8;

/** The one field of a form sent as text/plain: percent-encoded names, with "/" between them. */
async function namesIn(request: HttpRequest): Promise<string> {
  const bytes = await readWhole(request.body, MAX_SELECTION_BYTES);
  request.reserve(bytes.length * HELD_BYTES_PER_BYTE);
  const text = new TextDecoder().decode(bytes).trimEnd();
  const names = text.startsWith(FIELD) && percentDecode(text.slice(FIELD.length));
  if (!names) throw new HttpError(400, 'The request names nothing to download');
  return names;
}

/** Names are only ever matched against the folder's listing, so none can lead out of it. */
async function chosenEntries(exchange: Exchange, folder: string, names: string): Promise<Entry[]> {
  const { clock } = exchange.ports;
  const children = new Map<string, Entry>();
  await inTurns(clock, await entriesIn(exchange, folder), (entry) =>
    children.set(entry.name, entry),
  );
  const chosen = new Set<Entry>();
  await inTurns(clock, names.split('/'), (name) => {
    const entry = children.get(name);
    if (!entry)
      throw new HttpError(404, `${childPath(folder, name)} was renamed, moved or deleted`);
    chosen.add(entry);
  });
  const trees = [[...chosen]];
  for (const { isFolder, path } of chosen) {
    if (isFolder) trees.push(await entriesIn(exchange, path, 'walk'));
  }
  return trees.flat();
}

/** `POST /folder/?zip`: some of a folder's files and subfolders. One that has gone refuses it all. */
export async function selectionZip(exchange: Exchange, folder: Entry): Promise<HttpResponse> {
  const names = await namesIn(exchange.request);
  return zipOf(exchange, folder, () => chosenEntries(exchange, folder.path, names));
}
