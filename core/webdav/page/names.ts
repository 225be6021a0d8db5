import { repairName, storedNameProblem } from '../../library/names';

const LONE_SURROGATE = /[\ud800-\udfff]/u;

/** A name that any computer can create, as one step of a path. A hidden one stays hidden. */
export function portableName(name: string): string {
  const isHidden = name.startsWith('.');
  // The dot is swapped out, since a repair makes names visible.
  const repaired = repairName(isHidden ? `_${name.slice(1)}` : name) ?? '_';
  return isHidden && repaired !== '_' ? `.${repaired.slice(1)}` : repaired;
}

/** The name itself, unless PUT would refuse it. */
export function storableName(name: string): string {
  return storedNameProblem(name) || LONE_SURROGATE.test(name) ? portableName(name) : name;
}

/** For a ZIP. A Mac or Linux computer gets back the names that it sent; any other may be Windows. */
export function namingFor(userAgent = ''): (name: string) => string {
  if (!/\((Macintosh|X11; (?!CrOS))/.test(userAgent)) return portableName;
  // Some unpackers take a backslash for a step.
  return (name) => (name.includes('\\') ? portableName(name) : storableName(name));
}
