import { type ComponentProps, type ReactNode, useState } from 'react';
import { StyleSheet, TextInput } from 'react-native';

import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { fonts, radius, space, touch } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeProblem } from '@/words/problems';

export interface TextFieldProps extends Omit<ComponentProps<typeof TextInput>, 'style'> {
  label: string;
  /** Leaves the label to screen readers, where a placeholder says enough. */
  hideLabel?: boolean;
  size?: keyof typeof touch;
  hint?: string;
  /** A `Problem` code, which is put into words here, or a sentence. */
  error?: string;
  /** Inside the field, at its right: a unit or a button. */
  trailing?: ReactNode;
}

/**
 * A value from outside a sheet reaches it one commit late, and in between a native input would put
 * the old text back. So what was typed stands until the value itself changes.
 */
function useTypedText(value: string | undefined) {
  const [latest, setLatest] = useState({ value, text: value });
  if (latest.value !== value) setLatest({ value, text: value });
  return [latest.text, (text: string) => setLatest({ value, text })] as const;
}

export function TextField({
  label,
  hideLabel,
  size = 'usual',
  hint,
  error,
  trailing,
  ...input
}: TextFieldProps) {
  const words = useWords();
  const colors = useTheme();
  const [focused, setFocused] = useState(false);
  const [text, setText] = useTypedText(input.value);
  const borderColor = colors[error ? 'danger' : focused ? 'accent' : 'line'];

  return (
    <Stack gap="xs">
      {!hideLabel && (
        <Text variant="label" tone="muted">
          {label}
        </Text>
      )}
      <Inline style={[styles.box, { backgroundColor: colors.card, borderColor }]}>
        <TextInput
          aria-label={label}
          placeholderTextColor={colors.muted}
          {...input}
          // Android would select everything again when the field is resized in mid-number.
          selectTextOnFocus={input.selectTextOnFocus && !focused}
          value={text}
          onChangeText={(typed) => {
            setText(typed);
            input.onChangeText?.(typed);
          }}
          onFocus={(event) => {
            setFocused(true);
            input.onFocus?.(event);
          }}
          onBlur={(event) => {
            setFocused(false);
            input.onBlur?.(event);
          }}
          style={[
            styles.input,
            { minHeight: touch[size] },
            input.multiline && styles.tall,
            { color: colors.ink },
          ]}
        />
        {trailing}
      </Inline>
      {!!error && (
        <Text role="alert" variant="label" tone="danger">
          {describeProblem(words, error)}
        </Text>
      )}
      {!error && !!hint && (
        <Text variant="caption" tone="muted">
          {hint}
        </Text>
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({
  box: { borderWidth: 2, borderRadius: radius.control, paddingRight: space.m },
  input: {
    flex: 1,
    minWidth: 0,
    paddingLeft: space.m,
    fontFamily: fonts.regular,
    fontSize: 18,
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
  tall: { minHeight: 88, maxHeight: 200, paddingVertical: space.m, textAlignVertical: 'top' },
});
