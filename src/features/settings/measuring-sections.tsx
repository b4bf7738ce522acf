import { StyleSheet } from 'react-native';

import { useLocalValue } from '@/common/data/use-local-value';
import { SettingToggle } from '@/common/live/setting-toggles';
import { settings } from '@/records/local/settings';
import { Card, RowCard } from '@/ui/card';
import { Section } from '@/ui/section';
import { Slider } from '@/ui/slider';
import { space } from '@/ui/tokens';

export function MeasuringSections() {
  const [sensitivity, setSensitivity] = useLocalValue(settings.sensitivity);
  const [arrow, setArrow] = useLocalValue(settings.arrowSensitivity);

  return (
    <>
      <Section title="Default sensitivity">
        <Card style={styles.slider}>
          <Slider
            label="Default sensitivity"
            ends={['Smooth', 'Snappy']}
            value={sensitivity}
            onChange={setSensitivity}
          />
        </Card>
      </Section>
      <Section title="Arrow sensitivity">
        <Card style={styles.slider}>
          <Slider
            label="Arrow sensitivity"
            ends={['Coarse', 'Fine']}
            value={arrow}
            onChange={setArrow}
          />
        </Card>
      </Section>
      <Section title="While measuring">
        <RowCard>
          <SettingToggle name="showCrossSlope" />
          <SettingToggle name="speakGrade" />
        </RowCard>
      </Section>
    </>
  );
}

const styles = StyleSheet.create({ slider: { paddingVertical: space.xs } });
