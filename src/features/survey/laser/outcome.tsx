import { useLingui } from '@lingui/react/macro';
import { scaleLinear } from 'd3-scale';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';

import { useGradeFormat } from '@/common/fields/use-formats';
import { centered } from '@/common/laser/keypad-form';
import type { Laser } from '@/common/laser/with-laser';
import { VERDICT_TONES } from '@/common/readings/verdict-tones';
import { polyline, stroke } from '@/documents/drawings/drawing';
import { joinDetails } from '@/records/fields/text';
import { segmentTo } from '@/trade/ground/ground';
import { lengthIn } from '@/trade/length';
import { verdictOf } from '@/trade/targets/verdict';
import { Card } from '@/ui/content/card';
import { Tappable } from '@/ui/controls/tappable';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space, touch } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeChange, onRod, rodElevation } from '@/words/laser/level-book';
import { elevationFigure, readingFigure } from '@/words/readings';
import { describeVerdict } from '@/words/targets';

import type { ShotPlan, Walk } from './next-shot';

interface Props {
  laser: Laser;
  walk: Walk;
  plan: ShotPlan;
}

/** The line's points, if they are on the laser's datum. */
function levelledGround({ ground, destination }: Walk) {
  const hasDatum = destination.line?.startElevation ?? ground.some((one) => one.reading?.reduced);
  return hasDatum ? ground : [];
}

/** The point that the digits typed so far would make, in the line's unit. */
const typedPoint = ({ shot, setUp }: Laser, { station }: ShotPlan) =>
  shot &&
  station && {
    station: station.value,
    elevation: lengthIn(shot.elevation, station.unit),
    unit: station.unit,
    isInDoubt: setUp.isInDoubt,
  };

/** The level that is being typed, and how it lies; between shots, the last one saved. */
export function ShotOutcome({ laser, walk, plan }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const { unit } = useGradeFormat();
  const { shot, rodUnit } = laser;
  const { limits } = walk.destination;
  const [from, to] = [levelledGround(walk).at(-1), typedPoint(laser, plan)];
  const last = walk.readings.at(-1);
  const reading = shot
    ? {
        observation: shot.observation,
        reduced: { elevation: shot.elevation, lack: null },
        ...(from && to && !from.isPastGap ? segmentTo(from, to) : null),
      }
    : laser.rod.text
      ? undefined
      : last?.reduced && last;
  const level = reading && elevationFigure(words, reading);
  const verdict = reading && verdictOf(reading, limits);

  function describeLie() {
    if (!reading?.segment) return '';
    const { rise } = reading.segment;
    const change = describeChange(words, rise, rodUnit);
    if (shot && plan.here === 'tie' && plan.footing === 'here') {
      const height = onRod(words, { ...rise, value: Math.abs(rise.value) }, rodUnit);
      return t`The slopes to here were out by ${height}`;
    }
    if (!shot) return change;
    return change ? t`${change} from the last point` : t`Level with the last point`;
  }

  const hint = last ? ' ' : t`A larger reading is lower ground`;
  const details =
    reading &&
    joinDetails(
      shot && shot.observation.rod.value < 0 && t`Rod upside down`,
      describeLie(),
      readingFigure(words, reading, { unit, limits }),
      verdict && describeVerdict(words, verdict),
    );

  return (
    <View aria-live="polite">
      <Text testID="rod-level" variant="heading" tone={shot ? 'ink' : 'muted'} style={centered}>
        {!level
          ? ' '
          : shot
            ? t({ message: `Level ${level}`, context: 'height' })
            : t`Saved ${level}`}
      </Text>
      <Text variant="label" tone={verdict ? VERDICT_TONES[verdict] : 'muted'} style={centered}>
        {details || hint}
      </Text>
    </View>
  );
}

/** The latest of a long line: enough to see its shape, and few enough to redraw on each key. */
const MOST_POINTS = 40;
const MARGIN = 8;

/** The line so far, with the point being typed. A tap changes how far on that point is. */
export function GrowingProfile({ laser, walk, plan, onPress }: Props & { onPress: () => void }) {
  const { t } = useLingui();
  const words = useWords();
  const colors = useTheme();
  const [width, setWidth] = useState(0);
  const saved = levelledGround(walk).slice(-MOST_POINTS);
  const typed = typedPoint(laser, plan);
  const beam = rodElevation(words, laser.beam, laser.rodUnit);
  const spacing = words.length(plan.spacing);

  const scaleOf = (values: number[], range: number[]) =>
    scaleLinear([Math.min(...values), Math.max(...values)], range);
  const all = typed ? [...saved, typed] : saved;
  const x = scaleOf(
    [...all.map((point) => point.station), plan.station?.value ?? all[0]?.station ?? 0],
    [MARGIN, width - MARGIN],
  );
  const y = scaleOf(
    all.map((point) => point.elevation),
    [touch.glove - MARGIN, MARGIN],
  );
  const spotOf = (point: (typeof all)[number]) => ({ x: x(point.station), y: y(point.elevation) });
  const corners = saved.map((point) => ({ ...spotOf(point), isGap: point.followsGap }));
  const [end, tip] = [corners.at(-1), typed && spotOf(typed)];

  return (
    <Tappable
      size="glove"
      accessibilityHint={t`Changes the distance to this point`}
      onPress={onPress}
    >
      <Card style={styles.card}>
        <View
          style={styles.drawing}
          onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
        >
          <Svg
            aria-hidden
            width={width}
            height={touch.glove}
            fill="none"
            stroke={colors.accent}
            strokeWidth={2.5}
          >
            <Path d={polyline(corners, ({ isGap }) => !isGap)} />
            {end && tip && <Path d={stroke(end, tip)} strokeDasharray="3 3" />}
            {end && <Circle cx={end.x} cy={end.y} r={2} fill={colors.accent} />}
            {tip && <Circle cx={tip.x} cy={tip.y} r={4} fill={colors.card} stroke={colors.ink} />}
          </Svg>
        </View>
        <View style={styles.words}>
          <Text variant="strong" tone="accent">{t`Every ${spacing}`}</Text>
          <Text variant="caption" tone="muted">{t`Laser at ${beam}`}</Text>
        </View>
      </Card>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingVertical: 0,
    paddingHorizontal: space.m,
  },
  drawing: { flex: 1, minWidth: 0, height: touch.glove },
  words: { alignItems: 'flex-end' },
});
