import { StyleSheet, View } from 'react-native';

import { GradeField } from '@/common/fields/grade-field';
import { LengthField } from '@/common/fields/length-field';
import { type LengthUnit, lengthUnitSchema } from '@/records/fields/length';
import { withoutSign } from '@/trade/typing/sign';
import { Segmented } from '@/ui/segmented';
import { Inline, Stack } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { DIRECTION_NAMES } from '@/words/targets';

import { directionOf, type Entry } from './calculate';

const UNITS = lengthUnitSchema.options.map((value) => ({ value, label: value }));

interface Props {
  entry: Entry;
  onChange: (entry: Entry) => void;
  unit: LengthUnit;
  onChangeUnit: (unit: LengthUnit) => void;
  riseError?: string;
}

export function EntryFields({ entry, onChange, unit, onChangeUnit, riseError }: Props) {
  const words = useWords();
  const directions = (['uphill', 'downhill'] as const).map((value) => ({
    value,
    label: words.t(DIRECTION_NAMES[value]),
  }));

  return (
    <Stack>
      {entry.reverse ? (
        <LengthField
          label="Rise"
          signed
          unit={unit}
          value={entry.rise}
          onChangeText={(rise) => onChange({ ...entry, rise })}
          error={riseError}
        />
      ) : (
        <GradeField
          label="Grade"
          value={entry.grade}
          onChangeText={(grade) => onChange({ ...entry, grade })}
        />
      )}
      <LengthField
        label="Run"
        unit={unit}
        value={entry.run}
        onChangeText={(run) => onChange({ ...entry, run })}
      />
      <Inline>
        <View style={styles.direction}>
          <Segmented
            label="Direction"
            options={directions}
            value={directionOf(entry)}
            onChange={(direction) =>
              onChange({
                ...entry,
                direction,
                grade: withoutSign(entry.grade),
                rise: withoutSign(entry.rise),
              })
            }
          />
        </View>
        <Segmented label="Unit" compact options={UNITS} value={unit} onChange={onChangeUnit} />
      </Inline>
    </Stack>
  );
}

const styles = StyleSheet.create({ direction: { flex: 1 } });
