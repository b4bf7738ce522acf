import { useLingui } from '@lingui/react/macro';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';

import { useDelete } from '@/common/data/use-delete';
import { useWrite } from '@/common/data/use-write';
import { orderPresets } from '@/data/presets';
import type { Preset } from '@/records/types/preset';
import { useDialog } from '@/ui/containers/dialog';
import { Row } from '@/ui/content/row';
import { IconButton } from '@/ui/controls/icon-button';
import { SwipeRow } from '@/ui/controls/swipe-row';
import { Confined } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeRuleInFull } from '@/words/targets';

import { DraggableCard } from './draggable-card';
import type { Drag } from './drop';

interface RowProps {
  preset: Preset;
  onUse: () => void;
  onEdit: () => void;
  /** Left out at that end of the list. */
  onMoveUp?: () => void;
  onMoveDown?: () => void;
}

function PresetRow({ preset, onUse, onEdit, onMoveUp, onMoveDown }: RowProps) {
  const { t } = useLingui();
  const words = useWords();
  const { id, name, rule } = preset;
  const dialog = useDialog();
  const deleteRecord = useDelete();

  const onDelete = () => void deleteRecord({ type: 'preset', id, name });

  async function offerOptions() {
    const choices = [
      { label: t`Edit`, value: onEdit },
      { label: t`Move up`, value: onMoveUp },
      { label: t`Move down`, value: onMoveDown },
      { label: t`Delete`, value: onDelete, variant: 'danger' as const },
    ].filter(({ value }) => value);
    const chosen = await dialog.choose({ title: name, choices });
    chosen?.();
  }

  return (
    <>
      <View style={styles.words}>
        <SwipeRow name={name} onPress={onUse} onDelete={onDelete}>
          <Confined>
            <Row title={name} detail={describeRuleInFull(words, rule)} />
          </Confined>
        </SwipeRow>
      </View>
      <IconButton
        label={t`Options for ${name}`}
        icon={Ellipsis}
        onPress={() => void offerOptions()}
      />
    </>
  );
}

/** A dropped row must stay where it fell, so the new order shows until the stored one catches up. */
function usePresetOrder(stored: Preset[]) {
  const { t } = useLingui();
  const write = useWrite();
  const [moved, setMoved] = useState<{ from: Preset[]; to: Preset[] } | null>(null);
  const presets = moved?.from === stored ? moved.to : stored;

  async function move(from: number, to: number) {
    const reordered = [...presets];
    reordered.splice(to, 0, ...reordered.splice(from, 1));
    setMoved({ from: stored, to: reordered });
    const ids = reordered.map(({ id }) => id);
    const isSaved = await write(t`Could not move the preset`, (tx) => orderPresets(tx, ids));
    if (!isSaved) setMoved(null);
  }

  return { presets, move: (from: number, to: number) => void move(from, to) };
}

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

const styles = StyleSheet.create({
  words: { flex: 1 },
});
