import { useLingui } from '@lingui/react/macro';
import type { ReactNode } from 'react';

import { joinDetails } from '@/records/fields/text';
import type { Benchmark } from '@/records/types/benchmark';
import { Chip } from '@/ui/controls/chip';
import { Inline } from '@/ui/stack';
import { useWords } from '@/ui/words';

interface Props {
  benchmarks: Benchmark[];
  chosenId?: string | null;
  onChoose: (id: string) => void;
  children?: ReactNode;
}

export function BenchmarkPicker({ benchmarks, chosenId, onChoose, children }: Props) {
  const { t } = useLingui();
  const words = useWords();
  return (
    <Inline wrap role="radiogroup" aria-label={t`Benchmarks`}>
      {benchmarks.map(({ id, name, elevation }) => (
        <Chip
          key={id}
          label={joinDetails(name, words.length(elevation))}
          size="glove"
          grow
          selected={id === chosenId}
          onPress={() => onChoose(id)}
        />
      ))}
      {children}
    </Inline>
  );
}
