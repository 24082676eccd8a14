import { formatDistance } from '@taillight/geo/units';
import type { RidePhase, RideSummary } from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import { memo, type ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { statusLabel, StatusTag, Text, useIsCramped, useTheme } from '../../design-system/index.ts';
import { useDraft } from '../ride-editor/drafts/DraftsProvider.tsx';
import { RidePhoto } from '../ride-facts/RidePhoto.tsx';
import { describeRideTime, type Reader } from '../../time/rideTime.ts';

const PHOTO_SIZE = 80;
export const ROW_TEXT_INSET = space.lg + PHOTO_SIZE + space.lg;

interface RideRowProps {
  ride: RideSummary;
  phase: RidePhase;
  reader: Reader;
  now: number;
  onOpen: (rideId: string) => void;
}

export const RideRow = memo(function RideRow({
  ride,
  phase,
  reader,
  now,
  onOpen,
}: RideRowProps): ReactElement {
  const { colors } = useTheme();
  const status = useDraft(ride.id)?.unfinished ? 'unfinished' : phase;
  const when = describeRideTime(ride, reader, now).brief;
  const cramped = useIsCramped();
  const title = (
    <Text variant="heading" numberOfLines={2}>
      {ride.title}
    </Text>
  );
  return (
    <Pressable
      role="button"
      aria-label={`${ride.title}, ${when}, ${statusLabel(status)}`}
      onPress={() => onOpen(ride.id)}
      style={({ pressed }) => [
        styles.row,
        phase === 'live' && { backgroundColor: colors.lampWash },
        pressed && { backgroundColor: colors.surfaceStrong },
      ]}
    >
      {cramped && title}
      <View style={styles.line}>
        <RidePhoto photoUrl={ride.photoUrl} size="small" style={styles.photo} />
        <View style={styles.words}>
          {!cramped && title}
          <Text variant="small" color="textMuted">
            {when}
          </Text>
          <View style={styles.facts}>
            <StatusTag status={status} />
            {ride.routeDistanceM !== null && (
              <Text variant="label" color="textMuted">
                {formatDistance(ride.routeDistanceM, reader.locale)}
              </Text>
            )}
          </View>
        </View>
      </View>
    </Pressable>
  );
});

const styles = StyleSheet.create({
  row: {
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
  },
  line: { flexDirection: 'row', gap: space.lg },
  photo: { width: PHOTO_SIZE, height: PHOTO_SIZE },
  words: { flex: 1, justifyContent: 'center' },
  facts: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: space.sm,
    marginTop: space.sm,
  },
});
