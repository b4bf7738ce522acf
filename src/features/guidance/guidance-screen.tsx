import { useLingui } from '@lingui/react/macro';
import ChevronsDown from 'lucide-react-native/icons/chevrons-down';
import ChevronsUp from 'lucide-react-native/icons/chevrons-up';
import { useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { useLocalValue } from '@/common/data/use-local-value';
import { useDestinationLimits } from '@/common/destination/use-limits';
import { useGradeFormat } from '@/common/fields/use-formats';
import { SensorMissing } from '@/common/live/sensor-missing';
import { useFeed, useShown } from '@/common/live/use-feed';
import { type LineSaver, NextPointButton, useLineSaver } from '@/common/saving/line-saver';
import {
  HandsFreeStatus,
  modeControls,
  ModeScreen,
  StackedButton,
} from '@/common/saving/mode-screen';
import { TargetSheet } from '@/common/targets/target-sheet';
import { type GradeUnit, NO_LIMITS } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import { settings } from '@/records/local/settings';
import type { Capture } from '@/sensor/capture';
import { roundTo } from '@/trade/numbers';
import { targetFor } from '@/trade/targets/target';
import { Screen } from '@/ui/containers/screen';
import { useToast } from '@/ui/containers/toast';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeOutcome, observedOf } from '@/words/live';
import { describeTarget } from '@/words/targets';
import { spellingOf } from '@/words/words';

import { Controls, LengthSheet } from './controls';
import { GuidanceOptions } from './options-sheet';
import { EdgeMark, SaveButton, Stage } from './stage';
import { useGuidance } from './use-guidance';
import { useGuidanceSound } from './use-guidance-sound';

function aimFor(measured: number, unit: GradeUnit) {
  const percent = roundTo(Math.abs(measured), 2);
  const grade = { percent, spelling: spellingOf(percent, percent ? unit : 'percent') };
  return targetFor({ kind: 'aim', grade }, measured > 0 ? 'uphill' : 'downhill');
}

export function GuidanceScreen() {
  const { t } = useLingui();
  const words = useWords();
  const toast = useToast();
  const { feed, sensorMissing } = useFeed();
  const guide = useGuidance(feed, { limits: useDestinationLimits().limits });
  const [target, setTarget] = useLocalValue(settings.guidanceTarget);
  const [crossTarget, setCrossTarget] = useLocalValue(settings.guidanceCrossTarget);
  const [, setBoardLength] = useLocalValue(settings.boardLength);
  const [open, setOpen] = useState<'target' | 'length' | 'options' | null>(null);
  const [folded, setFolded] = useState(false);
  useGuidanceSound(feed, guide);

  function match({ gradePercent, crossSlopePercent }: Capture) {
    setTarget(aimFor(gradePercent, guide.unit));
    if (crossTarget && crossSlopePercent !== null)
      setCrossTarget(aimFor(crossSlopePercent, guide.unit));
    toast({
      message: t`This surface is now the target`,
      onUndo() {
        setTarget(target);
        setCrossTarget(crossTarget);
      },
    });
  }

  const saver = useLineSaver(feed, {
    limits: { ...NO_LIMITS, running: target },
    spacing: guide.boardLength,
    verdictOf: (slope) => guide.guidanceOf(slope).band,
    isReady: (slope) => guide.guidanceOf(slope).band === 'green',
    onRead: match,
  });
  const editTarget = () => setOpen('target');
  const close = () => setOpen(null);

  const footer = (
    <>
      <View style={modeControls}>
        <HandsFreeStatus saver={saver} />
        <SavesTo saver={saver} />
        <Inline>
          <StackedButton
            label={folded ? t`Show` : t`Hide`}
            aria-label={folded ? t`Show controls` : t`Hide controls`}
            icon={folded ? ChevronsUp : ChevronsDown}
            onPress={() => setFolded(!folded)}
          />
          <NextPointButton saver={saver} />
          <SaveButton
            guide={guide}
            label={t`Save`}
            aria-label={t`Save reading`}
            style={styles.save}
            {...saver.buttonProps('form')}
          />
        </Inline>
      </View>
      <EdgeMark guide={guide} end="charging" />
    </>
  );

  // The sheets stand apart, so that what is typed in them outlasts the sensor.
  return (
    <>
      {sensorMissing ? (
        <Screen
          title={t`Guidance`}
          footer={
            <Button
              label={t`Type a reading`}
              variant="primary"
              size="glove"
              onPress={saver.openTyped}
            />
          }
        >
          <RowCard>
            <Row title={t`Target`} detail={describeTarget(words, target)} onPress={editTarget} />
          </RowCard>
          <SensorMissing />
        </Screen>
      ) : (
        <ModeScreen saver={saver} footer={footer}>
          <Stage guide={guide} onEditTarget={editTarget} />
          {!folded && (
            <ScrollView style={styles.controls} contentContainerStyle={modeControls}>
              <Controls onOpen={setOpen} />
            </ScrollView>
          )}
        </ModeScreen>
      )}
      {open === 'target' && (
        <TargetSheet title={t`Target`} value={target} onSave={setTarget} onClose={close} />
      )}
      {open === 'length' && (
        <LengthSheet
          length={guide.boardLength}
          hint={t`Guidance then says how far to move its end, and logs each point at this distance. Leave it blank for none.`}
          onSave={setBoardLength}
          onClose={close}
        />
      )}
      {open === 'options' && <GuidanceOptions saver={saver} guide={guide} onClose={close} />}
      {saver.sheet}
    </>
  );
}

/** The line may have limits that Guidance does not steer by. A save is judged by those too. */
function SavesTo({ saver: { destination, limits, shown } }: { saver: LineSaver }) {
  const { t } = useLingui();
  const words = useWords();
  const { unit } = useGradeFormat();
  const outcome = useShown(shown, (slope) =>
    slope && (limits.cross ?? limits.steepest)
      ? describeOutcome(words, observedOf(slope), limits, unit)
      : '',
  );
  if (!destination) return null;
  const place = joinDetails(
    (destination.line ?? destination.newLine)?.name,
    destination.project.name,
  );

  return (
    <Text variant="caption" tone="muted" numberOfLines={1} maxFontSizeMultiplier={1.1}>
      {outcome ? t`Saves as ${outcome} to ${place}` : t`Saves to ${place}`}
    </Text>
  );
}

const styles = StyleSheet.create({
  // On a short screen the controls scroll, and the grade stays in view while they are changed.
  controls: { flexGrow: 0 },
  save: { flexGrow: 1 },
});
