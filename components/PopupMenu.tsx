import { StyleSheet, View } from 'react-native';
import { Menu } from 'react-native-paper';

import { useIsShort } from '../hooks/useIsShort';
import { usePalette } from '../styles/theme';
import { useTapShield } from './TapShield';

const ITEM_WIDTH = 180;

export interface MenuChoice {
  label: string;
  icon: string;
  trailingIcon?: string;
  onPress(): void;
}

interface Props {
  choices: MenuChoice[];
  onClose(): void;
}

/** Opens from the far corner of its parent. Mounted only while open, so that rows stay cheap. */
export function PopupMenu({ choices, onClose }: Props) {
  const borderColor = usePalette().line;
  const isShort = useIsShort();
  const raiseShield = useTapShield();
  return (
    <View style={styles.corner}>
      <Menu
        visible
        onDismiss={onClose}
        anchor={<View style={styles.anchor} />}
        contentStyle={[styles.menu, { borderColor }]}
      >
        <View style={isShort && styles.twoColumns}>
          {choices.map(({ label, icon, trailingIcon, onPress }) => (
            <Menu.Item
              key={label}
              title={label}
              accessibilityLabel={label}
              leadingIcon={icon}
              trailingIcon={trailingIcon}
              style={styles.item}
              contentStyle={styles.itemTitle}
              onPress={() => {
                raiseShield();
                onClose();
                onPress();
              }}
            />
          ))}
        </View>
      </Menu>
    </View>
  );
}

const styles = StyleSheet.create({
  corner: { position: 'absolute', end: 12, top: 40 },
  anchor: { width: 1, height: 1 },
  menu: { borderRadius: 12, borderWidth: StyleSheet.hairlineWidth },
  twoColumns: { flexDirection: 'row', flexWrap: 'wrap', width: 2 * ITEM_WIDTH },
  item: { minWidth: ITEM_WIDTH },
  itemTitle: { minWidth: 84 },
});
