import { type ReactNode, useEffect, useState } from 'react';
import {
  KeyboardAvoidingView,
  ScrollView,
  StyleSheet,
  useWindowDimensions,
  View,
} from 'react-native';
import { Dialog, Portal } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { CARD_WIDTH } from '../constants/layout';
import { useBackPress } from '../hooks/useBackPress';
import { useTask } from '../hooks/useTask';
import { common } from '../styles/common';
import { ActionButton, ButtonRow } from './ActionButton';
import { Label } from './Label';
import { useTapShield } from './TapShield';

const MARGIN = 24;

interface FrameProps {
  children: ReactNode;
  onClose(): void;
  /** A tap beside a form does not close it, so that typed text is not lost by a slip. */
  isForm?: boolean;
}

/** Shows while it is mounted, clear of the keyboard. Never in the share sheet: see LOOK.md. */
export function DialogFrame({ children, onClose, isForm }: FrameProps) {
  const width = Math.min(CARD_WIDTH, useWindowDimensions().width - 2 * MARGIN);
  const { top, bottom } = useSafeAreaInsets();
  // On iOS Paper's surface does not shrink to fit, so the content is told how tall it may be.
  const [room, setRoom] = useState<number>();
  const maxHeight = room && room - top - bottom - MARGIN;
  // The row that opened it may lie just where its main button now is.
  const raiseShield = useTapShield();
  useEffect(raiseShield, [raiseShield]);
  // Paper takes Android's back button for itself, and reports it as a dismissal.
  const goBack = useBackPress(onClose);
  return (
    <Portal>
      <KeyboardAvoidingView behavior="padding" style={StyleSheet.absoluteFill}>
        <View
          style={common.fill}
          onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.height)}
        >
          <Dialog
            visible
            dismissable={!isForm}
            dismissableBackButton
            onDismiss={goBack}
            style={[styles.dialog, { width }]}
          >
            <View role="dialog" aria-modal style={[styles.content, { maxHeight }]}>
              {children}
            </View>
          </Dialog>
        </View>
      </KeyboardAvoidingView>
    </Portal>
  );
}

export function DialogTitle({ children }: { children: string }) {
  return <Dialog.Title style={styles.title}>{children}</Dialog.Title>;
}

/** Something to read, and a Close button. */
export function NoteDialog({ title, children, onClose }: FrameProps & { title: string }) {
  return (
    <DialogFrame onClose={onClose}>
      <DialogTitle>{title}</DialogTitle>
      {children}
      <ButtonRow>
        <ActionButton label="Close" onPress={onClose} />
      </ButtonRow>
    </DialogFrame>
  );
}

interface ConfirmProps {
  title: string;
  message: string;
  confirmLabel: string;
  isDestructive?: boolean;
  isDisabled?: boolean;
  /** The dialog shows the reason when this rejects. */
  onConfirm(): Promise<void> | void;
  /** Follows a success, in place of `onClose`. */
  onDone?(): void;
  onClose(): void;
}

export function ConfirmDialog(props: ConfirmProps) {
  const { title, message, confirmLabel, onConfirm, onClose, onDone = onClose } = props;
  const task = useTask();
  async function confirm() {
    await onConfirm();
    onDone();
  }
  return (
    <DialogFrame onClose={onClose}>
      <DialogTitle>{title}</DialogTitle>
      <ScrollView style={styles.body}>
        <Label tone="quietText">{message}</Label>
        {task.error && <Label tone="error">{task.error}</Label>}
      </ScrollView>
      <ButtonRow>
        <ActionButton label="Cancel" disabled={task.isBusy} onPress={onClose} />
        <ActionButton
          label={confirmLabel}
          emphasis={props.isDestructive ? 'danger' : 'main'}
          disabled={props.isDisabled}
          isBusy={task.isBusy}
          onPress={() => task.run(confirm)}
        />
      </ButtonRow>
    </DialogFrame>
  );
}

const styles = StyleSheet.create({
  dialog: { alignSelf: 'center', marginHorizontal: 0, marginVertical: 0 },
  content: { marginTop: 0 },
  title: { marginTop: 24 },
  body: { ...common.snug, paddingHorizontal: 24 },
});
