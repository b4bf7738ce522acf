import { useLingui } from '@lingui/react/macro';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { CalibrationButton } from '@/common/calibration/calibration-badge';
import { useGradeFormat } from '@/common/fields/use-formats';
import type { Shown } from '@/common/live/feed';
import { LiveGrade, type Room, Upright } from '@/common/live/live-grade';
import { SensorMissing } from '@/common/live/sensor-missing';
import { useFeed, useShown } from '@/common/live/use-feed';
import { takenFrom } from '@/common/saving/draft';
import { modeControls, ModeScreen } from '@/common/saving/mode-screen';
import { useSaver } from '@/common/saving/use-saver';
import { useServices } from '@/common/services';
import type { Limits } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import type { Reading } from '@/records/types/reading';
import { isRelative } from '@/sensor/slope';
import { checksOf } from '@/trade/targets/verdict';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeOutcome, liveDigits, observedOf } from '@/words/live';
import { readingFigure } from '@/words/readings';
import { describeTilt } from '@/words/targets';

interface Props {
  reading: Reading;
  limits: Limits;
  onRetaken: (retaken: Pick<Reading, 'observation' | 'takenAt' | 'utcOffsetMinutes'>) => void;
  onClose: () => void;
}

/** Measures a reading again. It keeps its place, distance, label, note and photos. */
export function RetakeScreen({ reading, limits, onRetaken, onClose }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const { clock } = useServices();
  const { unit } = useGradeFormat();
  const insets = useSafeAreaInsets();
  const { feed, sensorMissing } = useFeed();
  const grade = readingFigure(words, reading, { unit, limits });

  const saver = useSaver(feed, {
    place: reading.id,
    verdictOf: (slope) =>
      checksOf(observedOf(slope), limits)
        .map(({ verdict }) => verdict)
        .join(),
    isReady: () => true,
    describe: (slope) =>
      joinDetails(
        readingFigure(words, observedOf(slope), { unit, limits }),
        describeOutcome(words, observedOf(slope), limits, unit),
      ),
    save(save) {
      const { observation, takenAt, utcOffsetMinutes } = takenFrom(clock, save, limits);
      onRetaken({ observation, takenAt, utcOffsetMinutes });
      onClose();
      return Promise.resolve(true);
    },
  });

  const footer = (
    <Inline style={[modeControls, { paddingBottom: insets.bottom + space.s }]}>
      <Button label={t`Cancel`} size="glove" grow onPress={onClose} />
      {!sensorMissing && (
        <Button
          label={t`Use this grade`}
          variant="primary"
          size="glove"
          grow
          {...saver.buttonProps('form')}
        />
      )}
    </Inline>
  );

  return (
    <ModeScreen saver={saver} footer={footer}>
      <View style={[modeControls, styles.content, { marginTop: insets.top }]}>
        <Text role="heading" variant="heading">{t`Retake the ${grade} reading`}</Text>
        {sensorMissing ? (
          <SensorMissing />
        ) : (
          <>
            <Text tone="muted">{t`Rest the phone in the same place, with the camera end along the line.`}</Text>
            <Upright shown={feed}>
              {(room) => <Grade shown={feed} limits={limits} room={room} />}
            </Upright>
            <Inline style={styles.centered}>
              <CalibrationButton shown={feed} />
            </Inline>
          </>
        )}
      </View>
    </ModeScreen>
  );
}

function Grade({ shown, limits, room }: { shown: Shown; limits: Limits; room: Room }) {
  const words = useWords();
  const colors = useTheme();
  const format = useGradeFormat();
  const lines = useShown(shown, (slope) => ({
    ...liveDigits(words, slope, format),
    headline: slope && !isRelative(slope) ? describeTilt(words, slope.gradePercent, format) : '',
    detail: slope ? describeOutcome(words, observedOf(slope), limits, format.unit) : '',
    color: slope?.steady ? colors.ink : colors.muted,
  }));

  return <LiveGrade {...lines} room={room} />;
}

const styles = StyleSheet.create({ content: { flex: 1 }, centered: { justifyContent: 'center' } });
