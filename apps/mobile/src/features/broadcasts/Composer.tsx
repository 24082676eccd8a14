import { BROADCAST_MAX_LENGTH, broadcastTextField, countCharacters } from '@taillight/protocol';
import { space, touchTarget, typeScale } from '@taillight/theme/tokens';
import { type ReactElement, useState } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { z } from 'zod';
import {
  FittedText,
  IconButton,
  Text,
  TextField,
  type TextFieldProps,
} from '../../design-system/index.ts';
import { useServices } from '../../providers/index.ts';
import { describeFailure } from '../../queries/describeFailure.ts';
import { QuickTextChips } from './QuickTextChips.tsx';
import { applyQuickText } from './quickTexts.ts';
import { useRemembered } from './useRemembered.ts';

const draftSchema = z.string();

interface ComposerProps extends Pick<TextFieldProps, 'Input'> {
  rideId: string;
  quickTexts: readonly string[];
  onSend?: () => void;
}

/** A chip only fills the field, so a brush of the glove sends nothing. */
export function Composer({ rideId, quickTexts, onSend, Input }: ComposerProps): ReactElement {
  const { outbox } = useServices();
  const [savedDraft, saveDraft] = useRemembered(`broadcastDraft/${rideId}`, draftSchema);
  const [refusal, setRefusal] = useState<string>();
  const draft = savedDraft ?? '';
  const left = BROADCAST_MAX_LENGTH - countCharacters(draft.trim());
  const problem = broadcastTextField.safeParse(draft).error?.issues[0]?.message;

  function write(text: string): void {
    setRefusal(undefined);
    saveDraft(text || null);
  }

  function send(): void {
    if (problem) return setRefusal(problem);
    write('');
    Keyboard.dismiss();
    onSend?.();
    outbox.send(rideId, draft).catch((error: unknown) => {
      write(draft);
      setRefusal(describeFailure(error));
    });
  }

  return (
    <View style={styles.composer}>
      <FittedText>
        <QuickTextChips
          texts={quickTexts}
          chosen={draft}
          onChoose={(text) => write(applyQuickText(draft, text, quickTexts))}
        />
      </FittedText>
      <View style={styles.line}>
        <View style={styles.field}>
          <TextField
            multiline
            hideLabel
            Input={Input}
            label="Broadcast"
            placeholder="Tell your followers"
            returnKeyType="send"
            submitBehavior="submit"
            value={draft}
            error={left < 0 ? problem : refusal}
            onChangeText={write}
            onSubmitEditing={send}
            style={styles.input}
            trailing={
              <FittedText>
                <Counter left={left} />
              </FittedText>
            }
          />
        </View>
        <IconButton
          icon="send"
          label="Send"
          size="riding"
          variant={problem ? 'secondary' : 'primary'}
          disabled={draft === ''}
          onPress={send}
        />
      </View>
    </View>
  );
}

function Counter({ left }: { left: number }): ReactElement {
  return (
    <View accessible role="note" aria-label={left < 0 ? `${-left} over the limit` : `${left} left`}>
      <Text variant="label" color={left < 0 ? 'lampText' : 'textMuted'}>
        {left}
      </Text>
    </View>
  );
}

const { lineHeight } = typeScale.body;
const FRAME_WIDTH = 1;
const INPUT_PADDING = (touchTarget.riding - lineHeight) / 2 - FRAME_WIDTH;

const styles = StyleSheet.create({
  composer: { gap: space.sm },
  line: { flexDirection: 'row', alignItems: 'flex-start', gap: space.sm },
  field: { flex: 1 },
  input: {
    paddingTop: INPUT_PADDING,
    paddingBottom: INPUT_PADDING,
    maxHeight: 4 * lineHeight + 2 * INPUT_PADDING,
  },
});
