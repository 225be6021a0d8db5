import { StyleSheet } from 'react-native';

import { dismissReport, useFeedback } from '../stores/feedback';
import { NoteDialog } from './dialogs';
import { FailureList } from './FailureList';
import { Label } from './Label';

/** Lists what the last move, copy, delete or rebuild could not do. */
export function FailureReport() {
  const report = useFeedback((feedback) => feedback.report);
  if (!report) return null;
  const failures = report.failures.map(({ path, reason }) => ({ name: path, reason }));
  return (
    <NoteDialog title={report.title} onClose={dismissReport}>
      {report.message && (
        <Label tone="quietText" style={styles.message}>
          {report.message}
        </Label>
      )}
      <FailureList failures={failures} />
    </NoteDialog>
  );
}

const styles = StyleSheet.create({ message: { paddingHorizontal: 24, paddingBottom: 6 } });
