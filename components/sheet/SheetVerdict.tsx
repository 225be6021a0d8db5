import { StyleSheet, View } from 'react-native';

import type { ShareSession, Verdict } from '../../core/capture/types';
import { whereHeld } from '../../core/capture/verdict';
import { BRAND, ON_BRAND } from '../../core/palette';
import { shortList } from '../../core/wording';
import { usePalette } from '../../styles/theme';
import { ActionButton, ButtonRow } from '../ActionButton';
import { FailureList } from '../FailureList';
import { AlertGlyph, EqualsGlyph, TickGlyph } from '../glyphs';
import { SheetStatus } from './SheetStatus';

interface Props {
  session: ShareSession;
  verdict: Verdict;
  onClose(): void;
}

/** Whether some of the share is not saved, other than by the user's cancelling all of it. */
export function needsReading({ failures, results, cancelled }: Verdict): boolean {
  return failures.length > 0 || (cancelled > 0 && results.length > 0);
}

export function SheetVerdict({ session, verdict, onClose }: Props) {
  const palette = usePalette();
  const { message, results, failures, cancelled, canChooseFolder, isProvisional } = verdict;
  const hasFailed = failures.length > 0;
  const hasSaved = results.some(({ outcome }) => outcome === 'saved' || outcome === 'renamed');
  const { Glyph, ground, ink } = hasFailed
    ? { Glyph: AlertGlyph, ground: palette.error, ink: palette.page }
    : cancelled > 0
      ? { Glyph: AlertGlyph, ground: palette.line, ink: palette.text }
      : hasSaved
        ? { Glyph: TickGlyph, ground: BRAND, ink: ON_BRAND }
        : { Glyph: EqualsGlyph, ground: palette.line, ink: palette.text };
  // The message is the reason itself when nothing else happened, and needs no list to repeat it.
  const isExplained = hasFailed && failures.every(({ reason }) => reason === message);

  const notes = [
    isExplained && shortList(failures.map(({ name }) => name)),
    !hasFailed && !hasSaved && whereHeld(results),
    isProvisional && hasSaved && 'It shows in Files once you next open Share Capture.',
  ];
  return (
    <>
      <SheetStatus
        message={message}
        note={notes.find((note): note is string => Boolean(note))}
        symbol={
          <View style={[styles.disc, { backgroundColor: ground }]}>
            <View style={styles.glyph}>
              <Glyph color={ink} />
            </View>
          </View>
        }
      />
      {hasFailed && !isExplained && <FailureList failures={failures} />}
      {needsReading(verdict) && (
        <ButtonRow>
          {canChooseFolder && (
            <ActionButton
              label="Choose folder"
              style={styles.apart}
              onPress={() => void session.chooseFolder()}
            />
          )}
          <ActionButton label="Close" onPress={onClose} />
          {hasFailed && (
            <ActionButton label="Retry" emphasis="main" onPress={() => void session.retry()} />
          )}
        </ButtonRow>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  disc: { width: 56, height: 56, borderRadius: 28, alignItems: 'center', justifyContent: 'center' },
  apart: { marginEnd: 'auto' },
  glyph: { transform: [{ scale: 1.35 }] },
});
