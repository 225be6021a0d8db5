import { setTimeout as sleep } from 'node:timers/promises';

import { openApp } from '../../../core/app/openApp';
import { loadSettings } from '../../../core/app/settings';
import type { Notice } from '../../../core/app/types';
import { type HandOff, queueingHandOff } from '../../../core/capture/handOff';
import type { Job } from '../../../core/capture/job';
import { takeReport } from '../../../core/capture/reports';
import { startShareSession } from '../../../core/capture/session';
import type { CaptureResult, ShareSession } from '../../../core/capture/types';
import { failed, verdictOf } from '../../../core/capture/verdict';
import { AppError } from '../../../core/errors';
import type { DuplicatePolicy } from '../../../core/library/types';
import type { Ports } from '../../../core/ports';
import { ring } from '../doorbell';
import { type Home, openHome } from '../home';
import { tryLockHome } from '../homeLock';
import { createDesktopPorts } from '../ports';
import { localShare, type ShareFlags } from './localShare';
import { printNotice, say, showProgress, warn } from './output';

interface AddFlags extends ShareFlags {
  home: string;
  to?: string;
  duplicates?: DuplicatePolicy;
  json?: boolean;
}

const STILL_WAITING = 'The job could not be filed, and is still waiting';
const POLL_MS = 4;
const INTERRUPTED_STATUS = 130;

/** Has the running host file the waiting jobs or, with none, does it here. Gives the notices that it found. */
async function completeJobs(home: Home, ports: Ports): Promise<Notice[]> {
  const bell = ring(home);
  while (!bell.isAnswered()) {
    const unlock = tryLockHome(home, 'add');
    if (!unlock) {
      await sleep(POLL_MS * (1 + Math.random()));
      continue;
    }
    try {
      const app = await openApp(ports);
      await app.completeJobs();
      await app.close();
      return app.getState().notices;
    } finally {
      bell.withdraw();
      unlock();
    }
  }
  return [];
}

function provisionalResults(session: ShareSession): Promise<CaptureResult[]> {
  return new Promise((resolve) => {
    session.subscribe(() => {
      const state = session.getState();
      showProgress('progress' in state ? state.progress : null);
      if (state.phase === 'finished') resolve(state.results);
    });
  });
}

function printResult(result: CaptureResult): void {
  const path = result.finalPath ?? '';
  const verdict = verdictOf([result], path);
  say(result.outcome === 'skipped' ? `${verdict} at ${path}` : verdict);
}

export async function add(paths: string[], flags: AddFlags): Promise<void> {
  if (paths.length === 0 && !flags.text && !flags.url) {
    throw new AppError('invalid-input', 'Nothing to add. Name a file, or use --text or --url');
  }
  const home = openHome(flags.home);
  const ports = createDesktopPorts(home, null);
  const sheetPorts = { ...ports, sharedFolder: home.shared };
  const { share, sources } = localShare(ports.files, home, paths, flags);

  // To the job this is a kill: what was copied is saved by the next run, which names the rest.
  process.once('SIGINT', () => process.exit(INTERRUPTED_STATUS));

  // Only the process that holds the home may mend the settings, and it tells of the damage.
  const readOnly = { ...ports.keyValue, write: async () => {} };
  const settings = await loadSettings(readOnly, () => {}, ports.log);
  const jobs: Job[] = [];
  const queueing = queueingHandOff(sheetPorts);
  const handOff: HandOff = {
    ...queueing,
    settings: async () => ({ ...settings, silentMode: true }),
    async leave(job) {
      await queueing.leave(job);
      jobs.push(job);
    },
  };
  const commit = { folder: flags.to, policy: flags.duplicates, wantsReport: true };
  const session = startShareSession(sheetPorts, share, { handOff, commit });
  const printFailure = ({ itemIndex, error }: CaptureResult) =>
    warn(`${sources[itemIndex]}: ${error}`);

  // Closing the sheet says that its failures have been read, so they are printed first.
  const provisional = await provisionalResults(session);
  provisional.filter((result) => result.error !== null).forEach(printFailure);
  await session.end('cancelled');

  const [job] = jobs;
  const notices = job ? await completeJobs(home, ports) : [];
  notices.filter((notice) => notice.jobId !== job?.id).forEach(printNotice);
  const report = new Map(
    ((job && (await takeReport(sheetPorts, job))) ?? []).map((one) => [one.itemIndex, one]),
  );
  const stuck = notices.find((notice) => notice.jobId === job?.id)?.message ?? STILL_WAITING;
  const results = provisional.map((early) => {
    const result = report.get(early.itemIndex) ?? failed(early.itemIndex, early.error ?? stuck);
    if (result.error === null && !flags.json) printResult(result);
    if (result.error !== null && early.error === null) printFailure(result);
    return result;
  });
  if (flags.json) process.stdout.write(`${JSON.stringify(results)}\n`);
  const status = results.some((result) => result.error !== null) ? 1 : 0;
  // Exits without waiting for the hashing of some large file that arrived from outside.
  process.stdout.write('', () => process.exit(status));
}
