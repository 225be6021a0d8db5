import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Portal } from 'react-native-paper';

import type { Bulk } from '../core/app/screenApi';
import { folderLabel } from '../core/folderLabel';
import { nameOf } from '../core/library/paths';
import { shortName } from '../core/shortName';
import { countOf } from '../core/wording';
import { useBackPress } from '../hooks/useBackPress';
import { reportOutcome } from '../stores/bulkOutcome';
import { useAppState, useHost } from '../stores/connection';
import { attempt } from '../stores/feedback';
import { ActionButton, ButtonRow } from './ActionButton';
import { DialogFrame, DialogTitle } from './dialogs';
import { Label } from './Label';
import { Meter } from './Meter';

/** Work that ends sooner needs no dialog, which would only flash. */
const LONG_MS = 400;

const stay = () => {};

function titleOf(bulk: Bulk): string {
  if (bulk.action === 'delete') return 'Deleting';
  return `${bulk.action === 'move' ? 'Moving' : 'Copying'} to ${shortName(folderLabel(bulk.folder))}`;
}

function Running({ bulk }: { bulk: Bulk }) {
  const { api } = useHost();
  const [isLong, setIsLong] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setIsLong(true), LONG_MS);
    return () => clearTimeout(timer);
  }, []);
  useBackPress(stay);

  if (!isLong) {
    return (
      <Portal>
        <View collapsable={false} style={StyleSheet.absoluteFill} />
      </Portal>
    );
  }
  const { done, total, inside, isStopping } = bulk;
  const title = titleOf(bulk);
  return (
    <DialogFrame onClose={stay}>
      <DialogTitle>{title}</DialogTitle>
      <View style={styles.body}>
        <Meter
          label={title}
          fraction={(done + (inside ? inside.done / inside.total : 0)) / total}
        />
        {(total > 1 || !inside) && (
          <Label tone="quietText">{`${done} of ${countOf(total, 'item')} done`}</Label>
        )}
        {inside && (
          <Label tone="quietText" numberOfLines={1} ellipsizeMode="middle">
            {`${inside.done} of ${inside.total} files in “${nameOf(inside.path)}”`}
          </Label>
        )}
      </View>
      <ButtonRow>
        <ActionButton
          label={isStopping ? 'Stopping…' : 'Stop'}
          isBusy={isStopping}
          onPress={() => attempt(api.stopBulk())}
        />
      </ButtonRow>
    </DialogFrame>
  );
}

/** Covers the app while a move, copy or delete runs. Only Stop ends it early: Back does nothing. */
export function BulkProgress() {
  const host = useHost();
  const bulk = useAppState((state) => state.bulk);
  // The work outlives the screens that started it, as when a browser reloads its page.
  useEffect(() => {
    if (host.getState().bulk) reportOutcome(host.api.followBulk());
  }, [host]);
  return bulk && <Running bulk={bulk} />;
}

const styles = StyleSheet.create({ body: { paddingHorizontal: 24, gap: 8 } });
