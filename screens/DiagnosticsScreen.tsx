import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { ActivityIndicator } from 'react-native-paper';

import { Columns } from '../components/Columns';
import { CheckResults } from '../components/diagnostics/CheckResults';
import { ReportDialog } from '../components/diagnostics/ReportDialog';
import { IconAction } from '../components/IconAction';
import { Label } from '../components/Label';
import { Row, Section } from '../components/rows';
import { Screen } from '../components/Screen';
import type { CheckResult } from '../core/diagnostics/results';
import type { SettingsParams, TabScreenProps } from '../navigation/types';
import { useHost } from '../stores/connection';
import { attempt } from '../stores/feedback';
import { common } from '../styles/common';

export function DiagnosticsScreen({ navigation }: TabScreenProps<SettingsParams, 'Diagnostics'>) {
  const { api } = useHost();
  const [isChecking, setIsChecking] = useState(false);
  const [results, setResults] = useState<CheckResult[] | null>(null);
  const [report, setReport] = useState<string | null>(null);

  function check() {
    setIsChecking(true);
    setResults(null);
    attempt(
      api
        .checkDevice()
        .then(setResults)
        .finally(() => setIsChecking(false)),
    );
  }

  return (
    <Screen
      title="Diagnostics"
      leading={<IconAction icon="arrow-left" label="Back" onPress={navigation.goBack} />}
    >
      <Columns
        first={
          <Section title="If something goes wrong">
            <Row
              icon="stethoscope"
              title="Check this device"
              detail={
                isChecking
                  ? 'Checking…'
                  : 'Tries storage and the server in under a minute. Your files are not touched'
              }
              disabled={isChecking}
              trailing={isChecking && <ActivityIndicator />}
              onPress={check}
            />
            <Row
              icon="content-copy"
              title="Copy report"
              detail="Versions, network addresses, the check and recent errors. You see it first"
              disabled={isChecking}
              onPress={() => attempt(api.readReport().then(setReport))}
            />
            <Label tone="quietText" style={styles.note}>
              Nothing is sent anywhere. The report holds no content, file name, link or password.
            </Label>
          </Section>
        }
        second={results && <CheckResults results={results} />}
      />
      {report !== null && <ReportDialog report={report} onClose={() => setReport(null)} />}
    </Screen>
  );
}

const styles = StyleSheet.create({ note: { ...common.gutters, paddingTop: 8 } });
