import { HttpError } from '../../http/errors';
import type { Entry, Library, Properties } from '../../library/types';
import { requirePrecondition } from '../conditions';
import { depthOf } from '../depth';
import { entriesIn, existingEntry } from '../entries';
import type { MethodHandler } from '../exchange';
import { elementsOf, type PropertyElements, propertyKey, propertyName } from '../properties';
import { streamText } from '../streamText';
import { childHref, hrefOf } from '../urls';
import { childElements, davChild, type XmlElement, type XmlName } from '../xml/element';
import { propstat, response } from '../xml/multistatus';
import { readXml } from '../xml/readXml';
import { type Part, template } from '../xml/template';
import { documentStart, documentXml, emptyElementXml, xmlResponse } from '../xml/writeXml';

/** Gives the propstat elements of an entry that has these properties. */
type Describe = (elements: PropertyElements) => Part<Entry>[];

const allProperties: Describe = (elements) => propstat(200, [...elements.values()].flat());

const allNames: Describe = (elements) =>
  propstat(200, [...elements.keys()].map(propertyName).map(emptyElementXml));

function chosenProperties(names: XmlName[]): Describe {
  // By key, so that asking for one property many times does not multiply the answer.
  const wanted = [...new Map(names.map((name) => [propertyKey(name), emptyElementXml(name)]))];
  return (elements) => {
    const present = wanted.flatMap(([key]) => elements.get(key) ?? []);
    const absent = wanted.filter(([key]) => !elements.has(key)).map(([, xml]) => xml);
    return [...propstat(200, present), ...propstat(404, absent)];
  };
}

function describerFor(query: XmlElement | null): Describe {
  if (!query || davChild(query, 'allprop')) return allProperties;
  if (davChild(query, 'propname')) return allNames;
  const prop = davChild(query, 'prop');
  if (!prop) throw new HttpError(400, 'DAV:propfind needs a prop, allprop or propname element');
  const names = childElements(prop);
  // A response needs at least one propstat.
  return names.length > 0 ? chosenProperties(names) : () => propstat(200, ['']);
}

/** Few entries have stored properties, so one template serves most files and one most folders. */
function childRenderer(library: Library, folderHref: string, describe: Describe) {
  const templateFor = (isFolder: boolean, stored?: Properties) =>
    template(response([folderHref, childHref], describe(elementsOf(isFolder, stored))));
  const [file, folder] = [templateFor(false), templateFor(true)];
  return (entry: Entry) => {
    const stored = library.properties(entry.path);
    if (stored) return templateFor(entry.isFolder, stored)(entry);
    return entry.isFolder ? folder(entry) : file(entry);
  };
}

export const propfind: MethodHandler = async (exchange) => {
  const { request, path, library, ports } = exchange;
  const depth = depthOf(request, '0', '1', 'infinity');
  const describe = describerFor(await readXml(request, 'propfind'));
  const target = await existingEntry(exchange);
  if (depth === 'infinity' && (target.isFolder || request.headers.has('depth'))) {
    const refusal = xmlResponse(403, documentXml('error', '<D:propfind-finite-depth/>'));
    return { ...refusal, reason: 'The server lists one folder at a time' };
  }
  await requirePrecondition(exchange, target);

  // In the client's spelling, since clients match each href against what they asked for.
  const href = hrefOf(path, target.isFolder);
  const elements = elementsOf(target.isFolder, library.properties(target.path));
  const own = template(response([href], describe(elements)))(target);
  if (depth !== '1' || !target.isFolder) return xmlResponse(207, documentXml('multistatus', own));

  const listing = {
    opening: documentStart('multistatus') + own,
    items: await entriesIn(exchange, target.path),
    render: childRenderer(library, href, describe),
    closing: '</D:multistatus>\n',
  };
  return xmlResponse(207, await streamText(listing, ports.clock));
};
