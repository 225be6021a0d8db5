import { FlatList, StyleSheet, View } from 'react-native';

import { Label } from './Label';

interface Props {
  failures: { name: string; reason: string }[];
}

export function FailureList({ failures }: Props) {
  return (
    <FlatList
      data={failures}
      keyExtractor={(_, index) => String(index)}
      style={styles.list}
      renderItem={({ item }) => (
        <View style={styles.failure}>
          <Label variant="titleSmall">{item.name}</Label>
          <Label tone="error">{item.reason}</Label>
        </View>
      )}
    />
  );
}

const styles = StyleSheet.create({
  list: { flexGrow: 0, maxHeight: 280 },
  failure: { paddingHorizontal: 24, paddingVertical: 6 },
});
