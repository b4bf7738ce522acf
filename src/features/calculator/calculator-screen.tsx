import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import { useState } from 'react';

import { useDecimalSeparator, useGradeFormat, useRunUnit } from '@/common/fields/use-formats';
import { useSendToGuidance } from '@/common/targets/use-send-to-guidance';
import type { LengthUnit } from '@/records/fields/length';
import { targetFor } from '@/trade/targets/target';
import { Button } from '@/ui/button';
import { Chip } from '@/ui/chip';
import { Screen } from '@/ui/screen';

import { calculate, directionOf, type Entry } from './calculate';
import { EntryFields } from './entry-fields';
import { ResultCard } from './result-card';
import { StakeOutSection } from './stake-out-section';

const BLANK: Entry = { reverse: false, grade: '', rise: '', run: '', direction: 'uphill' };

export function CalculatorScreen() {
  const [entry, setEntry] = useState(BLANK);
  const [chosenUnit, setUnit] = useState<LengthUnit | null>(null);
  const runUnit = useRunUnit();
  const sendToGuidance = useSendToGuidance();

  const lengthUnit = chosenUnit ?? runUnit;
  const { slope, error } = calculate(entry, {
    gradeUnit: useGradeFormat().unit,
    lengthUnit,
    separator: useDecimalSeparator(),
  });
  const target = slope && targetFor({ kind: 'aim', grade: slope.grade }, directionOf(entry));

  return (
    <Screen
      title="Calculator"
      action={
        <Chip
          role="switch"
          label="Reverse"
          aria-label="Reverse"
          icon={ArrowLeftRight}
          selected={entry.reverse}
          onPress={() => setEntry({ ...entry, reverse: !entry.reverse })}
        />
      }
    >
      <ResultCard slope={slope} reverse={entry.reverse} />
      <EntryFields
        entry={entry}
        onChange={setEntry}
        unit={lengthUnit}
        onChangeUnit={setUnit}
        riseError={error}
      />
      <Button
        label="Use in Guidance"
        variant="primary"
        disabled={!target}
        onPress={target && (() => void sendToGuidance(target))}
      />
      <StakeOutSection slope={slope} unit={slope?.run.unit ?? lengthUnit} />
    </Screen>
  );
}
