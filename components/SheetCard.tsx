import type { ReactNode } from 'react';
import { KeyboardAvoidingView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { CARD_WIDTH } from '../constants/layout';
import { useBackPress } from '../hooks/useBackPress';
import { useIsShort } from '../hooks/useIsShort';
import { useIsWide } from '../hooks/useIsWide';
import { usePalette } from '../styles/theme';

const DIALOG_MARGIN = 24;
/** On a phone in landscape, the folder tree stands beside its heading. */
const SHORT_CARD_WIDTH = 680;

export interface SheetFrameProps {
  /** None may set `flexGrow`: on a phone, though not in a browser, that stretches the card. */
  children: ReactNode;
  onBack(): void;
}

/**
 * A card over a scrim, clear of the keyboard: at the bottom of a phone, in the middle of a tablet.
 * A tap beside it does nothing, since a slip of the thumb would drop a share.
 */
export function SheetCard({ children, onBack }: SheetFrameProps) {
  const palette = usePalette();
  const { top, bottom } = useSafeAreaInsets();
  const widest = useIsShort() ? SHORT_CARD_WIDTH : CARD_WIDTH;
  const width = Math.min(widest, useWindowDimensions().width - 2 * DIALOG_MARGIN);
  const isCentred = useIsWide();
  const goBack = useBackPress(onBack);
  return (
    <KeyboardAvoidingView behavior="padding" aria-modal style={StyleSheet.absoluteFill}>
      <View style={[StyleSheet.absoluteFill, { backgroundColor: palette.scrim }]} />
      <View style={{ height: top + 12 }} />
      <View
        role="dialog"
        onAccessibilityEscape={goBack}
        style={[
          styles.card,
          { backgroundColor: palette.raised },
          isCentred ? [styles.centred, { width }] : [styles.docked, { paddingBottom: bottom }],
        ]}
      >
        {children}
      </View>
      {isCentred && <View style={{ height: bottom + 12 }} />}
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  card: { marginTop: 'auto', flexShrink: 1, borderRadius: 24, overflow: 'hidden' },
  docked: { borderBottomLeftRadius: 0, borderBottomRightRadius: 0 },
  centred: { marginBottom: 'auto', alignSelf: 'center' },
});
