import { useLingui } from '@lingui/react/macro';
import { StyleSheet, View } from 'react-native';

import { CalibrationBadge } from '@/common/calibration/calibration-badge';
import { useLocalValue } from '@/common/data/use-local-value';
import { useGradeFormat } from '@/common/fields/use-formats';
import type { Limits } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import { settings } from '@/records/local/settings';
import {
  type Aspect,
  checksOf,
  isSpotHeight,
  type Observed,
  slopesOf,
} from '@/trade/targets/verdict';
import { Badge } from '@/ui/content/badge';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { LACK_REASONS } from '@/words/laser/level-book';
import {
  describeLie,
  describeSource,
  describeWayTo,
  elevationFigure,
  readingFigure,
} from '@/words/readings';
import { describeOrigin, describeRule, describeTarget, describeVerdict } from '@/words/targets';

import { VERDICT_TONES } from './verdict-tones';

interface Props {
  reading: Observed;
  /** Those in force. */
  limits: Limits;
  /** Leaves out a cross slope that the user has not asked to see. */
  brief?: boolean;
}

/** A reading's grade, how far to trust it, and how it stands against its limits. */
export function GradeSummary({ reading, limits, brief }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const { unit } = useGradeFormat();
  const [showCrossSlope] = useLocalValue(settings.showCrossSlope);
  const { observation, reduced } = reading;
  const level = elevationFigure(words, reading);
  const { cross } = slopesOf(reading);
  const phone = observation.kind === 'phone' ? observation : null;
  const figureOf = (aspect: Aspect) => readingFigure(words, reading, { unit, limits, aspect });

  const target = limits.running && !isSpotHeight(reading) && describeTarget(words, limits.running);
  const across =
    cross === null
      ? t`Not measured`
      : joinDetails(figureOf('cross'), describeLie(words, reading, 'cross'));
  const steepest = figureOf('steepest') || t`Needs a cross slope`;
  const isCrossShown = limits.cross !== null || (cross !== null && (showCrossSlope || !brief));

  return (
    <Stack gap="s">
      <Inline wrap role="heading" style={styles.headline}>
        <Text variant="figure">{level || figureOf('running')}</Text>
        <Text variant="heading">{describeWayTo(words, reading, { unit, limits })}</Text>
      </Inline>
      <Inline wrap gap="xs">
        {phone ? (
          <CalibrationBadge {...phone} />
        ) : (
          <Badge label={describeSource(words, observation)} />
        )}
        {reduced?.isInDoubt && <Badge label={t`Did not close`} tone="danger" />}
        {phone?.steady === false && <Badge label={t`Unsteady`} tone="caution" />}
      </Inline>
      {reduced?.lack && <Text tone="danger">{t(LACK_REASONS[reduced.lack])}</Text>}
      {target && (
        <Standing {...{ reading, limits }} aspect="running" title={t`Target: ${target}`} />
      )}
      {isCrossShown && (
        <Standing {...{ reading, limits }} aspect="cross" title={t`Cross slope: ${across}`} />
      )}
      {limits.steepest && (
        <Standing
          {...{ reading, limits }}
          aspect="steepest"
          title={t`Steepest slope: ${steepest}`}
        />
      )}
    </Stack>
  );
}

function Standing({ reading, limits, aspect, title }: Props & { aspect: Aspect; title: string }) {
  const { t } = useLingui();
  const words = useWords();
  const check = checksOf(reading, limits).find((one) => one.aspect === aspect);
  if (!check) return <Text>{title}</Text>;

  const { verdict, target } = check;
  const rule = describeRule(words, target.rule);
  const detail = joinDetails(
    aspect !== 'running' && t`Limit: ${rule}`,
    describeOrigin(words, target.rule),
  );
  const isUntrusted =
    !verdict && reading.observation.kind === 'phone' && slopesOf(reading)[aspect] !== null;

  return (
    <Inline wrap>
      <View style={styles.standing}>
        <Text>{title}</Text>
        {!!detail && (
          <Text variant="caption" tone="muted">
            {detail}
          </Text>
        )}
      </View>
      <Badge
        label={
          isUntrusted ? t`No verdict: needs steady, true level` : describeVerdict(words, verdict)
        }
        tone={verdict ? VERDICT_TONES[verdict] : undefined}
      />
    </Inline>
  );
}

const styles = StyleSheet.create({
  headline: { alignItems: 'baseline', rowGap: 0 },
  standing: { flexShrink: 1 },
});
