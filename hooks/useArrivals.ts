import { useEffect, useEffectEvent } from 'react';

import { parentOf } from '../core/library/paths';
import { useHost } from '../stores/connection';

/** Reports the file that an import or a drop has put in `folder`; of several, the first. */
export function useArrivals(folder: string, onArrival: (path: string) => void): void {
  const host = useHost();
  const report = useEffectEvent(onArrival);
  useEffect(
    () =>
      host.onShare((session) => {
        const unsubscribe = session.subscribe(() => {
          const state = session.getState();
          if (state.phase !== 'finished') return;
          const here = state.results.filter(
            ({ finalPath }) => finalPath !== null && parentOf(finalPath) === folder,
          );
          const path = (here.find(({ outcome }) => outcome !== 'skipped') ?? here[0])?.finalPath;
          if (!path) return;
          unsubscribe();
          report(path);
        });
      }),
    [host, folder],
  );
}
