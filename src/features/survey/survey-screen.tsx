import { useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { DestinationCard } from '@/common/destination/destination-card';
import { FirstUse } from '@/common/live/first-use';
import { modeControls, ModeScreen } from '@/common/live/mode-screen';
import { useAnnounce } from '@/common/live/use-announce';
import { useCapture } from '@/common/live/use-capture';
import { useFeed } from '@/common/live/use-feed';
import { NoSensorScreen } from '@/common/saving/no-sensor-screen';
import { PointButtons } from '@/common/saving/point-buttons';
import { useSaveReading } from '@/common/saving/use-save-reading';
import type { Measurement } from '@/records/types/reading';
import { Button } from '@/ui/button';
import { Inline } from '@/ui/stack';
import { space } from '@/ui/tokens';

import { Display } from './display';
import { useLimits } from './limits';
import { Options } from './options';

const HANDS_FREE = {
  isReady: () => true,
  hint: 'Each time you move the phone and set it down, it saves a point.',
};

export function SurveyScreen() {
  const { top } = useSafeAreaInsets();
  const { feed, sensorMissing } = useFeed();
  const [held, setHeld] = useState<Measurement | null>(null);
  const capture = useCapture(feed, held);
  const saveReading = useSaveReading();
  const limits = useLimits();
  const announce = useAnnounce();

  if (sensorMissing) return <NoSensorScreen title="Survey" />;

  const release = () => setHeld(null);

  function hold(measurement: Measurement) {
    setHeld(measurement);
    announce(measurement);
  }

  const footer = (
    <View style={[modeControls, styles.footer]}>
      <PointButtons {...{ feed, capture, limits }} handsFree={HANDS_FREE} onSaved={release} />
      <Inline>
        <Button
          size="glove"
          style={styles.hold}
          {...(held
            ? {
                label: 'Release',
                'aria-label': 'Release hold',
                variant: 'selected',
                onPress: release,
              }
            : { label: 'Hold', ...capture.buttonProps('Hold', hold) })}
        />
        <Button
          label="Save reading"
          variant="primary"
          size="glove"
          style={styles.save}
          {...capture.buttonProps('Save', (measurement) =>
            saveReading.open({ measurement, limits }, release),
          )}
        />
      </Inline>
    </View>
  );

  return (
    <ModeScreen capture={capture} footer={footer}>
      <ScrollView style={{ marginTop: top }} contentContainerStyle={[modeControls, styles.content]}>
        <DestinationCard />
        <Display feed={feed} held={held} />
        <FirstUse />
        <Options />
      </ScrollView>
      {saveReading.sheet}
    </ModeScreen>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1 },
  footer: { paddingBottom: space.s },
  hold: { flex: 2 },
  save: { flex: 3 },
});
