import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import Keyboard from 'lucide-react-native/icons/keyboard';
import { useState } from 'react';
import { useFormState } from 'react-hook-form';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';

import { openCalibration, useCalibration } from '@/common/calibration/use-calibration';
import { useStore } from '@/common/data/store-provider';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { DrawingView } from '@/common/drawings/drawing-view';
import { boardByHouse } from '@/common/drawings/illustration';
import { useGradeFormat } from '@/common/fields/use-formats';
import type { Shown } from '@/common/live/feed';
import { LiveGrade, type Room, Upright } from '@/common/live/live-grade';
import { SensorMissing } from '@/common/live/sensor-missing';
import { useFeed, useShown } from '@/common/live/use-feed';
import { useGate } from '@/common/purchase/gate';
import { TypedFields } from '@/common/readings/typed-fields';
import { useReadingForm } from '@/common/readings/use-reading-form';
import { takenFrom, toBeTyped } from '@/common/saving/draft';
import { modeControls, ModeScreen, StackedButton } from '@/common/saving/mode-screen';
import { useSaver } from '@/common/saving/use-saver';
import { NO_LIMITS } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import { offsetOn } from '@/sensor/calibration/calibration';
import type { HouseStretch } from '@/trade/ground/house-fall';
import { isAtTrueLevel } from '@/trade/targets/verdict';
import { Screen } from '@/ui/containers/screen';
import { Sheet } from '@/ui/containers/sheet';
import { Card } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { liveDigits } from '@/words/live';
import { bySign } from '@/words/targets';

import { addToSide, type HouseSide, type SideReading } from './sides';

const describeFall = bySign(msg`Falls away from the house`, msg`Falls toward the house`);

interface Props {
  side: HouseSide;
  stretch: HouseStretch;
  onUndo?: () => void;
}

/** One reading: where the board goes, which way the phone points, and what it feels there. */
export function Measuring({ side, stretch, onUndo }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const store = useStore();
  const write = useWrite();
  const gate = useGate();
  const format = useGradeFormat();
  const { inForce } = useCalibration();
  const { feed, sensorMissing } = useFeed();
  const [isTyping, setTyping] = useState(false);
  const isCalibrated = useShown(feed, () => {
    const { kind, unchecked } = offsetOn(inForce(), feed.face() ?? 'back');
    return isAtTrueLevel({ calibrationKind: kind, unchecked });
  });

  const distanceFromPrev = { value: stretch.to - stretch.from, unit: stretch.unit };
  const save = (reading: SideReading) =>
    write(t`Could not save the reading`, addToSide(store, words, side, reading));
  const saver = useSaver(feed, {
    place: `${side.lineId} ${stretch.from}`,
    // Only the whole side is given a verdict.
    verdictOf: () => '',
    isReady: isAtTrueLevel,
    describe: ({ gradePercent }) =>
      joinDetails(
        words.grade(Math.abs(gradePercent), format),
        describeFall(words, gradePercent, format),
      ),
    save: (taken) => save({ ...takenFrom(store.clock, taken, NO_LIMITS), distanceFromPrev }),
  });

  const typeIt = { label: t`Type it`, onPress: () => gate('newRecord', () => setTyping(true)) };
  const measure = isCalibrated
    ? { label: t`Save and next`, ...saver.buttonProps('point') }
    : { label: t`Calibrate`, onPress: openCalibration };
  const footer = (
    <Inline style={[modeControls, styles.footer]}>
      {!sensorMissing && <StackedButton icon={Keyboard} {...typeIt} />}
      <Button variant="primary" size="glove" grow {...(sensorMissing ? typeIt : measure)} />
    </Inline>
  );

  function undo() {
    saver.send({ type: 'undone' });
    onUndo?.();
  }

  return (
    <Screen
      back
      help="house"
      scroll={false}
      action={onUndo && <Button variant="link" size="glove" label={t`Undo`} onPress={undo} />}
    >
      <ModeScreen saver={saver} footer={footer}>
        <ScrollView tabIndex={0} contentContainerStyle={[modeControls, styles.content]}>
          <Directions stretch={stretch} />
          {sensorMissing ? (
            <SensorMissing />
          ) : isCalibrated ? (
            <View style={styles.grade}>
              <Upright shown={feed}>{(room) => <Fall shown={feed} room={room} />}</Upright>
            </View>
          ) : (
            <Notice
              title={t`First, calibrate the phone`}
              message={t`Every phone is a little out of level. Finding by how much takes ten seconds, once a day.`}
            />
          )}
        </ScrollView>
      </ModeScreen>
      {isTyping && (
        <TypedSheet
          distanceFromPrev={distanceFromPrev}
          onSave={save}
          onClose={() => setTyping(false)}
        />
      )}
    </Screen>
  );
}

