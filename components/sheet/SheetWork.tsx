import { useEffect, useState } from 'react';
import { ActivityIndicator } from 'react-native-paper';

import type { SheetProgress } from '../../core/capture/types';
import { BRAND } from '../../core/palette';
import { ActionButton, ButtonRow } from '../ActionButton';
import { Meter } from '../Meter';
import { SheetStatus } from './SheetStatus';

/** A short save needs no Cancel, and a second tap on Save must not find one. */
const LONG_SAVE_MS = 1000;

interface Props {
  phase: 'receiving' | 'saving';
  progress: SheetProgress;
  onCancel(): void;
}

export function SheetWork({ phase, progress, onCancel }: Props) {
  const { done, total, fraction } = progress;
  const message = phase === 'saving' ? 'Saving…' : 'Receiving…';
  const count = done === null ? `Receiving ${total} items` : `${done + 1} of ${total}`;
  const [isLong, setIsLong] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setIsLong(true), LONG_SAVE_MS);
    return () => clearTimeout(timer);
  }, []);
  return (
    <>
      <SheetStatus
        symbol={<ActivityIndicator size={40} color={BRAND} />}
        message={message}
        note={total > 1 ? count : undefined}
      >
        {(total > 1 || fraction !== null) && <Meter label={message} fraction={fraction ?? 0} />}
      </SheetStatus>
      {(phase === 'receiving' || isLong) && (
        <ButtonRow>
          <ActionButton label="Cancel" onPress={onCancel} />
        </ButtonRow>
      )}
    </>
  );
}
