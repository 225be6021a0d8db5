import { log } from './phone/log';

interface Hermes {
  enablePromiseRejectionTracker?(options: {
    allRejections: boolean;
    onUnhandled(id: number, error: unknown): void;
  }): void;
}

/** Brings into the log what nothing of ours has caught. Each entry point calls it first. */
export function logUncaught(): void {
  const crash = ErrorUtils.getGlobalHandler();
  ErrorUtils.setGlobalHandler((error, isFatal) => {
    log.error(isFatal ? 'The app' : 'A task', error);
    crash(error, isFatal);
  });

  // The screens cannot reach the log, and report their faults as `console.error(doing, error)`.
  const print = console.error;
  console.error = (...values: unknown[]) => {
    const [doing, error] = values;
    if (typeof doing === 'string' && error instanceof Error)
      log.error(doing.replace(/ failed:$/, ''), error);
    print(...values);
  };

  // React Native tracks rejections only in development, where its own tracker shows them.
  if (__DEV__) return;
  (globalThis as { HermesInternal?: Hermes }).HermesInternal?.enablePromiseRejectionTracker?.({
    allRejections: true,
    onUnhandled: (_, error) => log.error('A task', error),
  });
}
