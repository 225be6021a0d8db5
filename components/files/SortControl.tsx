import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon, TouchableRipple } from 'react-native-paper';

import { GUTTER, TOUCH_TARGET } from '../../constants/layout';
import { useSettings } from '../../hooks/useSettings';
import { common } from '../../styles/common';
import { usePalette } from '../../styles/theme';
import { Label } from '../Label';
import { PopupMenu } from '../PopupMenu';

const SORTS = {
  name: { label: 'Name', icon: 'alphabetical-variant' },
  date: { label: 'Modified', icon: 'calendar-outline' },
  size: { label: 'Size', icon: 'weight' },
  added: { label: 'Added', icon: 'tray-arrow-down' },
};

export function SortControl() {
  const { settings, change } = useSettings();
  const color = usePalette().brandText;
  const [isOpen, setIsOpen] = useState(false);
  const { label } = SORTS[settings.sortKey];
  const arrow = settings.sortAsc ? 'arrow-up' : 'arrow-down';

  const choices = (['name', 'date', 'size', 'added'] as const).map((sortKey) => {
    const isCurrent = sortKey === settings.sortKey;
    // The current sort turns around; dates and sizes start with the newest and the largest.
    const sortAsc = isCurrent ? !settings.sortAsc : sortKey === 'name';
    return {
      ...SORTS[sortKey],
      trailingIcon: isCurrent ? arrow : undefined,
      onPress: () => change({ sortKey, sortAsc }),
    };
  });

  return (
    <View>
      <TouchableRipple
        role="button"
        aria-label={`Sort: ${label}, ${settings.sortAsc ? 'ascending' : 'descending'}`}
        onPress={() => setIsOpen(true)}
      >
        <View style={styles.button}>
          <Label variant="labelLarge" tone="brandText">
            {label}
          </Label>
          <Icon source={arrow} size={18} color={color} />
        </View>
      </TouchableRipple>
      {isOpen && <PopupMenu choices={choices} onClose={() => setIsOpen(false)} />}
    </View>
  );
}

const styles = StyleSheet.create({
  button: { ...common.row, minHeight: TOUCH_TARGET, paddingHorizontal: GUTTER, gap: 4 },
});
