import { radius, space, touchTarget } from '@taillight/theme/tokens';
import { Children, Fragment, isValidElement, type ReactElement, type ReactNode } from 'react';
import { Pressable, type PressableProps, StyleSheet, View } from 'react-native';
import { Caption } from './Caption.tsx';
import { Icon, type IconName } from './Icon.tsx';
import { Spinner } from './Spinner.tsx';
import { Text } from './Text.tsx';
import { useTheme } from './theme.ts';

export interface RowProps extends Pick<PressableProps, 'role' | 'aria-checked' | 'aria-label'> {
  label: string;
  detail?: string;
  /** A sentence or two, across the row's whole width. */
  explanation?: string;
  icon?: IconName;
  trailing?: ReactNode;
  destructive?: boolean;
  busy?: boolean;
  disabled?: boolean;
  onPress?: () => void;
}

export function Row({
  label,
  detail,
  explanation,
  icon,
  trailing,
  destructive = false,
  busy = false,
  disabled = false,
  onPress,
  ...accessibility
}: RowProps): ReactElement {
  const { colors } = useTheme();
  const content = (
    <>
      <View style={styles.line}>
        {icon && <Icon name={icon} color={destructive ? 'lampText' : 'textMuted'} />}
        <View style={styles.words}>
          <Text color={destructive ? 'lampText' : 'text'}>{label}</Text>
          <Caption>{detail}</Caption>
        </View>
        {busy ? <Spinner /> : trailing}
      </View>
      <Caption>{explanation}</Caption>
    </>
  );
  if (!onPress) return <View style={styles.row}>{content}</View>;
  return (
    <Pressable
      role="button"
      aria-label={label}
      accessibilityHint={detail ?? explanation}
      aria-busy={busy}
      {...accessibility}
      disabled={disabled || busy}
      onPress={() => onPress()}
      style={({ pressed }) => [styles.row, pressed && { backgroundColor: colors.surfaceStrong }]}
    >
      {content}
    </Pressable>
  );
}

export function Hairline({ inset = 0 }: { inset?: number }): ReactElement {
  const { colors } = useTheme();
  return <View style={[styles.hairline, { marginStart: inset, backgroundColor: colors.line }]} />;
}

/** Rows on one surface, with hairlines between. */
export function RowGroup({ children }: { children: ReactNode }): ReactElement {
  const { colors } = useTheme();
  return (
    <View style={[styles.group, { backgroundColor: colors.surface }]}>
      {Children.toArray(children)
        .filter(isValidElement)
        .map((row, index) => (
          <Fragment key={row.key}>
            {index > 0 && <Hairline inset={space.lg} />}
            {row}
          </Fragment>
        ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    justifyContent: 'center',
    gap: space.xs,
    minHeight: touchTarget.riding,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
  },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  words: { flex: 1 },
  hairline: { height: StyleSheet.hairlineWidth },
  group: { borderRadius: radius.md, overflow: 'hidden' },
});
