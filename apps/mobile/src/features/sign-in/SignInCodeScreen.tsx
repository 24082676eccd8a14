import {
  fieldMessages,
  MINUTE_MS,
  SIGN_IN_CODE_LENGTH,
  SIGN_IN_CODE_LIFETIME_MS,
} from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import { useMutation } from '@tanstack/react-query';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  Button,
  Screen,
  ScreenScroll,
  Text,
  TextField,
  useNotice,
} from '../../design-system/index.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { useServices } from '../../providers/index.ts';
import { describeFailure } from '../../queries/describeFailure.ts';
import { readTypedCode } from './typedCode.ts';

export function SignInCodeScreen({ navigation, route }: ScreenProps<'SignInCode'>): ReactElement {
  const { email } = route.params;
  const { session } = useServices();
  const notify = useNotice();
  const [code, setCode] = useState('');
  const [problem, setProblem] = useState<string | null>(null);
  const showingFailure = {
    onMutate: () => setProblem(null),
    onError: (error: Error) => setProblem(describeFailure(error)),
  };
  const signIn = useMutation({
    ...showingFailure,
    mutationFn: (typed: string) => session.signIn(email, typed),
  });
  const resend = useMutation({
    ...showingFailure,
    mutationFn: () => session.requestCode(email),
    onSuccess: () => {
      setCode('');
      notify('New code sent');
    },
  });

  function submit(typed: string): void {
    if (typed.length < SIGN_IN_CODE_LENGTH) setProblem(fieldMessages.code(SIGN_IN_CODE_LENGTH));
    else if (!signIn.isPending) signIn.mutate(typed);
  }

  function change(text: string): void {
    const typed = readTypedCode(text);
    if (typed === code) return;
    setCode(typed);
    setProblem(null);
    if (typed.length === SIGN_IN_CODE_LENGTH) submit(typed);
  }

  return (
    <Screen onBack={() => navigation.goBack()}>
      <ScreenScroll>
        <View style={styles.stack}>
          <Text role="heading" variant="display">
            Check your inbox
          </Text>
          <Text color="textMuted">
            We sent a {SIGN_IN_CODE_LENGTH}-digit code to <Text variant="bodyStrong">{email}</Text>.
            It works for {SIGN_IN_CODE_LIFETIME_MS / MINUTE_MS} minutes.
          </Text>
        </View>
        <TextField
          label="Code"
          variant="figure"
          value={code}
          onChangeText={change}
          error={problem}
          autoFocus
          inputMode="numeric"
          autoComplete="one-time-code"
          onSubmitEditing={() => submit(code)}
          style={styles.code}
        />
        <View style={styles.stack}>
          <Button label="Sign in" busy={signIn.isPending} onPress={() => submit(code)} />
          <Button
            label="Resend code"
            variant="quiet"
            busy={resend.isPending}
            onPress={resend.mutate}
          />
          <Button label="Change address" variant="quiet" onPress={() => navigation.goBack()} />
        </View>
      </ScreenScroll>
    </Screen>
  );
}

const styles = StyleSheet.create({ stack: { gap: space.sm }, code: { letterSpacing: space.md } });
