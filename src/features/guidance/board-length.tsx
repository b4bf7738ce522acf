import Ruler from 'lucide-react-native/icons/ruler';
import { useState } from 'react';

import { useLocalValue } from '@/common/data/use-local-value';
import { StackedButton } from '@/common/live/stacked-button';
import { formatLength } from '@/trade/length';

import { BoardLengthSheet } from './board-length-sheet';
import { boardLengthSetting } from './use-guidance';

export function BoardLength() {
  const [length, setLength] = useLocalValue(boardLengthSetting);
  const [editing, setEditing] = useState(false);
  const words = length && formatLength(length);

  return (
    <>
      <StackedButton
        label={words ?? 'Length'}
        aria-label={`Pipe or board length ${words ?? ''}`.trim()}
        icon={Ruler}
        onPress={() => setEditing(true)}
      />
      {editing && (
        <BoardLengthSheet value={length} onSave={setLength} onClose={() => setEditing(false)} />
      )}
    </>
  );
}
