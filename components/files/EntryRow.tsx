import { memo, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from 'react-native-paper';
import { shallow } from 'zustand/shallow';

import type { Entry } from '../../core/library/types';
import { toggleSelected, useSelection } from '../../stores/selection';
import { usePalette } from '../../styles/theme';
import { IconAction } from '../IconAction';
import { PopupMenu } from '../PopupMenu';
import { useTapShield } from '../TapShield';
import { ENTRY_ACTIONS, type EntryAction, FILE_ACTIONS, FOLDER_ACTIONS } from './entryActions';
import { captionOf, EntrySummary, type ShownTime } from './EntrySummary';
import { SwipeForActions } from './SwipeForActions';

export interface EntryHandlers {
  isSelecting: boolean;
  onOpen(entry: Entry): void;
  onAction(action: EntryAction, entries: Entry[]): void;
}

interface Props extends EntryHandlers {
  entry: Entry;
  height: number;
  time: ShownTime;
}

function Row({ entry, height, time, isSelecting, onOpen, onAction }: Props) {
  const palette = usePalette();
  const raiseShield = useTapShield();
  const isSelected = useSelection(({ paths }) => paths.has(entry.path));
  const [isMenuOpen, setIsMenuOpen] = useState(false);
  // A browser ends a drag with a click, which must not open the entry.
  const isMoving = useRef(false);
  const openMenu = () => setIsMenuOpen(true);

  function press() {
    if (isMoving.current) return;
    if (isSelecting) return toggleSelected(entry.path);
    raiseShield();
    onOpen(entry);
  }

  return (
    <View testID="entry">
      <SwipeForActions
        isEnabled={!isSelecting}
        onMoving={(moving) => (isMoving.current = moving)}
        onSwiped={openMenu}
      >
        <View style={{ height, backgroundColor: isSelected ? palette.selected : palette.page }}>
          <EntrySummary
            entry={entry}
            time={time}
            role={isSelecting ? 'checkbox' : 'button'}
            aria-checked={isSelecting ? isSelected : undefined}
            aria-label={`${entry.name}, ${entry.isFolder ? 'folder, ' : ''}${captionOf(entry, time)}`}
            onPress={press}
            onLongPress={isSelecting ? undefined : openMenu}
          />
          {isSelecting ? (
            <View style={[styles.end, styles.tick]}>
              <Icon
                source={isSelected ? 'check-circle' : 'circle-outline'}
                size={24}
                color={isSelected ? palette.brandText : palette.outline}
              />
            </View>
          ) : (
            <View style={styles.end}>
              <IconAction
                icon="dots-vertical"
                label={`Actions for ${entry.name}`}
                onPress={openMenu}
              />
            </View>
          )}
        </View>
      </SwipeForActions>
      {isMenuOpen && (
        <PopupMenu
          onClose={() => setIsMenuOpen(false)}
          choices={(entry.isFolder ? FOLDER_ACTIONS : FILE_ACTIONS).map((action) => ({
            ...ENTRY_ACTIONS[action],
            onPress: () => onAction(action, [entry]),
          }))}
        />
      )}
    </View>
  );
}

// Each listing makes new entries, so they are compared by value: an upload redraws one row.
export const EntryRow = memo(
  Row,
  (before, now) =>
    shallow(before.entry, now.entry) && shallow({ ...before, entry: now.entry }, now),
);

const styles = StyleSheet.create({
  end: { position: 'absolute', top: 0, bottom: 0, end: 4, justifyContent: 'center' },
  tick: { paddingHorizontal: 12, pointerEvents: 'none' },
});
