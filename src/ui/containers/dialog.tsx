import { useLingui } from '@lingui/react/macro';
import { createContext, type ReactNode, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Button, type ButtonProps } from '@/ui/controls/button';
import { Stack } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { radius, space } from '@/ui/tokens';
import { useProvided } from '@/ui/use-provided';

import { Overlay } from './overlay';

interface DialogBoxProps {
  title: string;
  message?: string;
  /** With none, the only button is OK. */
  choices: readonly Pick<ButtonProps, 'label' | 'variant'>[];
  /** Null leaves the button out. */
  cancel?: string | null;
  /** The index of the choice, or −1 for none. */
  onAnswer: (index: number) => void;
}

function DialogBox({ title, message, choices, cancel, onAnswer }: DialogBoxProps) {
  const { t } = useLingui();
  const colors = useTheme();
  const dismiss = () => onAnswer(-1);

  return (
    <Overlay onDismiss={dismiss}>
      <View style={styles.place}>
        <View
          role="alertdialog"
          aria-modal
          aria-label={title}
          onAccessibilityEscape={dismiss}
          style={[styles.box, { backgroundColor: colors.ground, borderColor: colors.line }]}
        >
          <ScrollView tabIndex={0} contentContainerStyle={styles.words}>
            <Text role="heading" variant="heading">
              {title}
            </Text>
            {!!message && <Text tone="muted">{message}</Text>}
          </ScrollView>
          <Stack gap="s" style={styles.choices}>
            <Confined>
              {choices.map(({ label, variant }, index) => (
                <Button
                  key={label}
                  label={label}
                  variant={variant}
                  onPress={() => onAnswer(index)}
                />
              ))}
              {choices.length === 0 ? (
                <Button label={t`OK`} variant="primary" onPress={dismiss} />
              ) : (
                cancel !== null && <Button label={cancel ?? t`Cancel`} onPress={dismiss} />
              )}
            </Confined>
          </Stack>
        </View>
      </View>
    </Overlay>
  );
}

type Wording = Pick<DialogBoxProps, 'title' | 'message' | 'cancel'>;
type Choice<Value> = DialogBoxProps['choices'][number] & { value: Value };

function createDialog(enqueue: (question: DialogBoxProps) => void) {
  /** Gives the chosen value, or null when the user cancels. */
  const choose = <const Value,>(question: Wording & { choices: readonly Choice<Value>[] }) =>
    new Promise<Value | null>((resolve) => {
      enqueue({
        ...question,
        onAnswer: (index) => resolve(question.choices[index]?.value ?? null),
      });
    });

  async function confirm({
    action,
    destructive,
    ...wording
  }: Wording & { action: string; destructive?: boolean }) {
    const variant = destructive ? 'danger' : 'primary';
    return (
      (await choose({ ...wording, choices: [{ label: action, variant, value: true }] })) ?? false
    );
  }

  const tell = (wording: Wording) => void choose({ ...wording, choices: [] });

  return { choose, confirm, tell };
}

const DialogContext = createContext<ReturnType<typeof createDialog> | null>(null);

export const useDialog = () => useProvided(DialogContext);

/** Asks one question at a time, in the order they were put. */
export function DialogProvider({ children }: { children: ReactNode }) {
  const [[question], setQueue] = useState<DialogBoxProps[]>([]);
  const [dialog] = useState(() => createDialog((next) => setQueue((queue) => [...queue, next])));

  return (
    <DialogContext value={dialog}>
      {children}
      {question && (
        <DialogBox
          {...question}
          onAnswer={(index) => {
            setQueue((queue) => queue.filter((waiting) => waiting !== question));
            question.onAnswer(index);
          }}
        />
      )}
    </DialogContext>
  );
}

const styles = StyleSheet.create({
  place: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    padding: space.l,
    pointerEvents: 'box-none',
  },
  box: {
    width: '100%',
    maxWidth: 400,
    maxHeight: '85%',
    borderRadius: radius.card,
    borderWidth: 1,
  },
  words: { gap: space.s, padding: 20, paddingBottom: 0 },
  choices: { padding: 20, paddingTop: space.l },
});
