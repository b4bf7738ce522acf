import { type ReactNode, type Ref, useRef, useState } from 'react';
import {
  ScrollView,
  type ScrollViewInstance,
  StyleSheet,
  TextInput,
  type TextInputInstance,
  View,
} from 'react-native';

import { lengthUnitOf, type RodUnit } from '@/records/fields/rod';
import { TEXT_LIMITS } from '@/records/fields/text';
import type { DecimalSeparator, Parsed } from '@/trade/typing/parsed';
import { ToastPlace } from '@/ui/containers/toast';
import { Button } from '@/ui/controls/button';
import { Inline, Stack } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { column, fonts, radius, space, touch } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeProblem } from '@/words/problems';

import { Keypad, type KeypadProps } from './keypad';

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

interface Props extends Omit<KeypadProps, 'onEdit'> {
  fields: KeypadField[];
  /** For a lone field that is read at arm's length. */
  isLarge?: boolean;
  /** The second tap of a double tap finds the field empty, which is no mistake. */
  ignoresEmpty?: boolean;
  above?: ReactNode;
  /** Under the fields, unless something in them has been refused. */
  children?: ReactNode;
  /** At the foot of what scrolls. */
  below?: ReactNode;
  /** Buttons that stay in view over the keypad. */
  actions?: ReactNode;
}

/**
 * Fields that take the app's own keypad, or a hardware keyboard. The large key goes to the first
 * field that needs something, and submits when none does.
 */
export function KeypadForm(props: Props) {
  const { fields, isLarge, ignoresEmpty, above, children, below, actions, onSubmit, ...keypad } =
    props;
  const words = useWords();
  const inputs = useRef(new Map<string, TextInputInstance | null>());
  const scroll = useRef<ScrollViewInstance>(null);
  const layout = useRef({ top: 0, bottom: 0, room: 0 });
  const [activeLabel, setActiveLabel] = useState<string>();
  const active = fields.find(({ label }) => label === activeLabel) ?? fields[0];
  const refused = fields.find(({ isRefused, parsed }) => isRefused && parsed.error);
  // A form without actions starts with instructions, which stay until typing begins.
  const keepsFieldsInView = !!actions || !!refused || fields.some((field) => !field.isSuggested);

  function reveal() {
    const { top, bottom, room } = layout.current;
    if (bottom > room)
      scroll.current?.scrollTo({ y: Math.min(top, bottom - room), animated: false });
  }

  function goTo(field?: KeypadField) {
    setActiveLabel(field?.label);
    inputs.current.get(field?.label ?? '')?.focus();
    reveal();
  }

  function advance() {
    const wanting = [active, ...fields].find((field) => field?.parsed.error);
    goTo(wanting ?? active);
    if (!wanting) onSubmit();
    else if (wanting.text || (wanting === active && !ignoresEmpty)) wanting.refuse();
  }

  return (
    <Confined>
      <ScrollView
        ref={scroll}
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
        onLayout={({ nativeEvent }) => {
          layout.current.room = nativeEvent.layout.height;
          if (keepsFieldsInView) reveal();
        }}
      >
        {above}
        <View style={styles.spring} />
        <Stack
          gap="xs"
          onLayout={({
            nativeEvent: {
              layout: { y, height },
            },
          }) => {
            Object.assign(layout.current, { top: y, bottom: y + height });
            if (keepsFieldsInView) reveal();
          }}
        >
          <Inline style={styles.fields}>
            {fields.map((field) => (
              <Field
                key={field.label}
                ref={(input) => void inputs.current.set(field.label, input)}
                field={field}
                isActive={field === active}
                isLarge={isLarge}
                onFocus={() => setActiveLabel(field.label)}
                onSubmit={advance}
              />
            ))}
          </Inline>
          {fields.some(({ hint }) => hint) && (
            <Inline style={styles.hints}>
              {fields.map(({ label, hint }) => (
                <Text key={label} variant="caption" tone="muted" style={[styles.field, centered]}>
                  {hint}
                </Text>
              ))}
            </Inline>
          )}
          {refused?.parsed.error ? (
            <>
              <Text role="alert" variant="strong" tone="danger" style={centered}>
                {describeProblem(words, refused.parsed.error)}
              </Text>
              <Inline>
                {refused.parsed.meanings?.map(words.spelling).map((text) => (
                  <Button
                    key={text}
                    label={text}
                    size="glove"
                    grow
                    onPress={() => refused.edit(() => text)}
                  />
                ))}
              </Inline>
            </>
          ) : (
            children
          )}
        </Stack>
        <View style={styles.spring} />
        {below}
      </ScrollView>
      <ToastPlace />
      {!!actions && <View style={styles.actions}>{actions}</View>}
      <Keypad
        {...keypad}
        onSubmit={advance}
        onEdit={(change) => {
          active?.edit(change);
          goTo(active);
        }}
      />
    </Confined>
  );
}

interface FieldProps {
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

function Field({ ref, field, isActive, isLarge, onFocus, onSubmit }: FieldProps) {
  const words = useWords();
  const colors = useTheme();
  const { label, caption = label, text, parsed } = field;
  const border = field.isRefused && parsed.error ? 'danger' : isActive ? 'accent' : 'line';
  const unit = trailingUnit(field);
  // A fraction after feet and inches is twice as long as a decimal, and has the same room.
  const fontSize = (isLarge ? 52 : 24) * Math.max(0.6, Math.min(1, 7 / text.length));

  return (
    <Stack gap="xs" style={styles.field}>
      <Text variant="label" tone="muted" style={centered}>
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

/** What to do with the rod, over the fields that take the result. */
export function Instruction({ title, children }: { title: string; children: string }) {
  return (
    <Stack gap="xs">
      <Text role="heading" variant="heading">
        {title}
      </Text>
      <Text variant="caption">{children}</Text>
    </Stack>
  );
}

export const centered = { textAlign: 'center' } as const;

const styles = StyleSheet.create({
  content: {
    ...column,
    flexGrow: 1,
    gap: space.s,
    paddingHorizontal: space.l,
    paddingTop: space.s,
  },
  // Takes no room, not even a gap, unless there is some to spare.
  spring: { flexGrow: 1, marginBottom: -space.s },
  actions: { ...column, paddingHorizontal: space.s, paddingTop: space.xs, marginBottom: -space.xs },
  fields: { alignItems: 'flex-end' },
  hints: { alignItems: 'flex-start' },
  field: { flex: 1 },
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
