import { dismissReport, useFeedback } from '../stores/feedback';
import { NoteDialog } from './dialogs';
import { FailureList } from './FailureList';

/** Lists what the last move, copy, delete or rebuild could not do. */
export function FailureReport() {
  const report = useFeedback((feedback) => feedback.report);
  if (!report) return null;
  const failures = report.failures.map(({ path, reason }) => ({ name: path, reason }));
  return (
    <NoteDialog title={report.title} onClose={dismissReport}>
      <FailureList failures={failures} />
    </NoteDialog>
  );
}
