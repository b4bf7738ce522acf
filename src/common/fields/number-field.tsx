import KeyboardIcon from 'lucide-react-native/icons/keyboard';
import { useState } from 'react';
import { StyleSheet } from 'react-native';

import type { Parsed } from '@/trade/typing/parsed';
import { Button } from '@/ui/button';
import { IconButton } from '@/ui/icon-button';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { TextField, type TextFieldProps } from '@/ui/text-field';
import { space } from '@/ui/tokens';

import type { Key } from './keys';
import { usePaused } from './use-paused';

export interface NumberFieldProps extends Omit<TextFieldProps, 'trailing'> {
  value: string;
  onChangeText: (text: string) => void;
  /** For a field with a unit picker beside it. */
  hideUnit?: boolean;
}

interface Props extends NumberFieldProps {
  parsed: Parsed<unknown>;
  /** What a bare number is in. */
  unitName: string;
  keys: Key[];
}

/**
 * Plain numbers get the phone's large number pad. Fractions and units are one tap away on keys of
 * the same size, since no system keypad has them all.
 */
export function NumberField({ parsed, unitName, hideUnit, keys, error, ...field }: Props) {
  const { value, onChangeText } = field;
  const [showsKeys, setShowsKeys] = useState(false);
  const isPaused = usePaused(value);
  const complains = value.trim() !== '' && (isPaused || parsed.meanings);
  const hasOwnUnit = /[a-z%°º:'"‘’“”′″]/i.test(value);

  return (
    <Stack gap="s">
      <TextField
        inputMode="decimal"
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        returnKeyType="done"
        {...field}
        error={error ?? (complains ? parsed.error : undefined)}
        trailing={
          <Inline gap="xs" style={styles.trailing}>
            {!hideUnit && !hasOwnUnit && !parsed.meanings && (
              <Text variant="strong" tone="muted">
                {unitName}
              </Text>
            )}
            <IconButton
              label="Fraction and unit keys"
              icon={KeyboardIcon}
              tone={showsKeys ? 'ink' : 'accent'}
              aria-expanded={showsKeys}
              onPress={() => setShowsKeys(!showsKeys)}
            />
          </Inline>
        }
      />
      {showsKeys && (
        <Inline wrap>
          {keys.map(({ label, name, press }) => (
            <Button
              key={label}
              label={label}
              aria-label={name}
              size="glove"
              grow
              style={[styles.key, { flexBasis: keys.length > 6 ? '22%' : '30%' }]}
              onPress={() => onChangeText(press(value))}
            />
          ))}
        </Inline>
      )}
      {parsed.meanings?.map(({ label, text }) => (
        <Button key={text} label={label} onPress={() => onChangeText(text)} />
      ))}
    </Stack>
  );
}

const styles = StyleSheet.create({
  trailing: { marginRight: -space.m },
  key: { paddingHorizontal: 0 },
});
