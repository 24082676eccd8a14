import { space } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button, IconButton, StatusTag, Text, useTheme } from '../../design-system/index.ts';

interface LiveHeaderProps {
  title: string;
  onLeave: () => void;
  onEnd?: () => void;
  onHeight: (height: number) => void;
}

/** End is at the top and its confirmation at the bottom, so no double tap can reach both. */
export function LiveHeader({ title, onLeave, onEnd, onHeight }: LiveHeaderProps): ReactElement {
  const { colors } = useTheme();
  const { top } = useSafeAreaInsets();
  return (
    <View
      style={[
        styles.header,
        { paddingTop: top, backgroundColor: colors.surface, borderColor: colors.line },
      ]}
      onLayout={(event) => onHeight(event.nativeEvent.layout.height)}
    >
      <IconButton icon="arrow-back" label="Back" size="riding" onPress={onLeave} />
      <View style={styles.ride}>
        <StatusTag status="live" />
        <Text role="heading" variant="smallStrong" numberOfLines={1}>
          {title}
        </Text>
      </View>
      {onEnd && <Button label="End ride" variant="destructive" size="riding" onPress={onEnd} />}
    </View>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', borderBottomWidth: 1 },
  ride: { flex: 1, gap: 2, paddingVertical: space.sm, overflow: 'hidden' },
});
