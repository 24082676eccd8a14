import { space } from '@taillight/theme/tokens';
import type { ReactElement, ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { RoadPicture } from './RoadPicture.tsx';
import { Spinner } from './Spinner.tsx';
import { Text } from './Text.tsx';

interface EmptyStateProps {
  title: string;
  detail: string;
  /** Something went wrong, as against there being nothing yet. */
  failed?: boolean;
  /** Banners, which scroll with it. */
  header?: ReactNode;
  /** What to do next. */
  children?: ReactNode;
}

export function EmptyState({
  title,
  detail,
  failed = false,
  header,
  children,
}: EmptyStateProps): ReactElement {
  return (
    <ScrollView contentContainerStyle={styles.page}>
      {header}
      <View style={styles.state}>
        <RoadPicture lit={!failed} height={150} />
        <View style={styles.words}>
          <Text role="heading" variant="title">
            {title}
          </Text>
          <Text color="textMuted">{detail}</Text>
        </View>
        {children}
      </View>
    </ScrollView>
  );
}

export function LoadingState({ label }: { label: string }): ReactElement {
  return (
    <View accessible role="progressbar" aria-label={label} style={styles.state}>
      <Spinner />
    </View>
  );
}

const styles = StyleSheet.create({
  page: { flexGrow: 1 },
  state: {
    flexGrow: 1,
    justifyContent: 'center',
    gap: space.xl,
    padding: space.lg,
    paddingBottom: space.huge,
  },
  words: { gap: space.sm },
});
