import { StyleSheet } from 'react-native';
import { Icon, List, type ListItemProps } from 'react-native-paper';

import { KIND_ICONS, kindOfFile } from '../../constants/fileKinds';
import { GUTTER } from '../../constants/layout';
import type { Entry } from '../../core/library/types';
import { BRAND } from '../../core/palette';
import { useIsWide } from '../../hooks/useIsWide';
import { common } from '../../styles/common';
import { usePalette } from '../../styles/theme';
import { formatDate, formatSize } from '../format';
import { Label } from '../Label';

function iconOf({ name, isFolder, isEvicted, aliasOf }: Entry): string {
  if (isFolder) return 'folder';
  if (aliasOf) return 'file-link-outline';
  return isEvicted ? 'cloud-download-outline' : KIND_ICONS[kindOfFile(name)];
}

/** An alias takes no space, and the size of a file in iCloud is not known until it is fetched. */
function sizeOf({ size, isFolder, isEvicted, aliasOf }: Entry): string {
  return isFolder || isEvicted || aliasOf ? '' : formatSize(size);
}

/** Which of an entry's times its row shows. */
export type ShownTime = 'modifiedMs' | 'createdMs';

/** A row's second line. Where size and date have columns, they are left out of it. */
export function captionOf(entry: Entry, time: ShownTime, hasColumns = false): string {
  if (entry.aliasOf) {
    const held = `Already saved at ${entry.aliasOf}`;
    return time === 'createdMs' && !hasColumns ? `${formatDate(entry[time])} · ${held}` : held;
  }
  return [
    entry.isEvicted && 'In iCloud',
    !hasColumns && sizeOf(entry),
    !hasColumns && formatDate(entry[time]),
  ]
    .filter(Boolean)
    .join(' · ');
}

type Props = Omit<ListItemProps, 'title'> & { entry: Entry; time: ShownTime };

/** Icon, name, size and date, as a row to press. */
export function EntrySummary({ entry, time, ...pressable }: Props) {
  const palette = usePalette();
  const isWide = useIsWide();
  const caption = captionOf(entry, time, isWide);
  const oneLine = { numberOfLines: 1, ellipsizeMode: 'middle' } as const;
  return (
    <List.Item
      {...pressable}
      style={styles.row}
      containerStyle={styles.parts}
      contentStyle={common.fill}
      left={() => (
        <Icon source={iconOf(entry)} size={28} color={entry.aliasOf ? palette.outline : BRAND} />
      )}
      title={() => (
        <Label variant="bodyLarge" {...oneLine}>
          {entry.name}
        </Label>
      )}
      description={
        caption &&
        (() => (
          <Label tone="quietText" {...oneLine}>
            {caption}
          </Label>
        ))
      }
      right={() =>
        isWide && (
          <>
            <Label tone="quietText" numberOfLines={1} style={styles.size}>
              {sizeOf(entry)}
            </Label>
            <Label tone="quietText" numberOfLines={1} style={styles.date}>
              {formatDate(entry[time])}
            </Label>
          </>
        )
      }
    />
  );
}

const styles = StyleSheet.create({
  row: { flex: 1, justifyContent: 'center', paddingVertical: 0, paddingRight: 0 },
  parts: { alignItems: 'center', paddingStart: GUTTER, paddingEnd: 52 },
  size: { minWidth: 80 + GUTTER, textAlign: 'right' },
  date: { minWidth: 180 + GUTTER, textAlign: 'right' },
});
