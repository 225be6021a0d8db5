import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { GUTTER } from '../../constants/layout';
import type { Progress, Rebuild } from '../../core/library/types';
import { countOf } from '../../core/wording';
import { useAppState, useHost } from '../../stores/connection';
import { announce, attempt, showReport } from '../../stores/feedback';
import { common } from '../../styles/common';
import { ActionButton } from '../ActionButton';
import { Label } from '../Label';
import { Meter } from '../Meter';
import { Row, Section } from '../rows';

function progressOf({ done, total }: Progress): string {
  return total === 0 ? 'Looking for files…' : `Checked ${done} of ${countOf(total, 'file')}`;
}

export function IndexSettings() {
  const { api } = useHost();
  const rebuild = useAppState((state) => state.rebuild);
  // It stays in view: a rebuild can end long after the user has stopped watching.
  const [unreadable, setUnreadable] = useState<Rebuild['unreadable']>([]);

  async function run() {
    setUnreadable([]);
    const outcome = await api.rebuildIndex();
    if (outcome.isCancelled) announce('Rebuild cancelled. The old index is kept.');
    else if (outcome.unreadable.length === 0) announce('Checksum index rebuilt');
    else setUnreadable(outcome.unreadable);
  }

  const problem = `${countOf(unreadable.length, 'item')} could not be read`;
  return (
    <Section title="Checksum index">
      <Row
        icon="database-refresh-outline"
        title="Rebuild checksum index"
        detail={rebuild ? progressOf(rebuild) : 'Read every file again to find duplicates'}
        disabled={rebuild !== null}
        onPress={() => attempt(run())}
      />
      {unreadable.length > 0 && (
        <View style={styles.status}>
          <Label role="alert" tone="error" style={common.fill}>
            {`Checksum index rebuilt, but ${problem}`}
          </Label>
          <ActionButton
            label="Show"
            onPress={() => showReport({ title: problem, failures: unreadable })}
          />
        </View>
      )}
      {rebuild && (
        <View style={styles.status}>
          <View style={common.fill}>
            <Meter label="Rebuilding" fraction={rebuild.done / Math.max(1, rebuild.total)} />
          </View>
          <ActionButton label="Cancel" onPress={() => attempt(api.cancelRebuild())} />
        </View>
      )}
    </Section>
  );
}

const styles = StyleSheet.create({
  status: { ...common.row, paddingStart: 56, paddingEnd: 4, gap: GUTTER },
});
