import { type ReactNode, useState } from 'react';
import { StyleSheet, Text, View } from 'react-native';

import { textWidth } from '@/lib/text-width';
import type { Face } from '@/records/fields/calibration';
import { fonts, space } from '@/ui/tokens';

import type { Shown } from './feed';
import { useShown } from './use-feed';
import { useInView } from './use-samples';

const TURN_DEGREES: Record<Face, number> = { back: 0, leftEdge: 90, rightEdge: -90 };
const LEADING = { digits: 1.15, words: 1.3 };
const UNIT_SCALE = 0.42;
/** In points. On a small screen the drawing gives way, until the digits are this size. */
const FAIR_DIGITS = 72;
const LEAST_DRAWING = 48;

/**
 * Shares a display between the grade, its two lines of words and its drawing. `mirrored` is for a
 * phone on its left edge, whose camera end is on the left and must be drawn there.
 */
function roomOf(width: number, height: number, mirrored: boolean) {
  const digits = Math.min(0.34 * width, Math.max(0.33 * height, Math.min(FAIR_DIGITS, height / 2)));
  const headline = Math.max(20, digits / 4.2);
  const detail = Math.max(15, digits / 6.8);
  const spare = height - LEADING.digits * digits - LEADING.words * (headline + detail);
  const drawing = spare < LEAST_DRAWING ? 0 : Math.min(spare, 0.8 * width);
  return { width, mirrored, digits, headline, detail, drawing };
}

export type Room = ReturnType<typeof roomOf>;

/** Fills its parent, and turns its content to stay upright while the phone is on a long edge. */
export function Upright({
  shown,
  children,
}: {
  shown: Shown;
  children: (room: Room) => ReactNode;
}) {
  const [box, setBox] = useState<{ width: number; height: number } | null>(null);
  const face = useShown(shown, shown.face) ?? 'back';
  const turn = TURN_DEGREES[face];
  const size = box && (turn ? { width: box.height, height: box.width } : box);

  return (
    <View
      testID="upright"
      style={styles.box}
      onLayout={({ nativeEvent: { layout } }) => {
        // A hidden tab has no size.
        if (layout.width) setBox({ width: layout.width, height: layout.height });
      }}
    >
      {size && (
        <View style={[styles.content, size, { transform: [{ rotate: `${turn}deg` }] }]}>
          {children(roomOf(size.width, size.height, face === 'leftEdge'))}
        </View>
      )}
    </View>
  );
}

/** One line of a fixed height, so that nothing below it jumps as the text changes. */
const fitted = (ems: number, width: number, largest: number, leading: number) => ({
  fontSize: Math.min(largest, width / ems),
  lineHeight: largest * leading,
  height: largest * leading,
});

interface Props {
  /** Empty when there is no grade to show. */
  digits: string;
  unit: string;
  headline: string;
  detail: string;
  color: string;
  headlineColor?: string;
  room: Room;
}

/** The live grade and its words. They are as large as fits, whatever the system's text size. */
export function LiveGrade({ digits, unit, headline, detail, color, headlineColor, room }: Props) {
  const inView = useInView();
  const suffix = unit.length > 1 ? ` ${unit}` : unit;
  const ems = textWidth(digits, 1) + textWidth(suffix, UNIT_SCALE);
  const grade = fitted(ems, room.width, room.digits, LEADING.digits);
  const line = (text: string, largest: number) =>
    fitted(textWidth(text, 1), room.width, largest, LEADING.words);

  return (
    <View style={styles.lines}>
      <Text
        testID={inView ? 'live-grade' : undefined}
        allowFontScaling={false}
        style={[styles.line, styles.heavy, grade, { color }]}
      >
        {digits || '—'}
        <Text allowFontScaling={false} style={{ fontSize: grade.fontSize * UNIT_SCALE }}>
          {suffix}
        </Text>
      </Text>
      <Text
        testID={inView ? 'live-headline' : undefined}
        allowFontScaling={false}
        style={[
          styles.line,
          styles.heavy,
          line(headline, room.headline),
          { color: headlineColor ?? color },
        ]}
      >
        {headline}
      </Text>
      <Text allowFontScaling={false} style={[styles.line, line(detail, room.detail), { color }]}>
        {detail}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  box: { flex: 1, alignItems: 'center', justifyContent: 'center' },
  content: { position: 'absolute', justifyContent: 'center' },
  // Slack, in case a line is wider than its estimate.
  lines: { marginHorizontal: -space.m },
  line: {
    fontFamily: fonts.regular,
    fontVariant: ['tabular-nums'],
    textAlign: 'center',
    includeFontPadding: false,
  },
  heavy: { fontFamily: fonts.heavy },
});
