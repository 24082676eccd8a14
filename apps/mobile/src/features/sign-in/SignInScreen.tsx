import { zodResolver } from '@hookform/resolvers/zod';
import { codeRequestSchema } from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { useController, useForm } from 'react-hook-form';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import {
  Button,
  InlineError,
  Mark,
  RoadPicture,
  Screen,
  ScreenScroll,
  Text,
  TextField,
  useIsCramped,
} from '../../design-system/index.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { useServices } from '../../providers/index.ts';
import { describeFailure } from '../../queries/describeFailure.ts';

/** On a shorter screen the picture would push the button out of sight. */
const ROOM_FOR_PICTURE = 660;

export function SignInScreen({ navigation }: ScreenProps<'SignIn'>): ReactElement {
  const { session } = useServices();
  const { height, fontScale } = useWindowDimensions();
  const cramped = useIsCramped();
  const { control, handleSubmit, setError, formState } = useForm({
    resolver: zodResolver(codeRequestSchema),
    defaultValues: { email: '' },
  });
  const { field, fieldState } = useController({ control, name: 'email' });
  const failure = formState.errors.root?.message;

  const requestCode = handleSubmit(async ({ email }) => {
    try {
      await session.requestCode(email);
      navigation.navigate('SignInCode', { email });
    } catch (error) {
      setError('root', { message: describeFailure(error) });
    }
  });
  const submit = (): void => {
    if (!formState.isSubmitting) void requestCode();
  };

  return (
    <Screen>
      <ScreenScroll contentContainerStyle={styles.page}>
        <View style={styles.brand}>
          <Mark size={36} />
          <Text variant="title">Taillight</Text>
        </View>
        <View style={styles.pitch}>
          {height / fontScale >= ROOM_FOR_PICTURE && <RoadPicture height={height / 5} />}
          <Text variant={cramped ? 'heading' : 'display'}>
            Lead the ride. Anyone with the link can follow.
          </Text>
        </View>
        <View style={styles.form}>
          <Text role="heading" variant="heading">
            Sign in
          </Text>
          <TextField
            label="E-mail"
            hint={
              failure
                ? undefined
                : "We'll send you a code. New here? That also creates your account."
            }
            placeholder="name@example.org"
            value={field.value}
            onChangeText={field.onChange}
            error={fieldState.error?.message}
            inputMode="email"
            autoComplete="email"
            autoCapitalize="none"
            autoCorrect={false}
            enterKeyHint="send"
            onSubmitEditing={submit}
          />
          <InlineError message={failure} />
          <Button label="Send code" busy={formState.isSubmitting} onPress={submit} />
        </View>
      </ScreenScroll>
    </Screen>
  );
}

const styles = StyleSheet.create({
  page: { flexGrow: 1 },
  brand: { flexDirection: 'row', alignItems: 'center', gap: space.xs, marginStart: -space.sm },
  pitch: { flexGrow: 1, justifyContent: 'center', gap: space.xl },
  form: { gap: space.lg },
});
