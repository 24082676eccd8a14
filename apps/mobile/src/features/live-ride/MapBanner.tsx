import { space } from '@taillight/theme/tokens';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  Caption,
  Icon,
  type IconName,
  Text,
  useAnnouncement,
  useTheme,
} from '../../design-system/index.ts';

interface MapBannerProps {
  title: string;
  detail?: string;
  icon?: IconName;
  /** Icon buttons. */
  children?: ReactNode;
}

/** Solid amber, to be seen from the saddle, and low, to leave a small phone its map. */
export function MapBanner({ title, detail, icon, children }: MapBannerProps): ReactElement {
  const { colors } = useTheme();
  useAnnouncement(title);
  return (
    <View
      role="status"
      style={[styles.banner, { backgroundColor: colors.amber, borderColor: colors.surface }]}
    >
      {icon && <Icon name={icon} color="onAmber" />}
      <View style={styles.words}>
        <Text color="onAmber" variant={icon ? 'bodyStrong' : 'smallStrong'}>
          {title}
        </Text>
        <Caption color="onAmber">{detail}</Caption>
      </View>
      <View style={styles.buttons}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  banner: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingStart: space.lg,
    borderBottomWidth: 1,
  },
  words: { flex: 1, paddingVertical: space.xs },
  buttons: { flexDirection: 'row' },
});
