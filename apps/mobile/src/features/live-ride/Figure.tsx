import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '../../design-system/index.ts';

const oneLine = { numberOfLines: 1, adjustsFontSizeToFit: true };

interface FigureProps {
  label: string;
  /** Null is a number that is not known. */
  value: string | null;
  wide?: boolean;
}

export function Figure({ label, value, wide = false }: FigureProps): ReactElement {
  return (
    <View
      accessible
      role="group"
      aria-label={`${label}: ${value ?? 'unknown'}`}
      style={wide ? styles.wide : styles.narrow}
    >
      <Text variant="figure" {...oneLine}>
        {value ?? '–'}
      </Text>
      <Text variant="label" color="textMuted" {...oneLine} style={styles.label}>
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  wide: { flex: 4 },
  narrow: { flex: 3 },
  label: { letterSpacing: 0.25 },
});
