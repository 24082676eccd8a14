import { useBottomSheet } from '@gorhom/bottom-sheet';
import type { Ride } from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { FittedText, IconButton, Text } from '../../design-system/index.ts';
import { useDevice } from '../../providers/index.ts';
import { BroadcastRow } from '../broadcasts/BroadcastRow.tsx';
import { Composer } from '../broadcasts/Composer.tsx';
import type { HistoryEntry } from '../broadcasts/history.ts';

interface SheetBroadcastsProps {
  ride: Ride;
  quickTexts: readonly string[];
  latest: HistoryEntry | undefined;
  open: boolean;
}

/** The composer, the last broadcast, and a button for gloves and screen readers that cannot drag. */
export function SheetBroadcasts({
  ride,
  quickTexts,
  latest,
  open,
}: SheetBroadcastsProps): ReactElement {
  const { SheetTextInput } = useDevice();
  const { expand, collapse } = useBottomSheet();

  /** The sheet would otherwise come to rest behind the keyboard. */
  function showMap(): void {
    Keyboard.dismiss();
    collapse();
  }

  return (
    <>
      <FittedText>
        <Composer
          rideId={ride.id}
          quickTexts={quickTexts}
          Input={SheetTextInput}
          onSend={collapse}
        />
      </FittedText>
      <View style={styles.line}>
        <View style={styles.latest}>
          <FittedText when={!open}>
            {latest ? (
              <BroadcastRow entry={latest} timezone={ride.timezone} brief={!open} />
            ) : (
              <View style={styles.nothingYet}>
                <Text variant="bodyStrong" color="textMuted">
                  No broadcasts yet
                </Text>
                <Text variant="small" color="textMuted">
                  Tap a quick text, then send.
                </Text>
              </View>
            )}
          </FittedText>
        </View>
        <IconButton
          size="riding"
          icon={open ? 'chevron-down' : 'chevron-up'}
          label={open ? 'Show the map' : 'Show history and options'}
          onPress={open ? showMap : expand}
          style={styles.toggle}
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: space.sm },
  latest: { flex: 1 },
  nothingYet: { paddingVertical: space.md },
  toggle: { marginTop: space.sm },
});
