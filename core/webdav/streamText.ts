import { utf8 } from '../http/bytes';
import type { HttpResponse } from '../http/types';
import type { ClockPort } from '../ports';

// Less than a frame's work on a phone.
const BATCH_CHARACTERS = 128 * 1024;

interface Document<Item> {
  opening: string;
  items: readonly Item[];
  render(item: Item): string | Promise<string>;
  closing: string;
}

/** A short document as one string; a long one in batches, with a turn for the interface between. */
export async function streamText<Item>(
  { opening, items, render, closing }: Document<Item>,
  clock: ClockPort,
): Promise<HttpResponse['body']> {
  let next = 0;
  async function batchAfter(start: string): Promise<string> {
    let text = start;
    while (next < items.length && text.length < start.length + BATCH_CHARACTERS) {
      const part = render(items[next++] as Item);
      text += typeof part === 'string' ? part : await part;
    }
    return next < items.length ? text : text + closing;
  }

  let first: string | null = await batchAfter(opening);
  if (next === items.length) return first;
  return {
    length: null,
    async read() {
      if (next === items.length) return null;
      if (first === null) await clock.yieldTurn();
      const batch = first ?? (await batchAfter(''));
      first = null;
      return utf8(batch);
    },
  };
}
