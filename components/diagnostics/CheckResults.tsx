import { StyleSheet, View } from 'react-native';
import { Icon } from 'react-native-paper';

import { GUTTER } from '../../constants/layout';
import { type CheckResult, summaryOf } from '../../core/diagnostics/results';
import { common } from '../../styles/common';
import { usePalette } from '../../styles/theme';
import { Label } from '../Label';

function Result({ name, hasPassed, detail }: CheckResult) {
  const { success, error } = usePalette();
  const label = `${hasPassed ? 'Passed' : 'Failed'}: ${name}${detail ? `. ${detail}` : ''}`;
  return (
    <View accessible aria-label={label} style={styles.result}>
      <Icon
        source={hasPassed ? 'check' : 'close-circle'}
        size={24}
        color={hasPassed ? success : error}
      />
      <View style={common.fill}>
        <Label variant="bodyLarge">{name}</Label>
        {detail && <Label tone={hasPassed ? 'quietText' : 'error'}>{detail}</Label>}
      </View>
    </View>
  );
}

/** Failures come first. */
export function CheckResults({ results }: { results: CheckResult[] }) {
  const failed = results.filter(({ hasPassed }) => !hasPassed);
  return (
    <View>
      <Label
        role="alert"
        variant="titleMedium"
        tone={failed.length > 0 ? 'error' : 'success'}
        style={styles.summary}
      >
        {summaryOf(results)}
      </Label>
      {[...failed, ...results.filter(({ hasPassed }) => hasPassed)].map((result) => (
        <Result key={result.name} {...result} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  summary: { ...common.gutters, paddingTop: 20, paddingBottom: 8 },
  result: { ...common.gutters, flexDirection: 'row', gap: GUTTER, paddingVertical: 6 },
});
