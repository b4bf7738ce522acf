import { type ReactNode, useRef, useState } from 'react';
import {
  ScrollView,
  type ScrollViewInstance,
  StyleSheet,
  type TextInputInstance,
  View,
} from 'react-native';

import { ToastPlace } from '@/ui/containers/toast';
import { Button } from '@/ui/controls/button';
import { Inline, Stack } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { column, space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeProblem } from '@/words/problems';

import { Keypad, type KeypadProps } from './keypad';
import { type KeypadField, KeypadInput } from './keypad-field';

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
              <KeypadInput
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
                <Text key={label} variant="caption" tone="muted" style={[styles.hint, centered]}>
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
  hint: { flex: 1 },
});
