import { useState } from 'react';

import { TargetSheet } from '@/common/targets/target-sheet';
import type { Target } from '@/records/fields/target';
import { RowCard } from '@/ui/card';
import { Row } from '@/ui/row';
import { useWords } from '@/ui/words';
import { describeTarget } from '@/words/targets';

interface Props {
  value: Target | null;
  onChange: (design: Target | null) => void;
}

export function DesignField({ value, onChange }: Props) {
  const words = useWords();
  const [isOpen, setOpen] = useState(false);

  return (
    <>
      <RowCard>
        <Row
          title="Design grade"
          detail={
            value ? describeTarget(words, value) : 'Set one to see the cut or fill at each point'
          }
          onPress={() => setOpen(true)}
        />
      </RowCard>
      {isOpen && (
        <TargetSheet
          title="Design grade"
          value={value}
          onSave={onChange}
          clear={{ label: 'No design grade', onPress: () => onChange(null) }}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
