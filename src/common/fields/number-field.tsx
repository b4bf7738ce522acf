import { useLingui } from '@lingui/react/macro';
import KeyboardIcon from 'lucide-react-native/icons/keyboard';
import { createContext, type ReactNode, use, useEffect, useState } from 'react';
import { StyleSheet, type ViewStyle } from 'react-native';

import type { Parsed } from '@/trade/typing/parsed';
import { Button } from '@/ui/controls/button';
import { IconButton } from '@/ui/controls/icon-button';
import { TextField, type TextFieldProps } from '@/ui/controls/text-field';
import { Inline, Stack } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { space, touch } from '@/ui/tokens';
import { useWords } from '@/ui/words';

import type { Key } from './keys';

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
  /** Labels the button for one meaning of ambiguous text. */
  describeMeaning?: (text: string) => string;
}

const PAUSE_MS = 600;

/** False while the text is still changing, so that "0" on the way to "0.5" is not complained of. */
function usePaused(text: string) {
  const [settled, setSettled] = useState(text);

  useEffect(() => {
    const timer = setTimeout(() => setSettled(text), PAUSE_MS);
    return () => clearTimeout(timer);
  }, [text]);

  return settled === text;
}

const WidthInRow = createContext<ViewStyle | null>(null);

/**
 * Number fields two abreast, where an elevation and its unit fit in each at the reader's text size.
 * One takes the whole width while its keys are open.
 */
export function FieldRow({ isStacked, children }: { isStacked?: boolean; children: ReactNode }) {
  const [rowWidth, setRowWidth] = useState(Infinity);
  const [figureWidth, setFigureWidth] = useState(0);
  const fitsTwo = 2 * (figureWidth + touch.usual + space.l) + space.s <= rowWidth;

  return (
    <Inline
      wrap
      style={styles.row}
      onLayout={({ nativeEvent }) => setRowWidth(nativeEvent.layout.width || Infinity)}
    >
      <Text
        aria-hidden
        style={styles.gauge}
        onLayout={({ nativeEvent }) => setFigureWidth(nativeEvent.layout.width)}
      >
        000000000
      </Text>
      <WidthInRow value={fitsTwo && !isStacked ? styles.half : styles.whole}>{children}</WidthInRow>
    </Inline>
  );
}

/**
 * Plain numbers get the phone's large number pad. Fractions and units are one tap away on keys of
 * the same size, since no system keypad has them all.
 */
export function NumberField({
  parsed,
  unitName,
  hideUnit,
  keys,
  describeMeaning,
  error,
  ...field
}: Props) {
  const { t } = useLingui();
  const words = useWords();
  const width = use(WidthInRow);
  const { value, onChangeText } = field;
  const [showsKeys, setShowsKeys] = useState(false);
  const isPaused = usePaused(value);
  const complains = value.trim() !== '' && (isPaused || parsed.meanings);
  const hasOwnUnit = /[a-z%٪‰°º:'"‘’“”′″]|\d\+/i.test(value);

  return (
    <Stack gap="s" style={width && showsKeys ? styles.whole : width}>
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
              label={t`Fraction and unit keys`}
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
          <Confined>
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
          </Confined>
        </Inline>
      )}
      {parsed.meanings?.map(words.spelling).map((text) => (
        <Button
          key={text}
          label={describeMeaning?.(text) ?? text}
          onPress={() => onChangeText(text)}
        />
      ))}
    </Stack>
  );
}

const styles = StyleSheet.create({
  row: { alignItems: 'flex-start' },
  gauge: { position: 'absolute', opacity: 0, pointerEvents: 'none' },
  half: { flexGrow: 1, flexBasis: '45%' },
  whole: { flexBasis: '100%' },
  trailing: { marginRight: -space.m },
  key: { paddingHorizontal: 0 },
});
