import { space } from '@taillight/theme/tokens';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { InlineError } from './InlineError.tsx';
import { Text } from './Text.tsx';

export interface FieldProps {
  label: string;
  /** Leaves the label to screen readers, where the place says enough. */
  hideLabel?: boolean;
  optional?: boolean;
  hint?: string;
  error?: string | null;
}

/** A control with its label above and its hint or error beneath. */
export function Field({
  label,
  hideLabel = false,
  optional = false,
  hint,
  error,
  aside,
  children,
}: FieldProps & { aside?: ReactNode; children: ReactNode }): ReactElement {
  return (
    <View style={styles.field}>
      {!hideLabel && (
        <View style={styles.labels}>
          <Text variant="smallStrong" style={styles.label}>
            {label}
          </Text>
          {optional && (
            <Text variant="small" color="textMuted">
              Optional
            </Text>
          )}
        </View>
      )}
      {children}
      {error || hint || aside ? (
        <View style={styles.line}>
          <View style={styles.main}>
            <InlineError message={error} />
            {hint && !error ? (
              <Text variant="small" color="textMuted">
                {hint}
              </Text>
            ) : null}
          </View>
          {aside}
        </View>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: space.sm },
  labels: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md },
  label: { flexGrow: 1, flexShrink: 1 },
  line: { flexDirection: 'row', gap: space.md },
  main: { flex: 1 },
});
