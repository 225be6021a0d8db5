import { ScrollView, StyleSheet, View, type ViewStyle } from 'react-native';

import type { EntryDetails, ItemCount } from '../../core/app/screenApi';
import { type Query, useLibraryQuery } from '../../hooks/useLibraryQuery';
import { common } from '../../styles/common';
import { formatDate, formatItemCount, formatSize } from '../format';
import { Label } from '../Label';
import { Loading } from '../Placeholder';

const CHECKSUM_LENGTH = 12;

type Facts = EntryDetails & { itemCount: ItemCount | null };

const readFacts: Query<Facts> = async ({ api }, path) => {
  const details = await api.describe(path);
  return { ...details, itemCount: details.isFolder ? await api.countItems(path) : null };
};

function Fact({ name, value, isCode }: { name: string; value?: string; isCode?: boolean }) {
  if (value === undefined) return null;
  return (
    <View accessible style={styles.fact}>
      <Label tone="quietText" style={styles.name}>
        {name}
      </Label>
      <Label selectable style={[common.fill, isCode && common.mono]}>
        {value}
      </Label>
    </View>
  );
}

export function InfoPanel({ path, style }: { path: string; style?: ViewStyle }) {
  const { data: facts, error } = useLibraryQuery(readFacts, path);
  return (
    <ScrollView testID="info" style={common.snug} contentContainerStyle={style}>
      {error !== undefined && <Label tone="error">{error}</Label>}
      {!facts && error === undefined && <Loading />}
      {facts && (
        <>
          <Fact
            name="Size"
            value={
              facts.itemCount === null ? formatSize(facts.size) : formatItemCount(facts.itemCount)
            }
          />
          <Fact name="Type" value={facts.isFolder ? 'Folder' : facts.mimeType} />
          <Fact name="Modified" value={formatDate(facts.modifiedMs)} />
          <Fact name="Added" value={formatDate(facts.createdMs)} />
          <Fact name="SHA-256" value={facts.sha256?.slice(0, CHECKSUM_LENGTH)} isCode />
          <Fact name="Path" value={facts.path} />
          <Fact name="Original" value={facts.aliasOf} />
        </>
      )}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  fact: { flexDirection: 'row', gap: 12, paddingVertical: 5 },
  name: { minWidth: 72 },
});
