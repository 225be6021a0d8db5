const KEPT_AT_EACH_END = 22;

/** Cuts a long name in the middle, for text that wraps: a phone cuts only a single line that way. */
export function shortName(name: string): string {
  const characters = [...name];
  if (characters.length <= 2 * KEPT_AT_EACH_END + 1) return name;
  characters.splice(KEPT_AT_EACH_END, characters.length - 2 * KEPT_AT_EACH_END, '…');
  return characters.join('');
}
