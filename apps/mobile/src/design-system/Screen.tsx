import { space, touchTarget } from '@taillight/theme/tokens';
import type { ReactElement, ReactNode, Ref } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  AndroidSoftInputModes,
  KeyboardAwareScrollView,
  type KeyboardAwareScrollViewProps,
  type KeyboardAwareScrollViewRef,
  KeyboardController,
} from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from './IconButton.tsx';
import { Text } from './Text.tsx';
import { useTheme } from './theme.ts';

/** Room kept between the caret and the keyboard, for the field's error and the button under it. */
const KEYBOARD_CLEARANCE = 120;

interface ScreenProps {
  title?: string;
  /** Without it the screen is a home, and its title is large. */
  onBack?: () => void;
  /** Buttons at the end of the header. */
  actions?: ReactNode;
  /** Stays at the bottom, in reach of a thumb. */
  footer?: ReactNode;
  children: ReactNode;
}

export function Screen({ title, onBack, actions, footer, children }: ScreenProps): ReactElement {
  const { colors } = useTheme();
  const insets = useSafeAreaInsets();
  const edges = { paddingTop: insets.top, paddingLeft: insets.left, paddingRight: insets.right };
  return (
    <View style={[styles.fill, edges, { backgroundColor: colors.background }]}>
      {title || onBack ? (
        <View
          style={[
            styles.header,
            onBack ? styles.innerHeader : styles.homeHeader,
            { borderColor: colors.line },
          ]}
        >
          {onBack && <IconButton icon="arrow-back" label="Back" onPress={onBack} />}
          <View style={styles.fill}>
            {title ? (
              <Text role="heading" variant={onBack ? 'heading' : 'display'} numberOfLines={1}>
                {title}
              </Text>
            ) : null}
          </View>
          {actions}
        </View>
      ) : null}
      <View style={styles.fill}>{children}</View>
      {footer ? (
        <View
          style={[
            styles.footer,
            {
              borderColor: colors.line,
              paddingBottom: Math.max(insets.bottom + space.xs, space.lg),
            },
          ]}
        >
          {footer}
        </View>
      ) : null}
    </View>
  );
}

export type ScreenScrollRef = KeyboardAwareScrollViewRef;

/**
 * The library sets this mode on mounting, and any dialog or screen that closes above takes it away.
 * Android would then pan the window on top of the scroll.
 */
function keepWindowStill(): void {
  KeyboardController.setInputMode(AndroidSoftInputModes.SOFT_INPUT_ADJUST_RESIZE);
}

/** A screen's scrolling body, which keeps the field being typed in above the keyboard. */
export function ScreenScroll({
  contentContainerStyle,
  ...props
}: KeyboardAwareScrollViewProps & { ref?: Ref<ScreenScrollRef> }): ReactElement {
  const { bottom } = useSafeAreaInsets();
  return (
    <KeyboardAwareScrollView
      bottomOffset={KEYBOARD_CLEARANCE}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="interactive"
      onTouchStart={keepWindowStill}
      contentContainerStyle={[
        styles.body,
        { paddingBottom: bottom + space.xl },
        contentContainerStyle,
      ]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    minHeight: touchTarget.riding,
    paddingHorizontal: space.xs,
  },
  innerHeader: { borderBottomWidth: StyleSheet.hairlineWidth },
  homeHeader: { paddingStart: space.lg, paddingVertical: space.sm },
  body: { gap: space.xl, paddingHorizontal: space.lg, paddingTop: space.lg },
  footer: {
    gap: space.md,
    paddingHorizontal: space.lg,
    paddingTop: space.md,
    borderTopWidth: StyleSheet.hairlineWidth,
  },
});
