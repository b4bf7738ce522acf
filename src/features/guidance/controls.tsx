import { StyleSheet, View } from 'react-native';

import { useLocalValue } from '@/common/data/use-local-value';
import { FirstUse } from '@/common/live/first-use';
import { DirectionPicker } from '@/common/targets/direction-picker';
import { settings } from '@/records/local/settings';
import { Slider } from '@/ui/slider';
import { Inline } from '@/ui/stack';

import { BoardLength } from './board-length';
import { PresetChips } from './preset-chips';

export function Controls() {
  const [target, setTarget] = useLocalValue(settings.guidanceTarget);
  const [sensitivity, setSensitivity] = useLocalValue(settings.sensitivity);

  return (
    <>
      <FirstUse />
      <PresetChips value={target} onChange={setTarget} />
      <Inline>
        <View style={styles.direction}>
          <DirectionPicker
            value={target.direction}
            onChange={(direction) => setTarget({ ...target, direction })}
          />
        </View>
        <BoardLength />
      </Inline>
      <Slider
        label="Sensitivity"
        size="glove"
        ends={['Smooth', 'Snappy']}
        value={sensitivity}
        onChange={setSensitivity}
      />
    </>
  );
}

const styles = StyleSheet.create({ direction: { flex: 1 } });
