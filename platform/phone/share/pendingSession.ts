import type { Ending } from '../../../core/capture/lifecycle';
import type { Share, ShareSession, SheetState } from '../../../core/capture/types';
import { AppError, logged, messageOf } from '../../../core/errors';
import { ROOT } from '../../../core/library/paths';
import { createListeners } from '../../../core/listeners';
import { log } from '../log';

/** The two things that a phone has to wait for before a share can start. */
export interface Opener {
  receive(): Promise<Share>;
  prepare(): Promise<(share: Share) => ShareSession>;
}

const WAITING: SheetState = {
  phase: 'receiving',
  progress: { done: null, total: 0, fraction: null },
};

/** Stands for a share that ended before its items were known, so that the user is told of it. */
const UNREAD: Share = {
  source: 'share',
  items: [],
  copy: () => Promise.reject(new AppError('not-found', 'This share has already ended')),
};

function failed(error: unknown): SheetState {
  const reason = messageOf(error);
  return {
    phase: 'finished',
    folder: ROOT,
    message: reason,
    results: [],
    failures: [{ name: 'This share', reason }],
    cancelled: 0,
    canChooseFolder: false,
    isProvisional: false,
  };
}

/** Lets the sheet show at once, and offer Retry, while the real session is still being opened. */
export function pendingSession({ receive, prepare }: Opener): ShareSession {
  const listeners = createListeners();
  let share: Share | undefined;
  let session: ShareSession | undefined;
  let state = WAITING;
  let earlyEnding: Promise<void> | undefined;

  async function attempt() {
    state = WAITING;
    listeners.emit();
    try {
      const receiving = receive().then((received) => (share = received));
      const [received, start] = await Promise.all([receiving, prepare()]);
      if (earlyEnding) return;
      session = start(received);
      session.subscribe(listeners.emit);
    } catch (error) {
      log.error('Opening a share', error);
      state = failed(error);
    }
    listeners.emit();
  }

  /** A sharing app may never answer, so what it has yet to say is not waited for. */
  async function endEarly(ending: Ending): Promise<void> {
    if (ending === 'cancelled') return;
    const start = await prepare().catch(logged(log, 'Recording a share that ended early'));
    await start?.(share ?? UNREAD).end(ending);
  }

  let opening = attempt();

  return {
    getState: () => session?.getState() ?? state,
    subscribe: listeners.add,
    save: async (folder) => session?.save(folder),
    retry() {
      if (session) return session.retry();
      if (state !== WAITING) opening = attempt();
      return opening;
    },
    chooseFolder: async () => session?.chooseFolder(),
    returnToVerdict: async () => session?.returnToVerdict(),
    isPathTaken: async (path) => session?.isPathTaken(path) ?? false,
    end: (ending) => session?.end(ending) ?? (earlyEnding ??= endEarly(ending)),
  };
}
