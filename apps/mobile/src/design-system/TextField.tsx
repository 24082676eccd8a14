import { countCharacters } from '@taillight/protocol';
import { space, type TypeRole } from '@taillight/theme/tokens';
import { type ComponentType, type ReactElement, type ReactNode, useState } from 'react';
import { StyleSheet, TextInput, type TextInputProps, View } from 'react-native';
import { Field, type FieldProps } from './Field.tsx';
import { fieldFrame } from './fieldFrame.ts';
import { Icon, type IconName } from './Icon.tsx';
import { useTextLimit } from './largeText.tsx';
import { Text } from './Text.tsx';
import { useTheme } from './theme.ts';
import { typeStyle } from './typography.ts';

const COUNTER_FROM_SHARE = 0.75;

export interface TextFieldProps extends FieldProps, TextInputProps {
  /** Shows a counter near the limit. Not `maxLength`, which cuts pasted text and miscounts emoji. */
  maxCharacters?: number;
  variant?: TypeRole;
  icon?: IconName;
  trailing?: ReactNode;
  /** In a bottom sheet, the device's `SheetTextInput`. */
  Input?: ComponentType<TextInputProps>;
}

export function TextField({
  label,
  hideLabel,
  optional,
  hint,
  error,
  maxCharacters = Infinity,
  variant = 'body',
  icon,
  trailing,
  Input = TextInput,
  style,
  ...input
}: TextFieldProps): ReactElement {
  const { colors, mode } = useTheme();
  const limit = useTextLimit(variant);
  const [active, setActive] = useState(false);
  const length = countCharacters(input.value?.trim() ?? '');
  const counter = length >= maxCharacters * COUNTER_FROM_SHARE && (
    <Text variant="small" color={length > maxCharacters ? 'lampText' : 'textMuted'}>
      {length} / {maxCharacters}
    </Text>
  );
  // A line height pushes the text of a one-line input off centre on iOS.
  const { lineHeight, ...font } = typeStyle(variant);

  return (
    <Field {...{ label, hideLabel, optional, hint, error }} aside={counter}>
      <View style={fieldFrame(colors, { invalid: Boolean(error), active })}>
        {icon && <Icon name={icon} color="textMuted" size={20} />}
        <Input
          aria-label={label}
          accessibilityHint={error ?? hint}
          keyboardAppearance={mode}
          placeholderTextColor={colors.textMuted}
          cursorColor={colors.lampText}
          maxFontSizeMultiplier={limit}
          {...input}
          onFocus={(event) => {
            setActive(true);
            input.onFocus?.(event);
          }}
          onBlur={(event) => {
            setActive(false);
            input.onBlur?.(event);
          }}
          style={[
            styles.input,
            font,
            { color: colors.text },
            input.multiline && { lineHeight, textAlignVertical: 'top' },
            style,
          ]}
        />
        {trailing}
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  input: {
    flex: 1,
    minWidth: 0,
    alignSelf: 'stretch',
    paddingHorizontal: 0,
    paddingTop: space.md,
    paddingBottom: space.md,
    // The frame shows the focus.
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
});
