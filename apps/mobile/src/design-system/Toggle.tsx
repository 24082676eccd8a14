import { radius } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated from 'react-native-reanimated';
import { Icon } from './Icon.tsx';
import { Row } from './Row.tsx';
import { useTheme } from './theme.ts';

const THUMB_TRAVEL = 20;

interface ToggleProps {
  label: string;
  explanation?: string;
  value: boolean;
  disabled?: boolean;
  onChange: (value: boolean) => void;
}

/** A row that is a switch all over, so it is one large target and one stop for a screen reader. */
export function Toggle({ value, onChange, ...row }: ToggleProps): ReactElement {
  const { colors } = useTheme();
  const track = value
    ? { backgroundColor: colors.text, borderColor: colors.text }
    : { backgroundColor: colors.surfaceStrong, borderColor: colors.outline };
  return (
    <Row
      {...row}
      role="switch"
      aria-checked={value}
      onPress={() => onChange(!value)}
      trailing={
        <View style={[styles.track, track]}>
          <Animated.View
            style={[
              styles.thumb,
              {
                backgroundColor: value ? colors.surface : colors.outline,
                transform: [{ translateX: value ? THUMB_TRAVEL : 0 }],
                transitionProperty: 'transform',
                transitionDuration: 150,
              },
            ]}
          >
            {value && <Icon name="checkmark" size={16} />}
          </Animated.View>
        </View>
      }
    />
  );
}

const styles = StyleSheet.create({
  track: { width: 52, padding: 2, borderWidth: 2, borderRadius: radius.round },
  thumb: {
    width: 24,
    height: 24,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.round,
  },
});
