import { useState } from 'react';

import { useLocalValue } from '@/common/data/use-local-value';
import { CrossSlopeToggle, SpeakToggle } from '@/common/live/setting-toggles';
import { RuleSheet, TargetSheet } from '@/common/targets/target-sheet';
import { settings } from '@/records/local/settings';
import { Button } from '@/ui/button';
import { RowCard } from '@/ui/card';
import { Row } from '@/ui/row';
import { Sheet } from '@/ui/sheet';
import { useWords } from '@/ui/words';
import { describeRule, describeTarget } from '@/words/targets';

import { crossLimitSetting, runningLimitSetting } from './limits';

const RUNNING = 'Running slope limit';
const CROSS = 'Cross slope limit';
const NONE = 'No limit';

export function OptionsSheet({ onClose }: { onClose: () => void }) {
  const words = useWords();
  const [running, setRunning] = useLocalValue(runningLimitSetting);
  const [cross, setCross] = useLocalValue(crossLimitSetting);
  const [showCross] = useLocalValue(settings.showCrossSlope);
  const [editing, setEditing] = useState<string | null>(null);

  const editorOf = <Value,>(
    title: string,
    value: Value | null,
    set: (to: Value | null) => void,
  ) => ({
    title,
    value,
    limitsOnly: true,
    onSave: set,
    clear: { label: NONE, onPress: () => set(null) },
    onClose: () => setEditing(null),
  });

  return (
    <>
      <Sheet
        title="Survey options"
        onClose={onClose}
        footer={<Button label="Done" variant="primary" size="glove" onPress={onClose} />}
      >
        <RowCard>
          <Row
            title={RUNNING}
            detail={running ? describeTarget(words, running) : NONE}
            onPress={() => setEditing(RUNNING)}
          />
          <CrossSlopeToggle />
          {showCross && (
            <Row
              title={CROSS}
              detail={cross ? describeRule(words, cross) : NONE}
              onPress={() => setEditing(CROSS)}
            />
          )}
          <SpeakToggle />
        </RowCard>
      </Sheet>
      {editing === RUNNING && <TargetSheet {...editorOf(RUNNING, running, setRunning)} />}
      {editing === CROSS && <RuleSheet {...editorOf(CROSS, cross, setCross)} />}
    </>
  );
}
