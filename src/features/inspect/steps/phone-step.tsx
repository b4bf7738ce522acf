import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useLocalSearchParams } from 'expo-router';
import Keyboard from 'lucide-react-native/icons/keyboard';
import { useEffect, useEffectEvent } from 'react';
import { StyleSheet, View } from 'react-native';

import { openCalibration } from '@/common/calibration/use-calibration';
import { useLocalValue } from '@/common/data/use-local-value';
import type { Feed } from '@/common/live/feed';
import { LiveGrade, type Room, Upright } from '@/common/live/live-grade';
import { useShown } from '@/common/live/use-feed';
import {
  HandsFreeStatus,
  modeControls,
  ModeScreen,
  StackedButton,
} from '@/common/saving/mode-screen';
import { type Saver, useSaver } from '@/common/saving/use-saver';
import { joinDetails } from '@/records/fields/text';
import { isTooSteep, type Slope } from '@/sensor/slope';
import { type AssessedStep, isLimited } from '@/trade/inspection/assess';
import { isAtTrueLevel } from '@/trade/targets/verdict';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import {
  describeItemLimit,
  describeStep,
  itemFigure,
  namedFigure,
} from '@/words/inspection/results';
import { measureName } from '@/words/inspection/steps';
import type { Words } from '@/words/words';

import { slopesFrom } from '../preferences';
import { decidingItem, describeStanding } from './standing';
import { LastAnswer, StepActions, StepHead, type StepProps } from './step-parts';
import type { Stepping } from './use-stepping';

const previewOf = ({ preview }: Stepping, slope: Slope | null) =>
  slope && !isTooSteep(slope.gradePercent)
    ? preview({ kind: 'phone', calibrationOffset: 0, calibratedAt: null, ...slope })
    : undefined;

/** One saver serves all the steps, so that hands-free stays on from one slope to the next. */
export function useStepSaver(feed: Feed, stepping: Stepping, usesPhone: boolean) {
  const words = useWords();
  const { handsFree } = useLocalSearchParams<{ handsFree?: string }>();
  const outcomesOf = (slope: Slope) =>
    previewOf(stepping, slope)?.items.map(({ outcome }) => outcome) ?? [];

  const saver = useSaver(feed, {
    place: `${stepping.key} ${usesPhone}`,
    verdictOf: (slope) => outcomesOf(slope).join(),
    isReady: (slope) =>
      usesPhone && stepping.step.takes === 'slope' && !outcomesOf(slope).includes('noCrossSlope'),
    describe(slope) {
      const taken = previewOf(stepping, slope);
      const item = taken && decidingItem(taken);
      return item
        ? joinDetails(describeStep(words, taken), describeStanding(words, item).text)
        : '';
    },
    save: ({ capture }, undone) => stepping.give({ kind: 'phone', ...capture }, undone),
  });

  // The phone may still lie on the last ramp, so it has to be lifted before anything is saved.
  const carryOn = useEffectEvent(() => {
    saver.setHandsFree(true);
    saver.send({ type: 'undone' });
  });
  useEffect(() => {
    if (handsFree) carryOn();
  }, [handsFree]);

  return saver;
}

interface Props extends StepProps {
  saver: Saver;
}

/** The step's other slopes; or for the steepest, the two that make it up. */
function otherSlopes(words: Words, { step, items: [main, ...others] }: AssessedStep, slope: Slope) {
  if (
    main?.criterion.measure === 'steepest' &&
    others.length === 0 &&
    slope.crossSlopePercent !== null
  ) {
    const along = words.reportGrade(Math.abs(slope.gradePercent), 'percent');
    const across = words.reportGrade(Math.abs(slope.crossSlopePercent), 'percent');
    return words.t(msg`${along} along, ${across} across`);
  }
  return joinDetails(...others.map((item) => namedFigure(words, step, item)));
}

/** The step's first slope, large; the verdict on all of them; and the limit that decides it. */
function LiveVerdict({ stepping, saver, room }: Props & { room: Room }) {
  const words = useWords();
  const colors = useTheme();
  const { checklist } = stepping.inspected.inspection;
  const { limit, ...lines } = useShown(saver.shown, (slope) => {
    const taken = previewOf(stepping, slope);
    const [main] = taken?.items ?? [];
    const deciding = taken && decidingItem(taken);
    if (!slope || !main || !deciding) {
      return { digits: '', unit: '', headline: '', detail: '', limit: '', color: colors.muted };
    }
    const { text: headline, tone } = describeStanding(words, deciding);
    const name = measureName(words, taken.step, deciding.criterion.measure);
    return {
      digits: itemFigure(words, main).replace(/\s*%/, ''),
      unit: main.found ? '%' : '',
      headline,
      headlineColor: colors[tone],
      detail: otherSlopes(words, taken, slope),
      limit: isLimited(deciding) ? `${name}: ${describeItemLimit(words, checklist, deciding)}` : '',
      color: slope.steady ? colors.ink : colors.muted,
    };
  });

  return (
    <>
      <LiveGrade
        {...lines}
        room={{ ...room, digits: Math.min(room.digits, room.digits + room.drawing - space.l) }}
      />
      <Text variant="caption" tone="muted" maxFontSizeMultiplier={1} style={styles.limit}>
        {limit}
      </Text>
    </>
  );
}

export function PhoneStep({ stepping, saver }: Props) {
  const { t } = useLingui();
  const [, setInstrument] = useLocalValue(slopesFrom);
  const needsLevel = useShown(saver.shown, (slope) => !!slope?.face && !isAtTrueLevel(slope));
  const save = { size: 'glove', grow: true, ...saver.buttonProps('point') } as const;

  const footer = (
    <View style={[modeControls, styles.footer]}>
      <StepActions stepping={stepping}>
        <StackedButton label={t`Type it`} icon={Keyboard} onPress={() => setInstrument('level')} />
      </StepActions>
      {needsLevel ? (
        <Inline>
          <Button label={t`Save uncalibrated`} {...save} />
          <Button
            label={t`Calibrate`}
            variant="primary"
            size="glove"
            style={styles.calibrate}
            onPress={openCalibration}
          />
        </Inline>
      ) : (
        <Button label={t`Save and next`} variant="primary" {...save} />
      )}
    </View>
  );

  return (
    <ModeScreen saver={saver} footer={footer}>
      <View style={[modeControls, styles.content]}>
        <StepHead stepping={stepping} drawing="grows" />
        <View style={styles.live}>
          <Upright shown={saver.shown}>
            {(room) => <LiveVerdict stepping={stepping} saver={saver} room={room} />}
          </Upright>
        </View>
        <HandsFreeStatus saver={saver} />
        <LastAnswer stepping={stepping} />
      </View>
    </ModeScreen>
  );
}

const styles = StyleSheet.create({
  content: { flex: 1, paddingTop: 0 },
  live: { flexGrow: 2, flexBasis: 112 },
  calibrate: { flexGrow: 1 },
  limit: { textAlign: 'center' },
  footer: { paddingBottom: space.s },
});
