import { useLocalValue } from '@/common/data/use-local-value';
import { useGradeFormat } from '@/common/fields/use-formats';
import { CALIBRATION_TONES } from '@/common/live/calibration-tones';
import { CALIBRATION_NAMES } from '@/records/fields/calibration';
import type { GradeRule } from '@/records/fields/target';
import { settings } from '@/records/local/settings';
import { describeCrossSlope, describeDirection } from '@/trade/direction';
import { formatExactGrade, formatGrade } from '@/trade/format-grade';
import { describeRule, describeTarget, isLimit } from '@/trade/targets/target';
import {
  crossSlopeVerdictOf,
  type Verdict,
  VERDICT_NAMES,
  verdictOf,
} from '@/trade/targets/verdict';
import { Badge } from '@/ui/badge';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';

import type { Observation } from './observation';
import { VERDICT_TONES } from './verdict-tones';

function Check({
  words,
  rule,
  verdict,
}: {
  words: string;
  rule: GradeRule | null;
  verdict: Verdict | null;
}) {
  return (
    <Inline wrap>
      <Text style={{ flexShrink: 1 }}>{words}</Text>
      {verdict && <Badge label={VERDICT_NAMES[verdict]} tone={VERDICT_TONES[verdict]} />}
      {!verdict && rule && isLimit(rule) && <Badge label="No verdict: needs steady, true level" />}
    </Inline>
  );
}

interface Props {
  reading: Observation;
  /** Leaves out a cross slope that the user has not asked to see. */
  brief?: boolean;
}

/** A reading's grade, how far to trust it, and how it stands against its limits. */
export function GradeSummary({ reading, brief }: Props) {
  const format = useGradeFormat();
  const [showCrossSlope] = useLocalValue(settings.showCrossSlope);
  const {
    gradePercent,
    crossSlopePercent: cross,
    crossSlopeLimit,
    calibrationKind,
    target,
  } = reading;
  const isTyped = reading.source === 'typed';
  const crossLimit = crossSlopeLimit ? `\nLimit: ${describeRule(crossSlopeLimit)}` : '';

  return (
    <Stack gap="s">
      <Inline wrap role="heading" style={{ alignItems: 'baseline', rowGap: 0 }}>
        <Text variant="figure">
          {isTyped
            ? formatExactGrade(gradePercent, format.unit)
            : formatGrade(gradePercent, format)}
        </Text>
        <Text variant="heading">
          {describeDirection(gradePercent, isTyped ? { unit: 'percent', precision: 0.1 } : format)}
        </Text>
      </Inline>
      <Inline wrap gap="xs">
        {isTyped ? (
          <Badge label="Typed" />
        ) : (
          <Badge
            label={CALIBRATION_NAMES[calibrationKind]}
            tone={CALIBRATION_TONES[calibrationKind]}
          />
        )}
        {!reading.steady && <Badge label="Unsteady" tone="caution" />}
      </Inline>
      {target && (
        <Check
          words={`Target: ${describeTarget(target)}`}
          rule={target.rule}
          verdict={verdictOf(reading)}
        />
      )}
      {cross !== null && (showCrossSlope || !brief) && (
        <Check
          words={`Cross slope: ${formatGrade(Math.abs(cross), format)}, ${describeCrossSlope(cross, format).toLowerCase()}${crossLimit}`}
          rule={crossSlopeLimit}
          verdict={crossSlopeVerdictOf(reading)}
        />
      )}
    </Stack>
  );
}
