import { type Ref, useState } from 'react';
import { StyleSheet, TextInput, type TextInputInstance } from 'react-native';

import { lengthUnitOf, type RodUnit } from '@/records/fields/rod';
import { TEXT_LIMITS } from '@/records/fields/text';
import type { DecimalSeparator, Parsed } from '@/trade/typing/parsed';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { fonts, radius, space, touch } from '@/ui/tokens';
import { useWords } from '@/ui/words';

/** A figure being typed. The `suggestion` stands until the first key, which replaces it. */
export function useKeyed<Value>(
  parse: (text: string, unit: RodUnit, separator: DecimalSeparator) => Parsed<Value>,
  unit: RodUnit,
  suggestion = '',
) {
  const separator = useWords().locale.decimalSeparator;
  const [typed, setTyped] = useState<string | null>(null);
  const [isRefused, setRefused] = useState(false);
  const [suggested, setSuggested] = useState<string>();
  const text = typed ?? suggested ?? suggestion;

  function edit(change: (text: string) => string) {
    setTyped((before) => change(before ?? '').slice(0, TEXT_LIMITS.number + 1));
    setRefused(false);
  }

  return {
    unit,
    text,
    parsed: parse(text, unit, separator),
    isSuggested: typed === null,
    isRefused,
    edit,
    suggest(next: string) {
      setSuggested(next);
      setTyped(null);
      setRefused(false);
    },
    refuse: () => setRefused(true),
  };
}

export interface KeypadField extends ReturnType<typeof useKeyed<unknown>> {
  label: string;
  /** Shown in place of the label. */
  caption?: string;
  hint?: string;
  /** What a bare number is in, if it is no length. */
  suffix?: string;
}

interface Props {
  ref: Ref<TextInputInstance>;
  field: KeypadField;
  isActive: boolean;
  isLarge?: boolean;
  onFocus: () => void;
  onSubmit: () => void;
}

/** What the last number of the text is in. Null if it says so itself. */
function trailingUnit({ text, unit }: KeypadField) {
  if (/[a-z"”″]/i.test(text)) return null;
  if (/['’′]/.test(text) && lengthUnitOf(unit) === 'ft') return 'in';
  if (unit !== 'ftIn') return unit;
  return /\d[ -]\d/.test(text) ? 'in' : 'ft';
}

export function KeypadInput({ ref, field, isActive, isLarge, onFocus, onSubmit }: Props) {
  const words = useWords();
  const colors = useTheme();
  const { label, caption = label, text, parsed } = field;
  const border = field.isRefused && parsed.error ? 'danger' : isActive ? 'accent' : 'line';
  const unit = trailingUnit(field);
  // A fraction after feet and inches is twice as long as a decimal, and has the same room.
  const fontSize = (isLarge ? 52 : 24) * Math.max(0.6, Math.min(1, 7 / text.length));

  return (
    <Stack gap="xs" style={styles.field}>
      <Text variant="label" tone="muted" style={styles.caption}>
        {caption}
      </Text>
      <Inline
        gap="xs"
        style={[styles.box, { backgroundColor: colors.card, borderColor: colors[border] }]}
      >
        <TextInput
          ref={ref}
          aria-label={label}
          inputMode="none"
          autoFocus={isActive}
          autoComplete="off"
          autoCorrect={false}
          allowFontScaling={false}
          submitBehavior="submit"
          // eslint-disable-next-line @typescript-eslint/no-deprecated -- The web has no `submitBehavior`.
          blurOnSubmit={false}
          selection={field.isSuggested && text ? { start: 0, end: text.length } : undefined}
          value={text}
          onChangeText={(typed) => field.edit(() => typed)}
          onFocus={onFocus}
          onSubmitEditing={onSubmit}
          style={[styles.input, isLarge && styles.large, { color: colors.ink, fontSize }]}
        />
        <Text variant={isLarge ? 'heading' : 'strong'} tone="muted">
          {field.suffix ?? (unit && words.symbol(unit))}
        </Text>
      </Inline>
    </Stack>
  );
}

const styles = StyleSheet.create({
  field: { flex: 1 },
  caption: { textAlign: 'center' },
  box: { borderWidth: 2, borderRadius: radius.control, paddingHorizontal: space.s },
  input: {
    flex: 1,
    minWidth: 0,
    height: touch.glove,
    padding: 0,
    fontFamily: fonts.heavy,
    textAlign: 'center',
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
  large: { height: 72, paddingLeft: space.xl },
});
