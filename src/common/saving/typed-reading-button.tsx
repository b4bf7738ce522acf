import { useGate } from '@/common/purchase/gate';
import type { Target } from '@/records/fields/target';
import { Button, type ButtonProps } from '@/ui/button';

import { useSaveReading } from './use-save-reading';

/** Logs a grade from a laser or a string line. `target` is the limit in force, if any. */
export function TypedReadingButton({
  target = null,
  ...button
}: Partial<ButtonProps> & { target?: Target | null }) {
  const gate = useGate();
  const { openTyped, sheet } = useSaveReading();

  return (
    <>
      <Button
        label="Type a reading"
        size="glove"
        {...button}
        onPress={() => gate('newRecord', () => openTyped(target))}
      />
      {sheet}
    </>
  );
}
