import { useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { useLocalValue } from '@/common/data/use-local-value';
import { modeControls, ModeScreen } from '@/common/live/mode-screen';
import { SettingChip } from '@/common/live/setting-chip';
import { useCapture } from '@/common/live/use-capture';
import { useFeed } from '@/common/live/use-feed';
import { NoSensorScreen } from '@/common/saving/no-sensor-screen';
import { PointButtons } from '@/common/saving/point-buttons';
import { useSaveReading } from '@/common/saving/use-save-reading';
import { TargetSheet } from '@/common/targets/target-sheet';
import { NO_LIMITS } from '@/records/fields/target';
import { settings } from '@/records/local/settings';
import { Button } from '@/ui/button';
import { Inline } from '@/ui/stack';

import { Controls } from './controls';
import { EdgeMark } from './edge-mark';
import { Stage } from './stage';
import { boardLengthSetting, useGuidance } from './use-guidance';
import { useGuidanceTone } from './use-guidance-tone';

export function GuidanceScreen() {
  const { feed, sensorMissing } = useFeed();
  const capture = useCapture(feed);
  const [boardLength] = useLocalValue(boardLengthSetting);
  const saveReading = useSaveReading({ spacing: boardLength });
  const guidanceOf = useGuidance();
  const [target, setTarget] = useLocalValue(settings.guidanceTarget);
  const [editingTarget, setEditingTarget] = useState(false);
  const limits = { ...NO_LIMITS, running: target };
  useGuidanceTone(feed);

  if (sensorMissing) return <NoSensorScreen title="Guidance" />;

  const footer = (
    <>
      <View style={modeControls}>
        <PointButtons
          feed={feed}
          capture={capture}
          limits={limits}
          handsFree={{
            isReady: (slope) => guidanceOf(slope).band === 'green',
            hint: 'Move the phone to the next length. It saves once that is on grade.',
          }}
        />
        <Inline>
          <SettingChip label="Audio" setting={settings.audio} />
          <SettingChip label="High vibration" setting={settings.highVibration} />
          <Button
            label="Save"
            aria-label="Save reading"
            variant="primary"
            size="glove"
            grow
            {...capture.buttonProps('Save', (measurement) =>
              saveReading.open({ measurement, limits }),
            )}
          />
        </Inline>
      </View>
      <EdgeMark feed={feed} end="port" />
    </>
  );

  return (
    <ModeScreen capture={capture} footer={footer}>
      <Stage feed={feed} onEditTarget={() => setEditingTarget(true)} />
      <ScrollView style={styles.controls} contentContainerStyle={modeControls}>
        <Controls />
      </ScrollView>
      {saveReading.sheet}
      {editingTarget && (
        <TargetSheet
          title="Target"
          value={target}
          onSave={setTarget}
          onClose={() => setEditingTarget(false)}
        />
      )}
    </ModeScreen>
  );
}

// On a short screen the controls scroll, and the grade stays in view while they are changed.
const styles = StyleSheet.create({ controls: { flexGrow: 0 } });
