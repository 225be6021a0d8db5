import { repairName } from './library/names';

// Repair also takes out marks that Windows can open, such as those for right-to-left text.
const BEYOND_WINDOWS_RULES = /[^ -~¹²³]/g;

/** For a name that the library can hold, but that a Windows computer could not fetch. */
export function windowsCaution(name: string): string | null {
  const plain = name.replace(BEYOND_WINDOWS_RULES, 'x');
  if (repairName(plain) === plain) return null;
  return `Windows cannot open this name, but it can open “${repairName(name)}”`;
}
