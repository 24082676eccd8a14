import { space } from '@taillight/theme/tokens';
import { useIsMutating } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button, FittedText, InlineError, LaneProgress, Text } from '../../design-system/index.ts';
import { fieldWork } from './fieldWork.ts';
import { stepLabels } from './saveWording.ts';
import type { Save } from './useSave.ts';

export function SaveBar({ submit, busy, progress, problem }: Save): ReactElement {
  const fieldPending = useIsMutating(fieldWork) > 0;
  return (
    <>
      <FittedText>
        <InlineError message={problem?.message} detail={problem?.detail} />
      </FittedText>
      {progress && (
        <View style={styles.progress}>
          <View style={styles.line}>
            <Text variant="label" color="textMuted">
              {stepLabels[progress.step]}
            </Text>
            {progress.share > 0 && <Text variant="label">{Math.round(progress.share * 100)}%</Text>}
          </View>
          <LaneProgress
            share={progress.step === 'publish' ? 1 : progress.share}
            label={stepLabels[progress.step]}
          />
        </View>
      )}
      <Button label="Save" busy={busy} disabled={fieldPending} onPress={submit} />
    </>
  );
}

const styles = StyleSheet.create({
  progress: { gap: space.sm },
  line: { flexDirection: 'row', justifyContent: 'space-between' },
});
