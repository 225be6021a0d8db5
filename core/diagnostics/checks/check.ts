import type { FilesPort, Ports } from '../../ports';

/** What a check of the files port works with. The port's contract tests run those checks too. */
export interface FileBench {
  files: FilesPort;
  /** Empty, and the check's own. */
  folder: string;
  pause(ms: number): Promise<void>;
}

export interface Bench extends FileBench {
  ports: Ports;
  /** What the secret port should hold, unless this run was given another. */
  storedPassword?: string;
}

/** By name. Each rejects with what it saw, and may give a remark such as a time. */
export type Checks<With = Bench> = Record<string, (bench: With) => Promise<string | void>>;

const MOST_SHOWN = 120;

const show = (value: unknown) => JSON.stringify(value) ?? 'missing';

export function expectSame(what: string, seen: unknown, expected: unknown): void {
  if (show(seen) === show(expected)) return;
  const [saw, wanted] = [seen, expected].map((value) => show(value).slice(0, MOST_SHOWN));
  throw new Error(`${what}: saw ${saw}, expected ${wanted}`);
}

export async function statOf(files: FilesPort, path: string) {
  const stat = await files.stat(path);
  if (!stat) throw new Error('An item that was just made is not there');
  return stat;
}

export async function timed({ ports }: Bench, work: () => Promise<unknown>): Promise<number> {
  const startMs = ports.clock.now();
  await work();
  return Math.max(ports.clock.now() - startMs, 1);
}
