import type { Ride } from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useKeyboardState } from 'react-native-keyboard-controller';
import { FittedText, Hairline, Section, Toggle } from '../../design-system/index.ts';
import { useServices } from '../../providers/index.ts';
import type { Sharing } from '../../sync/sharingState.ts';
import { BroadcastList } from '../broadcasts/BroadcastList.tsx';
import { QuickTextsDialog, QuickTextsRow } from '../broadcasts/EditQuickTexts.tsx';
import { useBroadcastHistory } from '../broadcasts/useBroadcastHistory.ts';
import { useQuickTexts } from '../broadcasts/useQuickTexts.ts';
import { MapSheet } from './MapSheet.tsx';
import { SheetBroadcasts } from './SheetBroadcasts.tsx';

interface LiveSheetProps {
  ride: Ride;
  sharing: Sharing | null;
  top: number;
  onRestingHeight: (height: number) => void;
  /** Heads the sheet, and makes way for the keyboard. */
  children: ReactNode;
}

export function LiveSheet({ ride, sharing, children, ...sheet }: LiveSheetProps): ReactElement {
  const { tracker } = useServices();
  const typing = useKeyboardState((keyboard) => keyboard.isVisible);
  const quickTexts = useQuickTexts();
  const [latest, ...earlier] = useBroadcastHistory(ride.id);

  const renderGlance = (open: boolean): ReactElement => (
    <View style={styles.inset}>
      <FittedText>{!typing && <View style={styles.head}>{children}</View>}</FittedText>
      <SheetBroadcasts {...{ ride, latest, open }} quickTexts={quickTexts.texts} />
    </View>
  );

  return (
    <>
      <MapSheet {...sheet} renderGlance={renderGlance}>
        {earlier.length > 0 && (
          <View style={styles.inset}>
            <Hairline />
            <BroadcastList entries={earlier} timezone={ride.timezone} />
          </View>
        )}
        <View style={[styles.inset, styles.options]}>
          <Section title="Options" />
        </View>
        {sharing && ride.routePolyline ? (
          <Toggle
            label="Pause at the finish"
            explanation="Sharing pauses when you finish the route and leave it. Turn this off to ride on."
            value={sharing.pauseAtFinish}
            onChange={tracker.setPauseAtFinish}
          />
        ) : null}
        <QuickTextsRow {...quickTexts} />
      </MapSheet>
      {/* Outside the sheet, which hides all that is in it when it comes to rest. */}
      <QuickTextsDialog {...quickTexts} />
    </>
  );
}

const styles = StyleSheet.create({
  inset: { paddingHorizontal: space.lg },
  head: { paddingBottom: space.md },
  options: { paddingTop: space.lg },
});
