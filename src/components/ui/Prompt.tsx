import { t } from '@lingui/core/macro';
import { useLayoutEffect, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Modal, Portal } from 'react-native-paper';
import { ActionButton, type Action } from './ActionButton';
import { ButtonRow } from './ButtonRow';
import { FileName } from './FileName';
import { Pinned } from './largeText';
import { MoreBelow, useMoreBelow } from './MoreBelow';
import { useGuardAround } from './TapGuard';
import { CORNER, useColours } from './theme';
import { useSideways } from './useSideways';
import { AppText } from './AppText';

const MARGIN = 20;

interface Props {
  title: string;
  /** The file that it is about. */
  subject?: string;
  text?: string;
  /** Each also closes the prompt. */
  actions: Action[];
  dismissLabel?: string;
  onClose(): void;
  /** Keeps to the top of the screen, clear of the keyboard. */
  forTyping?: boolean;
  children?: ReactNode;
}

let openCount = 0;

/** The user is being asked something, and is not to be led elsewhere. */
export const isPromptOpen = (): boolean => openCount > 0;

/** A question over the screen. It is open for as long as it is rendered. */
export function Prompt(props: Props) {
  const {
    title,
    subject,
    text,
    actions,
    dismissLabel = t`Cancel`,
    onClose,
    forTyping,
    children,
  } = props;
  const { elevation } = useColours();
  useGuardAround();
  useLayoutEffect(() => {
    openCount += 1;
    return () => {
      openCount -= 1;
    };
  }, []);

  const { more, watch } = useMoreBelow(0);
  const sideways = useSideways();
  const dismissal: Action = { kind: 'plain', label: dismissLabel, onPress() {} };
  const buttons = [...actions, dismissal].map(action => (
    <ActionButton
      key={action.label}
      {...action}
      onPress={() => {
        onClose();
        action.onPress();
      }}
    />
  ));
  return (
    <Portal>
      <Modal
        visible
        dismissable={!forTyping}
        dismissableBackButton
        onDismiss={onClose}
        style={forTyping && styles.top}
        contentContainerStyle={[
          styles.sheet,
          sideways && styles.wide,
          { backgroundColor: elevation.level3 },
        ]}
      >
        <View role="dialog" aria-label={title} style={styles.dialog}>
          <View style={styles.words}>
            <ScrollView
              {...watch}
              keyboardShouldPersistTaps="handled"
              alwaysBounceVertical={false}
              style={styles.scroller}
              contentContainerStyle={[styles.stack, styles.indented]}
            >
              <AppText kind="title" role="heading" aria-level={2}>
                {title}
              </AppText>
              {subject && <FileName name={subject} tone="muted" />}
              {text && <AppText>{text}</AppText>}
              {children}
            </ScrollView>
            {more && <MoreBelow testID="more-in-prompt" />}
          </View>
          <Pinned value>
            {sideways ? (
              <ButtonRow>{buttons}</ButtonRow>
            ) : (
              <View style={styles.stack}>{buttons}</View>
            )}
          </Pinned>
        </View>
      </Modal>
    </Portal>
  );
}

const styles = StyleSheet.create({
  top: { justifyContent: 'flex-start', paddingTop: 24 },
  sheet: {
    width: '90%',
    maxWidth: 420,
    maxHeight: '90%',
    alignSelf: 'center',
    borderRadius: CORNER,
  },
  scroller: { flexGrow: 0 },
  // The mark for more stands in the dialog's margin.
  words: { flexShrink: 1, marginEnd: -MARGIN },
  indented: { paddingEnd: MARGIN },
  wide: { maxWidth: 560 },
  dialog: { flexShrink: 1, gap: 16, padding: MARGIN, paddingBottom: 12 },
  stack: { gap: 8 },
});
