import { radius, space, touchTarget } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { Pressable, type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';
import { Caption } from './Caption.tsx';
import { Icon, type IconName } from './Icon.tsx';
import { Text } from './Text.tsx';
import { type ColorRole, opacity, useTheme } from './theme.ts';
import { useAnnouncement } from './useAnnouncement.ts';

const tones = {
  warning: { fill: 'amberWash', ink: 'amberText' },
  neutral: { fill: 'surfaceStrong', ink: 'text' },
} satisfies Record<string, { fill: ColorRole; ink: ColorRole }>;

export interface BannerProps {
  title: string;
  detail?: string;
  icon?: IconName;
  tone?: keyof typeof tones;
  actions?: readonly { label: string; onPress: () => void }[];
  style?: StyleProp<ViewStyle>;
}

/** A state that lasts. */
export function Banner({
  title,
  detail,
  icon = 'warning',
  tone = 'warning',
  actions = [],
  style,
}: BannerProps): ReactElement {
  const { colors } = useTheme();
  const { fill, ink } = tones[tone];
  useAnnouncement(title);
  return (
    <View role="status" style={[styles.banner, { backgroundColor: colors[fill] }, style]}>
      <Icon inline name={icon} color={ink} />
      <View style={styles.words}>
        <View style={styles.message}>
          <Text variant="bodyStrong" color={ink}>
            {title}
          </Text>
          <Caption color={ink}>{detail}</Caption>
        </View>
        {actions.length > 0 && (
          <View style={styles.actions}>
            {actions.map(({ label, onPress }) => (
              <Pressable
                key={label}
                role="button"
                onPress={() => onPress()}
                style={({ pressed }) => [styles.action, pressed && styles.pressed]}
              >
                <Text variant="bodyStrong" color={ink} style={styles.actionLabel}>
                  {label}
                </Text>
              </Pressable>
            ))}
          </View>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  banner: { flexDirection: 'row', gap: space.md, padding: space.md, borderRadius: radius.md },
  // An action stands beside a short message, and beneath a long one.
  words: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'flex-start',
    columnGap: space.lg,
    rowGap: space.sm,
  },
  message: { flexGrow: 1, flexShrink: 1 },
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: space.xl,
    flexShrink: 1,
    marginVertical: -space.md,
  },
  action: {
    minWidth: touchTarget.standard,
    flexShrink: 1,
    paddingVertical: space.md,
  },
  actionLabel: { textDecorationLine: 'underline' },
  pressed: { opacity: opacity.pressed },
});
