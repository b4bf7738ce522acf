import { StyleSheet } from 'react-native';

import { useGradeFormat } from '@/common/fields/use-formats';
import type { GradeUnit } from '@/records/fields/target';
import { formatExactGrade, otherUnits } from '@/trade/format-grade';
import { elevationDecimals, formatLength, formatTape, riseOver } from '@/trade/length';
import { Card } from '@/ui/card';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';

import type { Slope } from './calculate';
import { SlopeDrawing } from './slope-drawing';

function describeRise({ percent, run }: Slope) {
  const rise = riseOver(run, Math.abs(percent));
  const figure = formatLength(rise, elevationDecimals([rise.value]));
  const [word, sign] = percent < 0 ? ['Drop', '−'] : ['Rise', '+'];
  return {
    heading: `${word} over ${formatLength(run)}`,
    figure,
    second: formatTape(rise),
    note: /[1-9]/.test(figure) ? `Elevation change ${sign}${figure}` : 'No elevation change',
  };
}

function describeGrade({ percent, run }: Slope, shown: GradeUnit) {
  const [figure, second, ...rest] = [shown, ...otherUnits(shown, run.unit)].map((unit) =>
    formatExactGrade(Math.abs(percent), unit),
  );
  const word = percent === 0 ? 'Level' : percent < 0 ? 'Downhill' : 'Uphill';
  return { heading: `${word} over ${formatLength(run)}`, figure, second, note: rest.join(' · ') };
}

/** The same four lines as a result, so that the fields do not move while they are typed in. */
const describeNothing = (reverse: boolean) => ({
  heading: reverse ? 'Slope' : 'Rise or drop',
  figure: '–',
  second: ' ',
  note: `Enter a ${reverse ? 'rise' : 'grade'} and a run.`,
});

export function ResultCard({ slope, reverse }: { slope?: Slope; reverse: boolean }) {
  const { unit } = useGradeFormat();
  const describe = reverse ? describeGrade : describeRise;
  const words = slope ? describe(slope, unit) : describeNothing(reverse);

  return (
    <Card gap="xs" aria-live="polite">
      <Text variant="label" tone="muted">
        {words.heading}
      </Text>
      <Text testID="calculator-result" variant="figure" tone={slope ? 'ink' : 'muted'}>
        {words.figure}
      </Text>
      <Inline>
        <Stack gap="xs" style={styles.words}>
          <Text variant="heading">{words.second}</Text>
          <Text variant="caption" tone="muted">
            {words.note}
          </Text>
        </Stack>
        <SlopeDrawing percent={slope?.percent ?? 0} />
      </Inline>
    </Card>
  );
}

const styles = StyleSheet.create({ words: { flexShrink: 1, minWidth: '62%' } });
