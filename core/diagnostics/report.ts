import { version } from '../../package.json';
import { messageOf } from '../errors';
import type { Ports } from '../ports';
import { FORMAT_VERSION } from '../records';
import type { Settings } from '../settings';
import { type CheckResult, summaryOf } from './results';

const lineOf = ({ name, hasPassed, detail }: CheckResult) =>
  `${hasPassed ? 'Passed' : 'FAILED'}: ${name}${detail ? `. ${detail}` : ''}`;

/** A part that cannot be read says so, since the report matters most on a device that is at fault. */
async function section(title: string, read: () => Promise<string[]> | string[]): Promise<string> {
  const lines = await (async () => read())().catch((error) => [`Unreadable: ${messageOf(error)}`]);
  return `${title}\n${lines.join('\n').trimEnd() || 'None'}`;
}

/** The text that Copy report shows. It has no name of the user's, and no password. */
export async function reportOf(
  { device, log }: Ports,
  { silentMode, duplicatePolicy, storageRoot }: Settings,
  results: CheckResult[] | null,
): Promise<string> {
  const sections = await Promise.all([
    section(`Share Capture ${version}, format ${FORMAT_VERSION}`, () => [
      ...device.versions(),
      `Silent mode ${silentMode ? 'on' : 'off'}, duplicates: ${duplicatePolicy}, storage: ${storageRoot}`,
    ]),
    section('NETWORK INTERFACES', async () =>
      (await device.interfaces()).map(
        ({ name, address, prefixLength }) => `${name} ${address}/${prefixLength}`,
      ),
    ),
    section('DEVICE CHECK', () =>
      results ? [summaryOf(results), ...results.map(lineOf)] : ['Not run'],
    ),
    section('LAST SHARES', () => [log.read().shares]),
    section('LAST ERRORS', () => [log.read().errors]),
  ]);
  return `${sections.join('\n\n')}\n`;
}
