import { useGradeFormat, useRunUnit } from '@/common/fields/use-formats';
import { useServices } from '@/common/services';
import { CALIBRATION_NAMES, FACE_NAMES } from '@/records/fields/calibration';
import type { Reading } from '@/records/types/reading';
import { formatOtherUnits, formatPlusMinus } from '@/trade/format-grade';
import { formatNumber } from '@/trade/numbers';
import { formatDateTime } from '@/trade/time';
import { Card } from '@/ui/card';
import { Section } from '@/ui/section';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';

/** How a reading was taken, which no edit changes. */
export function ReadingFacts({ reading }: { reading: Reading }) {
  const { tag } = useServices().device.locale;
  const { gradePercent, plusMinus, face, calibrationKind, calibrationOffset, calibratedAt } =
    reading;
  const isMeasured = reading.source === 'measured';
  const offset =
    calibrationKind === 'none' ? '' : `, offset ${formatNumber(calibrationOffset, 2)}°`;

  const facts = {
    Taken: formatDateTime(reading.takenAt, reading.utcOffsetMinutes, tag),
    'Stored grade': `${formatNumber(gradePercent, 3)}%`,
    'Other units': formatOtherUnits(gradePercent, useGradeFormat().unit, useRunUnit()),
    Repeatability: plusMinus !== null && formatPlusMinus(plusMinus),
    Source: isMeasured ? (face ? `Phone ${FACE_NAMES[face].toLowerCase()}` : 'Phone') : 'Typed in',
    Steadiness: isMeasured && (reading.steady ? 'Steady' : 'Unsteady'),
    Calibration: isMeasured && CALIBRATION_NAMES[calibrationKind] + offset,
    Calibrated:
      calibratedAt !== null && formatDateTime(calibratedAt, reading.utcOffsetMinutes, tag),
  };

  return (
    <Section title="How it was taken">
      <Card>
        {Object.entries(facts).map(
          ([name, value]) =>
            !!value && (
              <Inline key={name} wrap style={{ justifyContent: 'space-between', rowGap: 0 }}>
                <Text tone="muted">{name}</Text>
                <Text style={{ flexShrink: 1 }}>{value}</Text>
              </Inline>
            ),
        )}
      </Card>
    </Section>
  );
}
