import { radius, space } from '@taillight/theme/tokens';
import type { ReactElement, ReactNode } from 'react';
import { Modal, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { InlineError } from './InlineError.tsx';
import { Text } from './Text.tsx';
import { useTheme } from './theme.ts';

export interface DialogProps {
  visible: boolean;
  title: string;
  message?: string;
  /** Why the answer failed. A notice would be hidden under the dialog. */
  error?: string | null;
  /** A tap outside, Android's back button or a screen reader's escape gesture. */
  onDismiss: () => void;
  /** Something to fill in before answering. */
  field?: ReactNode;
  /** The buttons, the main one first. */
  children: ReactNode;
}

/** A question, as a sheet at the bottom. iOS shows one at a time: for a series, change its content. */
export function Dialog({
  visible,
  title,
  message,
  error,
  onDismiss,
  field,
  children,
}: DialogProps): ReactElement {
  const { colors } = useTheme();
  const insets = useSafeAreaInsets();
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      aria-label={title}
      visible={visible}
      onRequestClose={onDismiss}
    >
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.scrim, { backgroundColor: colors.scrim, paddingTop: insets.top + space.xl }]}
      >
        <Pressable aria-hidden tabIndex={-1} style={StyleSheet.absoluteFill} onPress={onDismiss} />
        <View
          onAccessibilityEscape={onDismiss}
          style={[styles.sheet, { backgroundColor: colors.surface }]}
        >
          <ScrollView
            // Each question of a series starts at its top.
            key={title}
            persistentScrollbar
            bounces={false}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[styles.content, { paddingBottom: insets.bottom + space.lg }]}
          >
            <View style={styles.stack}>
              <Text role="heading" variant="title">
                {title}
              </Text>
              {message ? <Text color="textMuted">{message}</Text> : null}
            </View>
            {field}
            <InlineError message={error} />
            <View style={styles.stack}>{children}</View>
          </ScrollView>
        </View>
      </KeyboardAvoidingView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  scrim: { flex: 1, justifyContent: 'flex-end' },
  sheet: {
    flexShrink: 1,
    alignSelf: 'center',
    width: '100%',
    maxWidth: 560,
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
  },
  content: { gap: space.lg, paddingHorizontal: space.lg, paddingTop: space.xl },
  stack: { gap: space.sm },
});
