import { utf8 } from '../../http/bytes';
import { HttpError } from '../../http/errors';
import type { Properties } from '../../library/types';
import { requirePrecondition } from '../conditions';
import { existingEntry } from '../entries';
import type { Exchange, MethodHandler } from '../exchange';
import { propertyKey } from '../properties';
import { hasDate, readDate } from '../sentDates';
import { hrefOf } from '../urls';
import { childElements, DAV, davChild, textOf, type XmlElement } from '../xml/element';
import { propstat, response } from '../xml/multistatus';
import { readXml } from '../xml/readXml';
import { documentXml, elementXml, emptyElementXml, xmlResponse } from '../xml/writeXml';

const MAX_PROPERTIES = 128;
const MAX_PROPERTY_BYTES = 64 * 1024;
const WINDOWS = 'urn:schemas-microsoft-com:';

interface Change {
  property: XmlElement;
  isRemoval: boolean;
}

class NoRoomError extends Error {}

/** How Explorer, WinSCP and ownCloud's clients set the modification date. */
const DATE_KEYS = [
  `{${WINDOWS}}Win32LastModifiedTime`,
  `{${DAV}}getlastmodified`,
  `{${DAV}}lastmodified`,
];

function dateIn({ property, isRemoval }: Change): number | undefined {
  const isDate = !isRemoval && DATE_KEYS.includes(propertyKey(property));
  return isDate ? readDate(textOf(property)) : undefined;
}

/** In the DAV namespace only the date can be set, and 409 is for a value that is no date. */
function objectionTo(change: Change): 403 | 409 | null {
  if (change.property.namespace !== DAV || dateIn(change) !== undefined) return null;
  return !change.isRemoval && DATE_KEYS.includes(propertyKey(change.property)) ? 409 : 403;
}

/** Explorer sets its Win32 ones on every file that it copies, and fails the copy on a refusal. */
const isStored = ({ property: { namespace, name } }: Change) =>
  namespace !== DAV && !(namespace === WINDOWS && name.startsWith('Win32'));

function changesIn(update: XmlElement | null): Change[] {
  const changes = childElements(update ?? undefined)
    .filter(({ namespace, name }) => namespace === DAV && (name === 'set' || name === 'remove'))
    .flatMap((step) =>
      childElements(davChild(step, 'prop')).map((property) => ({
        property,
        isRemoval: step.name === 'remove',
      })),
    );
  if (changes.length === 0) throw new HttpError(400, 'The body names no property to set or remove');
  return changes;
}

function applyChanges(current: Properties, changes: Change[]): Properties {
  const last = new Map(changes.map((change) => [propertyKey(change.property), change]));
  const next = new Map(Object.entries(current).filter(([key]) => !last.has(key)));
  let room = MAX_PROPERTY_BYTES - utf8([...next.values()].join('')).length;
  for (const [key, { property, isRemoval }] of last) {
    if (isRemoval) continue;
    const xml = elementXml(property);
    room -= utf8(xml).length;
    if (room < 0 || next.size >= MAX_PROPERTIES) throw new NoRoomError();
    next.set(key, xml);
  }
  return Object.fromEntries(next);
}

/** Makes all the changes or none (RFC 4918 section 9.2), and gives each one's status. */
async function store({ library }: Exchange, path: string, changes: Change[]): Promise<number[]> {
  const objections = changes.map(objectionTo);
  if (objections.some(Boolean)) return objections.map((status) => status ?? 424);
  const stored = changes.filter(isStored);
  const dated = changes.findLast((change) => dateIn(change) !== undefined);
  const modifiedMs = dated && dateIn(dated);
  try {
    if (dated && modifiedMs !== undefined) {
      // Tried first, so that no date is set beside properties that will not fit.
      applyChanges(library.properties(path) ?? {}, stored);
      const isKept = hasDate(await library.setModified(path, modifiedMs), modifiedMs);
      // Explorer would give up the whole copy for the sake of its date.
      if (!isKept && dated.property.namespace !== WINDOWS) {
        return changes.map((change) => (dateIn(change) === undefined ? 424 : 409));
      }
    }
    if (stored.length > 0) {
      await library.updateProperties(path, (current) => applyChanges(current, stored));
    }
  } catch (error) {
    if (!(error instanceof NoRoomError)) throw error;
    return changes.map(({ isRemoval }) => (isRemoval ? 424 : 507));
  }
  return changes.map(() => 200);
}

export const proppatch: MethodHandler = async (exchange) => {
  const changes = changesIn(await readXml(exchange.request, 'propertyupdate'));
  const entry = await existingEntry(exchange);
  await requirePrecondition(exchange, entry);

  const statuses = await store(exchange, entry.path, changes);
  const propstats = [...new Set(statuses)].flatMap((status) => {
    const names = changes
      .filter((_, index) => statuses[index] === status)
      .map(({ property }) => emptyElementXml(property));
    return propstat(status, [...new Set(names)]);
  });
  const xml = response([hrefOf(exchange.path, entry.isFolder)], propstats).join('');
  return xmlResponse(207, documentXml('multistatus', xml));
};
