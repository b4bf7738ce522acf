import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Camera from 'lucide-react-native/icons/camera';
import Keyboard from 'lucide-react-native/icons/keyboard';
import MoveRight from 'lucide-react-native/icons/move-right';
import Vibrate from 'lucide-react-native/icons/vibrate';
import { StyleSheet, View } from 'react-native';

import { useDelete } from '@/common/data/use-delete';
import { useGradeFormat } from '@/common/fields/use-formats';
import { VERDICT_TONES } from '@/common/readings/verdict-tones';
import type { ListedReading } from '@/data/lines/reading-list';
import { isHeight } from '@/records/fields/observation';
import { joinDetails } from '@/records/fields/text';
import { roundTo } from '@/trade/numbers';
import { checksOf, slopesOf } from '@/trade/targets/verdict';
import { Badge } from '@/ui/content/badge';
import { SwipeRow } from '@/ui/controls/swipe-row';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import {
  describeLabel,
  describePlace,
  describeSight,
  describeSource,
  describeWayTo,
  elevationFigure,
  readingFigure,
} from '@/words/readings';
import { describeVerdict } from '@/words/targets';

/** `withDate` is for a list that is not in visits. */
export function ReadingRow({ reading, withDate }: { reading: ListedReading; withDate: boolean }) {
  const { t } = useLingui();
  const words = useWords();
  const { unit } = useGradeFormat();
  const colors = useTheme();
  const remove = useDelete();
  const { id, limits, place, distanceFromPrev, lineName, note } = reading;
  const figure = elevationFigure(words, reading) || readingFigure(words, reading, { unit, limits });
  const way = describeWayTo(words, reading, { unit, limits });
  const sign = Math.sign(roundTo(slopesOf(reading).running ?? 0, 1));
  const label = describeLabel(words, reading);
  const point = place ? describePlace(words, place) : t`Reading`;
  const name = t`the ${figure} reading`;

  return (
    <SwipeRow
      name={name}
      onPress={() => router.navigate(`/reading/${id}`)}
      onDelete={() => void remove({ type: 'reading', id, name })}
    >
      <Stack gap="xs" style={styles.row} testID="reading-row">
        <Inline wrap>
          <View style={styles.words}>
            <Text variant="strong" numberOfLines={2}>
              {label || point}
            </Text>
            {!!label && <Text variant="caption">{point}</Text>}
            <Text variant="caption" tone="muted">
              {joinDetails(
                lineName,
                !!distanceFromPrev?.value && `+${words.length(distanceFromPrev)}`,
                (withDate ? words.dateTime : words.time)(reading.takenAt, reading.utcOffsetMinutes),
              )}
            </Text>
          </View>
          <View style={styles.grade}>
            <Text variant="heading">{figure}</Text>
            {!!way && (
              <Inline gap="xs">
                <View style={{ transform: [{ rotate: `${-25 * sign}deg` }] }}>
                  <MoveRight size={16} color={colors.muted} />
                </View>
                <Text variant="caption" tone="muted" style={styles.way}>
                  {way}
                </Text>
              </Inline>
            )}
          </View>
        </Inline>
        {!!note && (
          <Text variant="caption" numberOfLines={2}>
            {note}
          </Text>
        )}
        <ReadingMarks reading={reading} />
      </Stack>
    </SwipeRow>
  );
}

const VERDICTS = {
  cross: {
    within: msg`Cross slope within`,
    outside: msg`Cross slope outside`,
    tooClose: msg`Cross slope too close to call`,
    none: msg`Cross slope not measured`,
  },
  steepest: {
    within: msg`Steepest slope within`,
    outside: msg`Steepest slope outside`,
    tooClose: msg`Steepest slope too close to call`,
    none: msg`Steepest slope not measured`,
  },
};

function ReadingMarks({ reading }: { reading: ListedReading }) {
  const { t } = useLingui();
  const words = useWords();
  const { observation } = reading;
  const checks = checksOf(reading, reading.limits);
  // Beside one verdict, silence about another limit would be read as a pass.
  const shownChecks = checks.some(({ verdict }) => verdict) ? checks : [];
  const marks = [
    ...shownChecks.map(({ aspect, verdict }) => ({
      label:
        aspect === 'running'
          ? describeVerdict(words, verdict)
          : t(VERDICTS[aspect][verdict ?? 'none']),
      tone: verdict ? VERDICT_TONES[verdict] : undefined,
    })),
    observation.kind === 'phone' &&
      !observation.steady && { label: t`Unsteady`, tone: 'caution' as const, icon: Vibrate },
    isHeight(observation)
      ? { label: describeSight(words, observation) }
      : observation.kind !== 'phone' && {
          label: describeSource(words, observation),
          icon: Keyboard,
        },
    reading.reduced?.isInDoubt && { label: t`Did not close`, tone: 'danger' as const },
    reading.place?.isFork && { label: t`Line continued twice`, tone: 'caution' as const },
    reading.hasPhoto && { label: t`Photo`, icon: Camera },
  ].filter((mark) => !!mark);
  if (marks.length === 0) return null;

  return (
    <Inline wrap gap="xs">
      {marks.map((mark) => (
        <Badge key={mark.label} {...mark} />
      ))}
    </Inline>
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: space.l, paddingVertical: space.m },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: 140, gap: 2 },
  way: { flexShrink: 1 },
  grade: { alignItems: 'flex-end', flexShrink: 1 },
});
