import { useLingui } from '@lingui/react/macro';
import { StyleSheet } from 'react-native';

import { useGradeFormat, useRunUnit } from '@/common/fields/use-formats';
import type { Reading } from '@/records/types/reading';
import { slopesOf } from '@/trade/targets/verdict';
import { Card } from '@/ui/content/card';
import { Section } from '@/ui/content/section';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeSource, FACE_NAMES } from '@/words/readings';

type Taken = Pick<Reading, 'observation' | 'distanceFromPrev' | 'takenAt' | 'utcOffsetMinutes'>;

export function ReadingFacts({ reading }: { reading: Taken }) {
  const { t } = useLingui();
  const words = useWords();
  const { unit } = useGradeFormat();
  const runUnit = useRunUnit();
  const { observation, takenAt, utcOffsetMinutes } = reading;
  const { running } = slopesOf(reading);

  const facts = [[t`Taken`, words.dateTime(takenAt, utcOffsetMinutes)]];
  if (running !== null) {
    facts.push(
      [t`Exact grade`, `${words.number(running, 3)}%`],
      [t`Other units`, words.inOtherUnits(running, unit, runUnit)],
    );
  }
  if (observation.kind === 'phone') {
    const { plusMinus, face, steady, calibrationKind, calibratedAt } = observation;
    const calibration = describeSource(words, observation);
    const offset = words.number(observation.calibrationOffset, 2);
    facts.push(
      [t`Repeatability`, words.plusMinus(plusMinus)],
      [t`Phone`, face ? t(FACE_NAMES[face]) : ''],
      [t`Steadiness`, steady ? t`Steady` : t`Unsteady`],
      [
        t`Calibration`,
        calibrationKind === 'none' ? calibration : t`${calibration}, offset ${offset}°`,
      ],
      [t`Calibrated`, calibratedAt === null ? '' : words.dateTime(calibratedAt, utcOffsetMinutes)],
    );
  } else {
    facts.push([t`Source`, observation.kind === 'rod' ? t`Laser` : t`Typed in`]);
  }

  return (
    <Section title={t`How it was taken`}>
      <Card>
        {facts.map(
          ([name, value]) =>
            !!value && (
              <Inline key={name} wrap style={styles.fact}>
                <Text tone="muted">{name}</Text>
                <Text style={styles.value}>{value}</Text>
              </Inline>
            ),
        )}
      </Card>
    </Section>
  );
}

const styles = StyleSheet.create({
  fact: { justifyContent: 'space-between', rowGap: 0 },
  value: { flexShrink: 1 },
});
