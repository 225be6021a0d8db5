import { type ReactNode, useEffect } from 'react';
import { AccessibilityInfo, ScrollView, StyleSheet, View } from 'react-native';

import { common } from '../../styles/common';
import { Label } from '../Label';

interface Props {
  symbol: ReactNode;
  message: string;
  note?: string;
  children?: ReactNode;
}

/** One layout for progress and verdict, so that the sheet does not jump between them. */
export function SheetStatus({ symbol, message, note, children }: Props) {
  // The sheet may be gone before a screen reader's user has found the verdict.
  useEffect(() => AccessibilityInfo.announceForAccessibility(message), [message]);
  return (
    <ScrollView style={styles.frame} contentContainerStyle={styles.status}>
      <View style={styles.symbol}>{symbol}</View>
      <Label variant="titleLarge" role="alert" style={styles.message}>
        {message}
      </Label>
      {children}
      {note && (
        <Label tone="quietText" style={common.centredText}>
          {note}
        </Label>
      )}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  frame: { flexGrow: 0, marginVertical: 'auto' },
  status: { alignItems: 'center', padding: 24, gap: 10 },
  message: { ...common.centredText, fontSize: 19, lineHeight: 26 },
  symbol: { height: 56, justifyContent: 'center' },
});
