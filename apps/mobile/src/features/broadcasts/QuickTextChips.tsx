import { radius, space, touchTarget } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { opacity, Text, useTheme } from '../../design-system/index.ts';

interface QuickTextChipsProps {
  texts: readonly string[];
  chosen: string;
  onChoose: (text: string) => void;
}

/** Equal and always in the same place, so that a thumb finds one without looking. */
export function QuickTextChips({ texts, chosen, onChoose }: QuickTextChipsProps): ReactElement {
  const { colors } = useTheme();
  return (
    <View style={styles.chips}>
      {texts.map((text, slot) => (
        <Pressable
          key={slot}
          role="button"
          accessibilityHint="Puts this text in the broadcast"
          onPress={() => onChoose(text)}
          style={({ pressed }) => [
            styles.chip,
            { backgroundColor: text === chosen ? colors.text : colors.surfaceStrong },
            pressed && styles.pressed,
          ]}
        >
          <Text
            variant="smallStrong"
            color={text === chosen ? 'surface' : 'text'}
            numberOfLines={2}
            style={styles.label}
          >
            {text}
          </Text>
        </Pressable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  chips: { flexDirection: 'row', gap: space.sm },
  chip: {
    flex: 1,
    justifyContent: 'center',
    minHeight: touchTarget.riding,
    padding: 2,
    borderRadius: radius.md,
  },
  label: { textAlign: 'center' },
  pressed: { opacity: opacity.pressed },
});
