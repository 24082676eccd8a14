import type { Ride } from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import { setStringAsync } from 'expo-clipboard';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button, useIsCramped, useNotice } from '../../design-system/index.ts';
import { useDevice } from '../../providers/index.ts';
import { QrDialog } from './QrDialog.tsx';

/** `main` while sharing the link is the thing to do. */
export function ShareActions({ ride, main }: { ride: Ride; main: boolean }): ReactElement {
  const device = useDevice();
  const notify = useNotice();
  const stacked = useIsCramped();
  const [showingCode, setShowingCode] = useState(false);

  function share(): void {
    device
      .share({ title: ride.title, url: ride.url })
      .catch(() => notify("Couldn't share. Copy the link instead.", { tone: 'problem' }));
  }

  async function copy(): Promise<void> {
    if (await setStringAsync(ride.url).catch(() => false)) notify('Link copied');
    else notify("Couldn't copy the link.", { tone: 'problem' });
  }

  const tile = { variant: 'secondary', style: !stacked && styles.tile } as const;
  return (
    <View style={stacked ? styles.stack : styles.tiles}>
      <Button
        {...tile}
        {...(main && { variant: 'primary' })}
        label="Share"
        icon="share-outline"
        onPress={share}
      />
      <Button {...tile} label="Copy link" icon="copy-outline" onPress={() => void copy()} />
      <Button
        {...tile}
        label="QR code"
        icon="qr-code-outline"
        onPress={() => setShowingCode(true)}
      />
      {showingCode && <QrDialog ride={ride} onDismiss={() => setShowingCode(false)} />}
    </View>
  );
}

const styles = StyleSheet.create({
  stack: { gap: space.sm },
  tiles: { flexDirection: 'row', gap: space.sm },
  tile: {
    flexDirection: 'column',
    flexGrow: 1,
    flexBasis: 0,
    gap: 0,
    paddingHorizontal: space.xs,
    paddingTop: space.md,
  },
});
