import { statusLine } from '../../http/writeResponse';

/** Wraps properties that share a status. Gives nothing for none. */
export function propstat<Part>(status: number, properties: Part[]): (Part | string)[] {
  if (properties.length === 0) return [];
  const ending = `</D:prop><D:status>${statusLine(status)}</D:status></D:propstat>`;
  return ['<D:propstat><D:prop>', ...properties, ending];
}

export function response<Part>(href: Part[], propstats: Part[]): (Part | string)[] {
  return ['<D:response><D:href>', ...href, '</D:href>', ...propstats, '</D:response>'];
}
