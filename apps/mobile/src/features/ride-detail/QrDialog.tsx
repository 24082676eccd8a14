import type { Ride } from '@taillight/protocol';
import { palettes, radius, space } from '@taillight/theme/tokens';
import { type ReactElement, useEffect } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import QRCode from 'react-native-qrcode-svg';
import { Button, Dialog, FittedText, Text } from '../../design-system/index.ts';
import { useDevice } from '../../providers/index.ts';

const LARGEST_CODE = 296;
/** The blank edge that a camera needs to find the code. */
const QUIET_ZONE = space.xxl;
// Dark on light in either theme, since many cameras cannot read the reverse.
const { surface: paper, text: ink } = palettes.light;

/** Held up at the meeting point, so the screen stays on. */
export function QrDialog({ ride, onDismiss }: { ride: Ride; onDismiss: () => void }): ReactElement {
  const { keepScreenAwake } = useDevice();
  const { width, height } = useWindowDimensions();
  useEffect(() => keepScreenAwake(), [keepScreenAwake]);

  const size = Math.min(LARGEST_CODE, width - 2 * (space.lg + QUIET_ZONE), height * 0.36);
  const code = (
    <>
      <View accessible role="img" aria-label="QR code of the ride's link" style={styles.paper}>
        <QRCode value={ride.url} size={size} color={ink} backgroundColor={paper} />
      </View>
      <FittedText>
        <Text selectable variant="heading" style={styles.link}>
          {ride.url.replace(/^https?:\/\//, '')}
        </Text>
      </FittedText>
    </>
  );
  return (
    <Dialog visible title="Scan to follow" message={ride.title} field={code} onDismiss={onDismiss}>
      <Button label="Done" variant="secondary" onPress={onDismiss} />
    </Dialog>
  );
}

const styles = StyleSheet.create({
  paper: {
    alignSelf: 'center',
    padding: QUIET_ZONE,
    borderRadius: radius.md,
    backgroundColor: paper,
  },
  link: { textAlign: 'center' },
});
