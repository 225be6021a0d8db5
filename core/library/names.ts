import { sameCase } from './paths';

export const NAME_TAKEN = 'An item with this name already exists';

const MAX_NAME_BYTES = 255;
const CONTROL_CHARACTER = /[\u0000-\u001f\u007f]/;
const NOT_ASCII = /[^\u0000-\u007f]/;
// Beside what no name may hold: what Android and Windows refuse, line breaks, and the marks that
// turn text around to disguise an extension.
const UNSAFE = /[/:"*<>?\\|\u0000-\u001f\u007f-\u009f\u2028\u2029\u202a-\u202e\u2066-\u2069]/g;
const LONE_SURROGATE = /[\ud800-\udfff]/gu;
// Spaces, joiners, fillers and the blank Braille cell.
const NOTHING_VISIBLE = /^[\s\p{Default_Ignorable_Code_Point}\u2800]*$/u;
// Windows takes these for devices, whatever extension follows.
const DEVICE_NAME = /^(con|prn|aux|nul|(com|lpt)[\d¹²³]|conin\$|conout\$)(?= *(\.|$))/i;
const EXTENSION = /(\.tar)?\.[^.\s()]{1,16}$/i;
// Three digits at most, so that the year in "Film (1999)" stays part of the name.
const SUFFIX = / \((\d{1,3})\)$/;

const encoder = new TextEncoder();

function byteLength(text: string): number {
  return NOT_ASCII.test(text) ? encoder.encode(text).length : text.length;
}

/** Equal for names that differ only in case or Unicode form. */
export function foldName(name: string): string {
  // Lower case alone leaves the two Greek sigmas apart.
  return NOT_ASCII.test(name)
    ? name.normalize('NFD').toLowerCase().replace(/ς/g, 'σ')
    : name.toLowerCase();
}

/** Why the library cannot hold this name, or null. Computers may store names with a leading dot. */
export function storedNameProblem(name: string): string | null {
  if (name === '') return 'Enter a name';
  if (name === '.' || name === '..') return 'A name cannot be "." or ".."';
  if (/[/:]/.test(name)) return 'A name cannot contain "/" or ":"';
  // Some hosts split a path on backslashes too.
  if (name.includes('\\') && name.split('\\').includes('..'))
    return 'A name cannot have ".." beside a "\\"';
  if (CONTROL_CHARACTER.test(name)) return 'A name cannot contain control characters';
  if (byteLength(name) > MAX_NAME_BYTES)
    return `A name can be at most ${MAX_NAME_BYTES} bytes long`;
  return null;
}

/** Why the user cannot give this name, or null. Callers trim it first. */
export function typedNameProblem(name: string): string | null {
  const problem = storedNameProblem(name);
  if (problem) return problem;
  if (name.startsWith('.')) return 'A name cannot start with "."';
  const { stem, extension } = splitExtension(name);
  if (!NOTHING_VISIBLE.test(stem)) return null;
  return `A name needs a visible character${extension && ' before its extension'}`;
}

export function splitExtension(name: string): { stem: string; extension: string } {
  const start = EXTENSION.exec(name)?.index ?? 0;
  return start > 0
    ? { stem: name.slice(0, start), extension: name.slice(start) }
    : { stem: name, extension: '' };
}

/** Cuts the stem, on a character boundary, until the whole name fits. */
function fitName(stem: string, ending: string): string {
  if (byteLength(stem + ending) <= MAX_NAME_BYTES) return stem + ending;
  let room = MAX_NAME_BYTES - byteLength(ending);
  let kept = '';
  for (const character of stem) {
    room -= byteLength(character);
    if (room < 0) break;
    kept += character;
  }
  return kept + ending;
}

/** Windows cannot address a name that ends with a dot or a space. */
function trimEnding(name: string): string {
  let end = name.length;
  while (name[end - 1] === '.' || name[end - 1] === ' ') end -= 1;
  return name.slice(0, end);
}

function fitWhole(name: string): string {
  const { stem, extension } = splitExtension(name);
  return trimEnding(fitName(NOTHING_VISIBLE.test(stem) ? '_' : stem, extension));
}

/** Makes any suggested name one that is visible and opens on every computer. Null when nothing is left. */
export function repairName(suggested: string): string | null {
  const safe = suggested
    .replace(/[\t\r\n]+/g, ' ')
    .replace(UNSAFE, '_')
    .replace(LONE_SURROGATE, '_')
    .trim();
  const trimmed = trimEnding(safe);
  if (NOTHING_VISIBLE.test(trimmed)) return null;
  // Cutting a long name can leave a device's name, or nothing visible, so it is looked at again.
  return fitWhole(fitWhole(trimmed.replace(/^\.+/, '_')).replace(DEVICE_NAME, '$1_'));
}

/** The rule for " (2)", " (3)" and so on. It goes on from a suffix that the name already has. */
export function numberingOf(name: string, isFolder: boolean) {
  const { stem, extension } = isFolder ? { stem: name, extension: '' } : splitExtension(name);
  const suffix = SUFFIX.exec(stem);
  const base = suffix ? stem.slice(0, suffix.index) : stem;
  return {
    first: Math.max(2, Number(suffix?.[1] ?? 0) + 1),
    nameFor: (number: number) => fitName(base, ` (${number})${extension}`),
  };
}

/** The name itself, then each of its numbered forms. */
export function* numberedNames(name: string, isFolder: boolean): Generator<string, never> {
  yield name;
  const { first, nameFor } = numberingOf(name, isFolder);
  for (let number = first; ; number += 1) yield nameFor(number);
}

export function isNumberedForm(other: string, name: string): boolean {
  const { first, nameFor } = numberingOf(name, false);
  const number = Number(/\((\d+)\)[^(]*$/.exec(other)?.[1]);
  return number >= first && sameCase(nameFor(number), other);
}