function Directions({ stretch: { unit, stations, index, ...span } }: Pick<Props, 'stretch'>) {
  const { t } = useLingui();
  const words = useWords();
  const { height } = useWindowDimensions();
  const at = (value: number) => words.length({ value, unit });
  const [number, total] = [index + 1, stations.length - 1];
  const [from, to] = [at(span.from), at(span.to)];

  return (
    <>
      <Text role="heading" variant="heading">{t`Reading ${number} of ${total}`}</Text>
      <Text>
        {span.from === 0
          ? t`Lay the board straight out from the wall. Put the phone on it, camera end away from the house.`
          : t`Move the board out, between ${from} and ${to} from the wall. Keep the camera end away from the house.`}
      </Text>
      <Card style={styles.drawing}>
        <DrawingView
          drawing={boardByHouse(words, stations.map(at), index)}
          name={t`The phone on a board, between ${from} and ${to} from the wall`}
          fitHeight={height / 5}
        />
      </Card>
    </>
  );
}

function Fall({ shown, room }: { shown: Shown; room: Room }) {
  const words = useWords();
  const colors = useTheme();
  const format = useGradeFormat();
  const lines = useShown(shown, (slope) => {
    const size = slope && { ...slope, gradePercent: Math.abs(slope.gradePercent) };
    const { digits, unit } = liveDigits(words, size, format);
    const headline = slope && digits ? describeFall(words, slope.gradePercent, format) : '';
    return { digits, unit, headline, color: slope?.steady ? colors.ink : colors.muted };
  });

  return <LiveGrade {...lines} detail="" room={room} />;
}

interface TypedProps extends Pick<SideReading, 'distanceFromPrev'> {
  onSave: (reading: SideReading) => Promise<boolean>;
  onClose: () => void;
}

function TypedSheet({ distanceFromPrev, onSave, onClose }: TypedProps) {
  const { t } = useLingui();
  const { clock } = useStore();
  const { run, isBusy } = useOneAtATime();
  const form = useReadingForm({ distanceFromPrev }, { entry: 'grade' });
  const { isDirty } = useFormState({ control: form.control });

  const save = form.handleSubmit(async ({ typed, details }) => {
    const reading = typed && {
      ...toBeTyped(clock, NO_LIMITS),
      observation: typed,
      distanceFromPrev: details.distanceFromPrev ?? distanceFromPrev,
    };
    if (reading && (await onSave(reading))) onClose();
  });

  return (
    <Sheet
      title={t`Type a reading`}
      hasChanges={isDirty}
      onClose={onClose}
      footer={
        <Button
          label={t`Save`}
          variant="primary"
          size="glove"
          busy={isBusy}
          onPress={() => void run(save)}
        />
      }
    >
      <Text>{t`Face away from the house. Ground that falls away from it is downhill.`}</Text>
      <TypedFields form={form} limits={NO_LIMITS} autoFocus />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, paddingTop: 0 },
  drawing: { padding: space.s },
  grade: { flexGrow: 1, minHeight: 132 },
  footer: { paddingBottom: space.s },
});
