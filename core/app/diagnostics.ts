import { checkDevice, removeScratch } from '../diagnostics/deviceCheck';
import { reportOf } from '../diagnostics/report';
import type { CheckResult } from '../diagnostics/results';
import type { Ports } from '../ports';
import type { ScreenApi } from './screenApi';
import type { StateStore } from './stateStore';

/** Settings, Diagnostics. It starts by removing what a check that was killed has left. */
export function diagnostics(ports: Ports, state: StateStore, isPasswordStored: boolean) {
  const tidying = removeScratch(ports);
  let running: Promise<CheckResult[]> | null = null;
  let lastResults: CheckResult[] | null = null;

  async function run(): Promise<CheckResult[]> {
    await tidying;
    lastResults = await checkDevice(
      ports,
      isPasswordStored ? state.get().serverPassword : undefined,
    );
    running = null;
    return lastResults;
  }

  const api: Pick<ScreenApi, 'checkDevice' | 'readReport'> = {
    checkDevice: () => (running ??= run()),
    readReport: () => reportOf(ports, state.get().settings, lastResults),
  };
  return { api, idle: () => running ?? tidying };
}
