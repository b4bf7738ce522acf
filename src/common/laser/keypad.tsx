import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import Delete from 'lucide-react-native/icons/delete';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { type Key, signKey } from '@/common/fields/keys';
import type { RodUnit } from '@/records/fields/rod';
import { Tappable, type TappableProps } from '@/ui/controls/tappable';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { column, radius, space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import type { Words } from '@/words/words';

const types = (label: string, name?: string): Key => ({
  label,
  name,
  press: (text) => text + label,
});

/** As on a builder's calculator: 4, ft, 10, in, 3, /, 8. */
function unitKeys(words: Words, rodUnit: RodUnit): Key[] {
  const bar = types('/', words.t(msg`Fraction bar`));
  const inches = { label: words.symbol('in'), press: (text: string) => text.replace(/\d$/, '$& ') };
  if (rodUnit !== 'ftIn') return rodUnit === 'in' ? [inches, bar] : [];

  const isBare = (text: string) => /^−?[\d.,/]+$/.test(text);
  const withFeet = (text: string) => (isBare(text) ? text.replace(/^−?/, '$&0′ ') : text);
  return [
    { label: words.symbol('ft'), press: (text) => (isBare(text) ? `${text}′ ` : text) },
    { ...inches, press: (text) => inches.press(withFeet(text)) },
    bar,
  ];
}

function columnsOf(words: Words, rodUnit: RodUnit) {
  const digits = (labels: string) => labels.split('').map((digit) => types(digit));
  return [
    [...digits('741'), signKey(words)],
    digits('8520'),
    [...digits('963'), types(words.locale.decimalSeparator)],
    unitKeys(words, rodUnit),
  ].filter((keys) => keys.length > 0);
}

/** A word on a key has no room to grow or to wrap. */
const FITTED = { maxFontSizeMultiplier: 1, numberOfLines: 1, adjustsFontSizeToFit: true };

export interface KeypadProps {
  rodUnit: RodUnit;
  /** The label of the large key. */
  action?: string;
  onEdit: (edit: Key['press']) => void;
  onSubmit: () => void;
  /** With null the key is there, but has nothing to undo. */
  onUndo?: (() => void) | null;
}

/** Stays open, and is large enough for gloves. */
export function Keypad({ rodUnit, action, onEdit, onSubmit, onUndo }: KeypadProps) {
  const { t } = useLingui();
  const words = useWords();
  const colors = useTheme();

  return (
    <View role="group" aria-label={t`Keypad`} style={styles.keypad}>
      {columnsOf(words, rodUnit).map((keys) => (
        <View key={keys[0]?.label} style={styles.column}>
          {keys.map(({ label, name, press }) => (
            <KeyCap key={label} aria-label={name} onPress={() => onEdit(press)}>
              <Text
                variant="heading"
                maxFontSizeMultiplier={1.1}
                style={label.length > 3 ? styles.word : styles.label}
              >
                {label}
              </Text>
            </KeyCap>
          ))}
        </View>
      ))}
      <View style={[styles.column, styles.commands]}>
        <KeyCap
          aria-label={t`Backspace`}
          style={styles.command}
          onPress={() => onEdit((text) => text.replace(/′ $|.$/u, ''))}
        >
          <Delete size={26} color={colors.ink} />
        </KeyCap>
        {onUndo !== undefined && (
          <KeyCap disabled={!onUndo} style={styles.command} onPress={() => onUndo?.()}>
            <Text variant="label" {...FITTED} style={styles.undo}>
              {t`Undo`}
            </Text>
          </KeyCap>
        )}
        <KeyCap
          style={{ backgroundColor: colors.accent, borderColor: colors.accent }}
          onPress={onSubmit}
        >
          <Text variant="strong" tone="onFill" {...FITTED}>
            {action ?? t`Next`}
          </Text>
        </KeyCap>
      </View>
    </View>
  );
}

function KeyCap({ style, ...props }: TappableProps & { children: ReactNode }) {
  const { card, line } = useTheme();
  return (
    <Tappable
      size="glove"
      {...props}
      style={[styles.key, { backgroundColor: card, borderColor: line }, style]}
    />
  );
}

const styles = StyleSheet.create({
  keypad: { ...column, flexDirection: 'row', gap: space.xs, padding: space.s },
  column: { flex: 1, gap: space.xs },
  // Wider for its words, yet five columns of full-size keys still fit the smallest phone.
  commands: { flex: 1.14 },
  key: { flexGrow: 1, alignItems: 'center', borderWidth: 1, borderRadius: radius.control },
  command: { flexGrow: 0 },
  label: { fontSize: 24 },
  word: { fontSize: 18 },
  undo: { fontSize: 13, letterSpacing: -0.3 },
});
