import { Fragment, useRef } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { Icon, TouchableRipple } from 'react-native-paper';

import { TOUCH_TARGET } from '../../constants/layout';
import { lineageOf, ROOT } from '../../core/library/paths';
import { common } from '../../styles/common';
import { usePalette } from '../../styles/theme';
import { folderTitle } from '../folders/folderTitle';
import { Label } from '../Label';
import { useTapShield } from '../TapShield';

interface Props {
  path: string;
  onOpen(folder: string): void;
}

export function Breadcrumb({ path, onOpen }: Props) {
  const color = usePalette().outline;
  const raiseShield = useTapShield();
  const trail = useRef<ScrollView>(null);
  return (
    <ScrollView
      ref={trail}
      horizontal
      showsHorizontalScrollIndicator={false}
      onContentSizeChange={() => trail.current?.scrollToEnd({ animated: false })}
      style={common.fill}
      contentContainerStyle={styles.trail}
    >
      {[ROOT, ...lineageOf(path)].map((folder) => (
        <Fragment key={folder}>
          {folder !== ROOT && <Icon source="chevron-right" size={16} color={color} />}
          <TouchableRipple
            role="button"
            aria-label={`Go to ${folder}`}
            disabled={folder === path}
            onPress={() => {
              raiseShield();
              onOpen(folder);
            }}
            style={styles.crumb}
          >
            <Label
              variant="labelLarge"
              tone={folder === path ? 'text' : 'quietText'}
              numberOfLines={1}
            >
              {folderTitle(folder)}
            </Label>
          </TouchableRipple>
        </Fragment>
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  trail: { alignItems: 'center', paddingStart: 10 },
  crumb: {
    minHeight: TOUCH_TARGET,
    minWidth: TOUCH_TARGET,
    maxWidth: 180,
    justifyContent: 'center',
    paddingHorizontal: 6,
  },
});
