import pLimit from 'p-limit';

import { createListeners } from '../core/listeners';
import { PING_QUERY, type Questions } from '../core/webdav/page/api';
import { hrefOf } from '../core/webdav/urls';
import type { Answer, Call, Transport } from './types';
import { sleep, unlessAborted } from './waiting';

const NO_ANSWER = 'The phone did not answer. Check that the server is still running.';
const KEEPS_BREAKING = 'The connection to the phone broke each time that this was sent.';

const TICK_MS = 1000;
const QUIET_TICKS_BEFORE_PING = 3;
// A connection can die unseen while the phone is away.
const QUIET_TICKS_AFTER_RETURN = 10;
const PATIENCE_MS = 6000;
const MOST_BREAKS = 3;
// A browser opens six, and one stays free for a ping or a stop.
export const MOST_CONNECTIONS = 5;

/** The server said no, so nothing has changed. */
export class Refusal extends Error {
  constructor(
    readonly status: number,
    reason: string,
  ) {
    super(reason.trim() || `The phone refused this with status ${status}`);
  }
}

/** For a request that changes something, and so cannot simply be dropped. */
export interface Care {
  /** After Cancel. True if it is now sure to change nothing, false if too late, null if unknown. */
  stop(): Promise<boolean | null>;
  /** Asked while nothing moves. True if the browser cannot finish the body, even if it reports 100%. */
  isStuck(): Promise<boolean>;
  /** It ended without an answer, and may have been carried out. */
  onDoubt(): void;
}

function contentOf<Content>({ status, text }: Answer): Content {
  if (status >= 300) throw new Refusal(status, text);
  return JSON.parse(text) as Content;
}

function questionCall(folder: string, question: keyof Questions, about: unknown): Call {
  const headers = { 'Content-Type': 'application/json' };
  const url = `${hrefOf(folder, true)}?${question}`;
  return { method: 'POST', url, headers, body: JSON.stringify(about) };
}

/** The server as the page sees it: one that may be suspended, stop, and come back at any time. */
export class Phone {
  isAway = false;
  readonly changes = createListeners();
  private pinging: Promise<boolean> | null = null;
  private readonly whenConnectionIsFree = pLimit(MOST_CONNECTIONS);

  constructor(private readonly transport: Transport) {}

  /** For what the user is waiting on. It fails soon if no answer comes. */
  async askOnce<Name extends keyof Questions>(
    folder: string,
    question: Name,
    about: Questions[Name]['asks'],
  ): Promise<Questions[Name]['gets']> {
    const answer = await this.briefly(questionCall(folder, question, about));
    if (!answer) throw new Error(NO_ANSWER);
    return contentOf(answer);
  }

  /** Waits for the phone for as long as it is away. */
  ask<Name extends keyof Questions>(
    folder: string,
    question: Name,
    about: Questions[Name]['asks'],
    signal: AbortSignal,
  ): Promise<Questions[Name]['gets']> {
    const call = questionCall(folder, question, about);
    return this.persist(signal, () => this.attempt(call, signal));
  }

  /** Tries until there is an answer. `onBreak` runs when none came although the phone is there. */
  async persist<Content>(
    signal: AbortSignal,
    attempt: () => Promise<Answer | null>,
    onBreak?: () => Promise<void>,
  ): Promise<Content> {
    for (let breaks = 0; ;) {
      const answer = await attempt();
      if (answer && answer.status !== 503) return contentOf(answer);
      signal.throwIfAborted();
      if (await unlessAborted(this.ping(), signal)) {
        await onBreak?.();
        if ((breaks += 1) === MOST_BREAKS) throw new Error(KEEPS_BREAKING);
      }
      do await unlessAborted(sleep(TICK_MS), signal);
      while (!(await unlessAborted(this.ping(), signal)));
    }
  }

  /** One try. Silence is no failure, as a hash or a flush can take minutes, so the phone is pinged. */
  attempt(call: Call, signal: AbortSignal, care?: Care): Promise<Answer | null> {
    return this.whenConnectionIsFree(async () => {
      signal.throwIfAborted();
      const cut = new AbortController();
      const activity = { quietTicks: 0 };
      let isStopped: boolean | null = false;
      const cancel = async () => {
        isStopped = care ? (this.isAway ? null : await care.stop()) : true;
        if (isStopped !== false) cut.abort();
      };
      const onProgress = (fraction: number) => {
        activity.quietTicks = 0;
        call.onProgress?.(fraction);
      };
      const isHopeless = async () => (signal.aborted && this.isAway) || !!(await care?.isStuck());

      signal.addEventListener('abort', cancel);
      void this.watch(activity, isHopeless, cut);
      const answer = await this.transport({
        ...call,
        signal: cut.signal,
        onProgress: care && onProgress,
      });
      signal.removeEventListener('abort', cancel);
      cut.abort();
      if (answer) this.setAway(false);
      else if (!isStopped) care?.onDoubt();
      return answer;
    });
  }

  private async watch(
    activity: { quietTicks: number },
    isHopeless: () => Promise<boolean>,
    cut: AbortController,
  ): Promise<void> {
    let ticksSinceAway = -Infinity;
    for (await sleep(TICK_MS); !cut.signal.aborted; await sleep(TICK_MS)) {
      activity.quietTicks += 1;
      ticksSinceAway = activity.quietTicks === 1 ? -Infinity : ticksSinceAway + 1;
      if (activity.quietTicks > 1 && (await isHopeless())) cut.abort();
      else if (activity.quietTicks <= QUIET_TICKS_BEFORE_PING) continue;
      else if (!(await this.ping())) ticksSinceAway = 0;
      else if (ticksSinceAway > QUIET_TICKS_AFTER_RETURN) cut.abort();
    }
  }

  private ping(): Promise<boolean> {
    return (this.pinging ??= this.briefly({ method: 'OPTIONS', url: `/?${PING_QUERY}` }).then(
      (answer) => {
        this.pinging = null;
        this.setAway(answer === null);
        return answer !== null;
      },
    ));
  }

  private async briefly(call: Call): Promise<Answer | null> {
    const cut = new AbortController();
    const timer = setTimeout(() => cut.abort(), PATIENCE_MS);
    return this.transport({ ...call, signal: cut.signal }).finally(() => clearTimeout(timer));
  }

  private setAway(isAway: boolean): void {
    if (isAway === this.isAway) return;
    this.isAway = isAway;
    this.changes.emit();
  }
}
