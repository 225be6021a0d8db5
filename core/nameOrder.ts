import { foldName } from './library/names';

const ACCENTS = /[\u0300-\u036f]/g;
const NUMBER = /\d+/g;
const NUMBER_WIDTH = 20;

/**
 * Orders names as people expect, "2" before "10" and "é" beside "e", under a plain comparison.
 * `localeCompare` would do the same at many times the cost in Hermes.
 */
export function orderKeyOf(name: string): string {
  return (
    foldName(name)
      .replace(ACCENTS, '')
      .replace(NUMBER, (digits) => digits.padStart(NUMBER_WIDTH, '0'))
      // Lower than a space, so that "a.jpg" comes before "a (2).jpg".
      .replaceAll('.', '\u0001')
  );
}

export function compareKeys<Key extends string | number>(a: Key, b: Key): number {
  return a < b ? -1 : a > b ? 1 : 0;
}

/** The one order of names, in the app and on the page. The exact spelling settles a tie. */
export function inNameOrder<Item>(items: readonly Item[], nameOf: (item: Item) => string): Item[] {
  return items
    .map((item) => ({ item, key: `${orderKeyOf(nameOf(item))}\0${nameOf(item)}` }))
    .sort((a, b) => compareKeys(a.key, b.key))
    .map(({ item }) => item);
}
