import { msg } from '@lingui/core/macro';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';

import { useGradeFormat } from '@/common/fields/use-formats';
import type { GradeUnit } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import { elevationDecimals, riseOver } from '@/trade/length';
import { thousandths } from '@/trade/numbers';
import { Card } from '@/ui/content/card';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { useWords } from '@/ui/words';
import { otherUnits } from '@/words/figures/grades';
import { MINUS } from '@/words/figures/numbers';
import type { Words } from '@/words/words';

import type { Calculation, Inputs } from './calculate';

function describeRise(words: Words, { percent, run }: Calculation) {
  const rise = riseOver(run, Math.abs(percent));
  const figure = words.length(rise, elevationDecimals([rise.value]));
  const distance = words.length(run);
  const change = (percent < 0 ? MINUS : '+') + figure;
  return {
    heading: words.t(percent < 0 ? msg`Drop over ${distance}` : msg`Rise over ${distance}`),
    figure,
    second: words.tape(rise),
    note: words.t(
      thousandths(rise.value) ? msg`Elevation change ${change}` : msg`No elevation change`,
    ),
  };
}

function describeGrade(words: Words, { percent, run }: Calculation, shown: GradeUnit) {
  const [figure, second, ...rest] = [shown, ...otherUnits(shown, run.unit)].map((unit) =>
    words.exactGrade(Math.abs(percent), unit),
  );
  const distance = words.length(run);
  const sloping = percent < 0 ? msg`Downhill over ${distance}` : msg`Uphill over ${distance}`;
  const heading = words.t(percent === 0 ? msg`Level over ${distance}` : sloping);
  return { heading, figure, second, note: joinDetails(...rest) };
}

/** The same four lines as a result, so that the fields do not move while they are typed in. */
function describeNothing(words: Words, { reverse, byElevations }: Inputs) {
  const toReverse = byElevations ? msg`Enter two levels and a run.` : msg`Enter a rise and a run.`;
  return {
    heading: words.t(reverse ? msg`Slope` : msg`Rise or drop`),
    figure: '–',
    second: ' ',
    note: words.t(reverse ? toReverse : msg`Enter a grade and a run.`),
  };
}

/** Above a stake-out it shrinks to a line, to leave the table in view. */
export function ResultCard({ calculation, inputs }: { calculation?: Calculation; inputs: Inputs }) {
  const words = useWords();
  const { unit } = useGradeFormat();
  const describe = inputs.reverse ? describeGrade : describeRise;
  const lines = calculation ? describe(words, calculation, unit) : describeNothing(words, inputs);

  const result = (
    <>
      <Text variant="label" tone="muted">
        {inputs.stakesOut && !calculation ? lines.note : lines.heading}
      </Text>
      <Text
        testID="calculator-result"
        variant={inputs.stakesOut ? 'heading' : 'figure'}
        tone={calculation ? 'ink' : 'muted'}
      >
        {lines.figure}
      </Text>
    </>
  );
  if (inputs.stakesOut)
    return (
      <Inline wrap aria-live="polite">
        {result}
      </Inline>
    );

  return (
    <Card gap="xs" aria-live="polite">
      {result}
      <Inline>
        <Stack gap="xs" style={styles.words}>
          <Text variant="heading">{lines.second}</Text>
          <Text variant="caption" tone="muted">
            {lines.note}
          </Text>
        </Stack>
        <SideView percent={calculation?.percent ?? 0} />
      </Inline>
    </Card>
  );
}

const [WIDTH, HEIGHT] = [120, 48];
const [LEFT, RIGHT, TOP, BASE] = [2, WIDTH - 2, 2, HEIGHT - 10];

/** The slope from the side, starting at the left. Gentle grades are drawn steeper, to be seen. */
function SideView({ percent }: { percent: number }) {
  const colors = useTheme();
  const crest = BASE - (BASE - TOP) * (Math.abs(percent) / 100) ** 0.2;
  const [low, high] = percent < 0 ? [RIGHT, LEFT] : [LEFT, RIGHT];
  const surface = `${low} ${BASE} ${high} ${crest}`;

  return (
    <View aria-hidden style={styles.drawing}>
      <Svg
        width="100%"
        height={HEIGHT}
        viewBox={`0 0 ${WIDTH} ${HEIGHT}`}
        // eslint-disable-next-line lingui/no-unlocalized-strings -- SVG's own words.
        preserveAspectRatio="xMaxYMax meet"
        strokeLinecap="round"
      >
        <Path d={`M${surface} V${HEIGHT} H${low} Z`} fill={colors.well} />
        <Path d={`M${low} ${BASE} H${high}`} stroke={colors.muted} strokeDasharray="3 4" />
        <Path d={`M${high} ${BASE} V${crest}`} stroke={colors.accent} strokeWidth={3} />
        <Path d={`M${surface}`} stroke={colors.ink} strokeWidth={3} />
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  words: { flexShrink: 1, minWidth: '62%' },
  drawing: { flex: 1, minWidth: WIDTH / 2 },
});
