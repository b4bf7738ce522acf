import { router } from 'expo-router';
import MoveRight from 'lucide-react-native/icons/move-right';
import { StyleSheet, View } from 'react-native';

import { useDelete } from '@/common/data/use-delete';
import { useGradeFormat } from '@/common/fields/use-formats';
import { useServices } from '@/common/services';
import type { ListedReading } from '@/data/lines/reading-list';
import { joinDetails } from '@/records/fields/text';
import { gradeParts } from '@/trade/format-grade';
import { formatLength } from '@/trade/length';
import { slopesOf } from '@/trade/targets/verdict';
import { formatTime } from '@/trade/time';
import { Inline, Stack } from '@/ui/stack';
import { SwipeRow } from '@/ui/swipe-row';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeLabel, readingFigure } from '@/words/readings';
import { describeDirection } from '@/words/targets';

import { ReadingMarks } from './reading-marks';

export function ReadingRow({ reading }: { reading: ListedReading }) {
  const words = useWords();
  const { id, limits, distanceFromPrev, lineName, note } = reading;
  const { locale } = useServices().device;
  const format = useGradeFormat();
  const colors = useTheme();
  const remove = useDelete();
  const gradePercent = slopesOf(reading).running ?? 0;
  const grade = readingFigure(words, reading, { unit: format.unit, limits });
  const { sign } = gradeParts(gradePercent, format);
  const label = describeLabel(words, reading);
  const name = `the ${grade} reading`;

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
              {label || (lineName ?? 'Reading')}
            </Text>
            <Text variant="caption" tone="muted">
              {joinDetails(
                label && lineName,
                distanceFromPrev && formatLength(distanceFromPrev),
                formatTime(reading.takenAt, reading.utcOffsetMinutes, locale.tag),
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
                {describeDirection(words, gradePercent, format)}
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
