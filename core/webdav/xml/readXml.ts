import { SaxesParser, type SaxesTagNS } from 'saxes';

import { messageOf } from '../../errors';
import { HttpError } from '../../http/errors';
import type { HttpRequest } from '../../http/types';
import { DAV, type XmlElement } from './element';

const MAX_XML_BYTES = 1024 * 1024;
const MAX_XML_DEPTH = 64;
// For a body of nothing but empty elements.
const TREE_BYTES_PER_BYTE = 64;
// Once escaped, in a string of two-byte characters and again on the wire.
const ANSWER_BYTES_PER_NAMESPACE_BYTE = 16;
const NAMESPACE_DECLARATION = 'http://www.w3.org/2000/xmlns/';

const tooLarge = () => new HttpError(413, 'The XML body is larger than 1 MB');

function elementOf(tag: SaxesTagNS, parent: XmlElement | undefined): XmlElement {
  return {
    namespace: tag.uri,
    name: tag.local,
    language: tag.attributes['xml:lang']?.value ?? parent?.language,
    attributes: Object.values(tag.attributes)
      .filter(({ uri }) => uri !== NAMESPACE_DECLARATION)
      .map(({ uri, local, value }) => ({ namespace: uri, name: local, value })),
    children: [],
  };
}

function createTreeBuilder() {
  // XML 1.1 admits characters that could not be sent back in a 1.0 document.
  const parser = new SaxesParser({ xmlns: true, defaultXMLVersion: '1.0', forceXMLVersion: true });
  const open: XmlElement[] = [];
  // A namespace is sent once but written back with each name, so it counts each time.
  const tree = { parser, namespaceBytes: 0, root: null as XmlElement | null };

  const addText = (text: string) => void open[open.length - 1]?.children.push(text);
  parser.on('text', addText);
  parser.on('cdata', addText);
  parser.on('closetag', () => void open.pop());
  parser.on('doctype', () => {
    throw new HttpError(400, 'The XML body cannot have a DOCTYPE');
  });
  parser.on('opentag', (tag) => {
    const parent = open[open.length - 1];
    const element = elementOf(tag, parent);
    for (const { namespace } of [element, ...element.attributes])
      tree.namespaceBytes += namespace.length;
    if (tree.namespaceBytes > MAX_XML_BYTES) throw tooLarge();
    if (open.push(element) > MAX_XML_DEPTH) {
      throw new HttpError(400, `The XML body is nested more than ${MAX_XML_DEPTH} deep`);
    }
    parent?.children.push(element);
    tree.root ??= element;
  });
  return tree;
}

function parsing(step: () => unknown): void {
  try {
    step();
  } catch (error) {
    if (error instanceof HttpError) throw error;
    throw new HttpError(400, `The body is not well-formed XML in UTF-8: ${messageOf(error)}`);
  }
}

/** The body's root element, which must be `rootName` in the DAV namespace; null for no body. */
export async function readXml(
  { body, reserve }: HttpRequest,
  rootName: string,
): Promise<XmlElement | null> {
  if ((body.length ?? 0) > MAX_XML_BYTES) throw tooLarge();
  let piece = await body.read();
  if (!piece) return null;

  const tree = createTreeBuilder();
  const decoder = new TextDecoder('utf-8', { fatal: true });
  for (let size = 0; piece; piece = await body.read()) {
    const bytes = piece;
    size += bytes.length;
    if (size > MAX_XML_BYTES) throw tooLarge();
    reserve(bytes.length * TREE_BYTES_PER_BYTE);
    parsing(() => tree.parser.write(decoder.decode(bytes, { stream: true })));
  }
  parsing(() => tree.parser.write(decoder.decode()).close());

  if (tree.root?.namespace !== DAV || tree.root.name !== rootName) {
    throw new HttpError(400, `The body must be a DAV:${rootName} element`);
  }
  reserve(tree.namespaceBytes * ANSWER_BYTES_PER_NAMESPACE_BYTE);
  return tree.root;
}
