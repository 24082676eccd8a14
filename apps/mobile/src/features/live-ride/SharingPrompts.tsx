import { space } from '@taillight/theme/tokens';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Banner, type BannerProps, Button, InlineError } from '../../design-system/index.ts';
import { useServices } from '../../providers/index.ts';
import type { StartFlow } from '../start-ride/useStartFlow.ts';

/** In the sheet, not in a dialog: nobody asked for it, so it must not land under a moving thumb. */
function Prompt({ children, ...banner }: BannerProps & { children: ReactNode }): ReactElement {
  return (
    <View style={styles.prompt}>
      <Banner {...banner} />
      {children}
    </View>
  );
}

export function FinishPrompt({ onEnd }: { onEnd: () => void }): ReactElement {
  const { tracker } = useServices();
  const look = { size: 'riding', style: styles.answer } as const;
  return (
    <Prompt
      icon="pause-circle"
      title="Sharing is paused"
      detail="You finished the route and left it, so your way home stays private."
    >
      <View style={styles.answers}>
        <Button {...look} label="Keep sharing" variant="secondary" onPress={tracker.keepSharing} />
        <Button {...look} label="End ride" onPress={onEnd} />
      </View>
    </Prompt>
  );
}

export function TakeOverPrompt({ flow }: { flow: StartFlow }): ReactElement {
  return (
    <Prompt
      icon="phone-portrait-outline"
      title="This phone isn't sharing"
      detail="Another phone has the ride. Sharing from here stops it there."
    >
      {!flow.asking && <InlineError message={flow.failure} />}
      <Button label="Share from this phone" size="riding" busy={flow.busy} onPress={flow.begin} />
    </Prompt>
  );
}

const styles = StyleSheet.create({
  prompt: { gap: space.sm },
  answers: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  answer: { flexGrow: 1 },
});
