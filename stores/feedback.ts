import { create } from 'zustand';

import type { Failure } from '../core/app/types';
import { messageOf } from '../core/errors';
import { countOf } from '../core/wording';

/** An outcome that stays until it is closed. */
export interface Report {
  title: string;
  failures: Failure[];
}

interface Feedback {
  /** For the snackbar. The id restarts its timer when the same text comes twice. */
  message: { id: number; text: string } | null;
  report: Report | null;
}

export const useFeedback = create<Feedback>(() => ({ message: null, report: null }));

let lastId = 0;

export function announce(text: string): void {
  lastId += 1;
  useFeedback.setState({ message: { id: lastId, text } });
}

/** For work that has no form of its own to show a failure in. */
export function attempt(work: Promise<unknown>): void {
  work.catch((error) => announce(messageOf(error)));
}

export function reportOutcome(outcome: {
  verb: 'moved' | 'copied' | 'deleted';
  total: number;
  failures: Failure[];
  folder?: string;
}): void {
  const { verb, total, failures, folder } = outcome;
  const items = countOf(total, 'item');
  if (failures.length === 0) {
    announce(folder ? `${items} ${verb} to ${folder}` : `${items} ${verb}`);
  } else {
    const title = `${failures.length} of ${items} could not be ${verb}`;
    useFeedback.setState({ report: { title, failures } });
  }
}

export const showReport = (report: Report) => useFeedback.setState({ report });
export const dismissMessage = () => useFeedback.setState({ message: null });
export const dismissReport = () => useFeedback.setState({ report: null });
