import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';

import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { updateRecord } from '@/data/store/records';
import {
  type LevelBook,
  originOf,
  tryClosing,
  type UsableSetUp,
} from '@/trade/level-book/level-book';
import { parseRod } from '@/trade/typing/parse-length';
import { useDialog } from '@/ui/containers/dialog';
import { Button } from '@/ui/controls/button';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeClosure } from '@/words/laser/level-book';

import { BenchmarkPicker } from './benchmark-picker';
import { useKeyed } from './keypad-field';
import { centered, Instruction, KeypadForm } from './keypad-form';

interface Props {
  present: UsableSetUp;
  onDone: () => void;
  book: LevelBook;
  onLevelAgain: () => void;
}

export function CloseForm({ present: { setUp, rodUnit }, book, onDone, onLevelAgain }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const dialog = useDialog();
  const write = useWrite();
  const { run } = useOneAtATime();
  const [benchmarkId, choose] = useState(() => originOf(book, setUp)?.id ?? '');
  const rod = useKeyed(parseRod, rodUnit);
  const closing = rod.parsed.value && { benchmarkId, foresight: rod.parsed.value, adjust: false };
  const closure = closing && tryClosing(book, setUp.id, closing);
  const outcome = closure && describeClosure(words, closure, rodUnit);

  async function decide() {
    if (!closing || !closure || !outcome) return;
    const offer = closure.isAcceptable
      ? ({ label: t`Adjust the levels`, value: 'adjust', variant: 'primary' } as const)
      : ({ label: t`Level again`, value: 'again', variant: 'primary' } as const);
    const keep = { label: t`Keep the levels as read`, value: 'keep' } as const;
    const answer = await dialog.choose({
      title: outcome.title,
      message: outcome.verdict,
      choices: closure.misclosure.value === 0 ? [keep] : [offer, keep],
    });
    if (!answer) return;
    const isSaved = await write(t`Could not save the closing`, (tx) =>
      updateRecord(tx, 'setUp', setUp.id, { closing: { ...closing, adjust: answer === 'adjust' } }),
    );
    if (isSaved) (answer === 'again' ? onLevelAgain : onDone)();
  }

  return (
    <KeypadForm
      rodUnit={rodUnit}
      isLarge
      fields={[{ ...rod, label: t`Rod reading`, caption: t`Rod reading on the benchmark` }]}
      onSubmit={() => void run(decide)}
      above={
        <>
          <Instruction title={t`Close on a benchmark`}>
            {t`Leave the laser where it is, and read the rod on a benchmark. That checks every set-up on the way here.`}
          </Instruction>
          <BenchmarkPicker benchmarks={book.benchmarks} chosenId={benchmarkId} onChoose={choose} />
        </>
      }
      below={<Button label={t`Cancel`} size="glove" onPress={onDone} />}
    >
      <Text variant="strong" style={centered}>
        {outcome?.title ?? ' '}
      </Text>
    </KeypadForm>
  );
}
