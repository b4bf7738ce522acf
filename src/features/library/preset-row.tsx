import Ellipsis from 'lucide-react-native/icons/ellipsis';
import { StyleSheet, View } from 'react-native';

import { useDelete } from '@/common/data/use-delete';
import type { Preset } from '@/records/types/preset';
import { useDialog } from '@/ui/dialog';
import { IconButton } from '@/ui/icon-button';
import { Row } from '@/ui/row';
import { SwipeRow } from '@/ui/swipe-row';
import { Confined } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeRuleInFull } from '@/words/targets';

interface Props {
  preset: Preset;
  onUse: () => void;
  onEdit: () => void;
  /** Left out at that end of the list. */
  onMoveUp?: () => void;
  onMoveDown?: () => void;
}

export function PresetRow({ preset, onUse, onEdit, onMoveUp, onMoveDown }: Props) {
  const words = useWords();
  const { id, name, rule } = preset;
  const dialog = useDialog();
  const deleteRecord = useDelete();

  const onDelete = () => void deleteRecord({ type: 'preset', id, name });

  async function offerOptions() {
    const choices = [
      { label: 'Edit', value: onEdit },
      { label: 'Move up', value: onMoveUp },
      { label: 'Move down', value: onMoveDown },
      { label: 'Delete', value: onDelete, variant: 'danger' as const },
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
        label={`Options for ${name}`}
        icon={Ellipsis}
        onPress={() => void offerOptions()}
      />
    </>
  );
}

const styles = StyleSheet.create({ words: { flex: 1 } });
