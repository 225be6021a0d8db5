import { create } from 'zustand';

import type { Failure } from '../core/app/types';
import { messageOf } from '../core/errors';

/** An outcome that stays until it is closed. */
export interface Report {
  title: string;
  message?: string;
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

export const showReport = (report: Report) => useFeedback.setState({ report });
export const dismissMessage = () => useFeedback.setState({ message: null });
export const dismissReport = () => useFeedback.setState({ report: null });
