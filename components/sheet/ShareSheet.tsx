import {
  type ComponentType,
  useEffect,
  useEffectEvent,
  useRef,
  useState,
  useSyncExternalStore,
} from 'react';

import type { Ending } from '../../core/capture/lifecycle';
import type { ShareSession, SheetState } from '../../core/capture/types';
import { ErrorBoundary } from '../ErrorBoundary';
import { SheetCard, type SheetFrameProps } from '../SheetCard';
import { SheetChooser } from './SheetChooser';
import { needsReading, SheetVerdict } from './SheetVerdict';
import { SheetWork } from './SheetWork';

const CLOSE_AFTER_MS = 1500;
/** A second tap or Back within this time was meant for the sheet before this one. */
const SETTLE_MS = 700;

interface Props {
  session: ShareSession;
  /** Called once, after the session has ended. */
  onClosed(): void;
  /** It takes the place of a sheet that has just closed. */
  isFollowing?: boolean;
  Frame?: ComponentType<SheetFrameProps>;
}

interface BodyProps {
  session: ShareSession;
  state: SheetState;
  onCancel(): void;
}

function SheetBody({ session, state, onCancel }: BodyProps) {
  switch (state.phase) {
    case 'receiving':
    case 'saving':
      return <SheetWork key={state.phase} {...state} onCancel={onCancel} />;
    case 'choosing':
      return <SheetChooser session={session} state={state} onCancel={onCancel} />;
    case 'finished':
      return <SheetVerdict session={session} verdict={state} onClose={onCancel} />;
  }
}

/** One share, from receipt to verdict. The app and both share targets show this same sheet. */
export function ShareSheet({ session, onClosed, isFollowing, Frame = SheetCard }: Props) {
  const state = useSyncExternalStore(
    (listener) => session.subscribe(listener),
    () => session.getState(),
  );
  const [readyAtMs] = useState(() => (isFollowing ? Date.now() + SETTLE_MS : 0));
  const hasEnded = useRef(false);

  function end(ending: Ending) {
    if (hasEnded.current) return;
    hasEnded.current = true;
    void session.end(ending).then(onClosed);
  }

  function leave(ending: Ending) {
    const staysOpen =
      state.phase === 'saving' || (state.phase === 'choosing' && state.followsVerdict);
    if (staysOpen) void session.returnToVerdict();
    else if (Date.now() >= readyAtMs) end(ending);
  }

  const isOver = state.phase === 'finished' && !needsReading(state);
  const closeByItself = useEffectEvent(() => end('ended'));
  useEffect(() => {
    if (!isOver) return;
    const timer = setTimeout(() => closeByItself(), CLOSE_AFTER_MS);
    return () => clearTimeout(timer);
  }, [isOver]);

  // Back while saving would only cut the share short, so it waits.
  return (
    <Frame onBack={() => state.phase !== 'saving' && leave('dismissed')}>
      <ErrorBoundary onClose={() => end('ended')}>
        <SheetBody session={session} state={state} onCancel={() => leave('cancelled')} />
      </ErrorBoundary>
    </Frame>
  );
}
