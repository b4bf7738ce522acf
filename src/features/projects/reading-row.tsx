import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import MoveRight from 'lucide-react-native/icons/move-right';
import { StyleSheet, View } from 'react-native';

import { useDelete } from '@/common/data/use-delete';
import { useGradeFormat } from '@/common/fields/use-formats';
import type { ListedReading } from '@/data/lines/reading-list';
import { joinDetails } from '@/records/fields/text';
import { roundTo } from '@/trade/numbers';
import { slopesOf } from '@/trade/targets/verdict';
import { Inline, Stack } from '@/ui/stack';
import { SwipeRow } from '@/ui/swipe-row';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeLabel, describeLie, describePlace, readingFigure } from '@/words/readings';

import { ReadingMarks } from './reading-marks';

/** `withDate` is for a list that is not in visits. */
export function ReadingRow({ reading, withDate }: { reading: ListedReading; withDate: boolean }) {
  const { t } = useLingui();
  const words = useWords();
  const { unit } = useGradeFormat();
  const colors = useTheme();
  const remove = useDelete();
  const { id, limits, place, distanceFromPrev, lineName, note } = reading;
  const grade = readingFigure(words, reading, { unit, limits });
  const sign = Math.sign(roundTo(slopesOf(reading).running ?? 0, 1));
  const label = describeLabel(words, reading);
  const point = place ? describePlace(words, place) : t`Reading`;
  const name = t`the ${grade} reading`;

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
                distanceFromPrev && `+${words.length(distanceFromPrev)}`,
                (withDate ? words.dateTime : words.time)(reading.takenAt, reading.utcOffsetMinutes),
              )}
            </Text>
          </View>
          <View style={styles.grade}>
            <Text variant="heading">{grade}</Text>
            <Inline gap="xs">
              <View style={{ transform: [{ rotate: `${-25 * sign}deg` }] }}>
                <MoveRight size={16} color={colors.muted} />
              </View>
              <Text variant="caption" tone="muted">
                {describeLie(words, reading)}
              </Text>
            </Inline>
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

const styles = StyleSheet.create({
  row: { paddingHorizontal: space.l, paddingVertical: space.m },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: 140, gap: 2 },
  grade: { alignItems: 'flex-end', flexShrink: 1 },
});
