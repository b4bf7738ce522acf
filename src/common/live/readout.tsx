import { StyleSheet, Text, View } from 'react-native';

import { textWidth } from '@/lib/text-width';
import { fonts, space } from '@/ui/tokens';

import { type Frame, LEADING } from './frame';
import { useInView } from './use-in-view';

const UNIT_SCALE = 0.42;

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
  frame: Frame;
}

/** The live grade and its words. They are as large as fits, whatever the system's text size. */
export function Readout({ digits, unit, headline, detail, color, frame }: Props) {
  const inView = useInView();
  const suffix = unit.length > 1 ? ` ${unit}` : unit;
  const ems = textWidth(digits, 1) + textWidth(suffix, UNIT_SCALE);
  const grade = fitted(ems, frame.width, frame.digits, LEADING.digits);
  const words = (text: string, largest: number) =>
    fitted(textWidth(text, 1), frame.width, largest, LEADING.words);

  return (
    <View style={styles.readout}>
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
        allowFontScaling={false}
        style={[styles.line, styles.heavy, words(headline, frame.headline), { color }]}
      >
        {headline}
      </Text>
      <Text allowFontScaling={false} style={[styles.line, words(detail, frame.detail), { color }]}>
        {detail}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  // Slack, in case a line is wider than its estimate.
  readout: { marginHorizontal: -space.m },
  line: {
    fontFamily: fonts.regular,
    fontVariant: ['tabular-nums'],
    textAlign: 'center',
    includeFontPadding: false,
  },
  heavy: { fontFamily: fonts.heavy },
});
