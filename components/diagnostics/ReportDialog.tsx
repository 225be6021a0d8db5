import { setStringAsync } from 'expo-clipboard';
import { ScrollView, StyleSheet } from 'react-native';

import { announce, attempt } from '../../stores/feedback';
import { common } from '../../styles/common';
import { ActionButton, ButtonRow } from '../ActionButton';
import { DialogFrame, DialogTitle } from '../dialogs';
import { Label } from '../Label';

/** Shows all that Copy would put on the clipboard. */
export function ReportDialog({ report, onClose }: { report: string; onClose(): void }) {
  async function copy() {
    announce((await setStringAsync(report)) ? 'Report copied' : 'Could not copy');
  }
  return (
    <DialogFrame onClose={onClose}>
      <DialogTitle>Report</DialogTitle>
      <ScrollView style={styles.body}>
        {/* Android cannot draw one very tall text. */}
        {report.split(/\n(?=\d{4}-)/).map((part, at) => (
          <Label key={at} variant="bodySmall" selectable style={common.mono}>
            {part}
          </Label>
        ))}
      </ScrollView>
      <ButtonRow>
        <ActionButton label="Close" onPress={onClose} />
        <ActionButton
          label="Copy"
          emphasis="main"
          onPress={() => attempt(copy().finally(onClose))}
        />
      </ButtonRow>
    </DialogFrame>
  );
}

const styles = StyleSheet.create({ body: { ...common.snug, paddingHorizontal: 24 } });
