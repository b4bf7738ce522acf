import { useState } from 'react';
import { View } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';

import type { Preset } from '@/records/types/preset';

import { DraggableCard } from './draggable-card';
import type { Drag } from './drop';
import { PresetRow } from './preset-row';
import { usePresetOrder } from './use-preset-order';

interface Props {
  stored: Preset[];
  onUse: (preset: Preset) => void;
  onEdit: (preset: Preset) => void;
}

export function PresetList({ stored, onUse, onEdit }: Props) {
  const { presets, move } = usePresetOrder(stored);
  const [heightById, setHeightById] = useState<Record<string, number>>({});
  const drag = useSharedValue<Drag | null>(null);
  const heights = presets.map(({ id }) => heightById[id] ?? 0);

  return (
    <View>
      {presets.map((preset, index) => (
        <DraggableCard
          key={preset.id}
          index={index}
          heights={heights}
          drag={drag}
          onHeight={(height) => setHeightById((all) => ({ ...all, [preset.id]: height }))}
          onDrop={(to) => {
            drag.set(null);
            move(index, to);
          }}
        >
          <PresetRow
            preset={preset}
            onUse={() => onUse(preset)}
            onEdit={() => onEdit(preset)}
            onMoveUp={index > 0 ? () => move(index, index - 1) : undefined}
            onMoveDown={index < presets.length - 1 ? () => move(index, index + 1) : undefined}
          />
        </DraggableCard>
      ))}
    </View>
  );
}
