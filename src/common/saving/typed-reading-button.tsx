import { useGate } from '@/common/purchase/gate';
import { type Limits, NO_LIMITS } from '@/records/fields/target';
import { Button, type ButtonProps } from '@/ui/button';

import { useSaveReading } from './use-save-reading';

/** Logs a grade from a laser or a string line. */
export function TypedReadingButton({
  limits = NO_LIMITS,
  ...button
}: Partial<ButtonProps> & { limits?: Limits }) {
  const gate = useGate();
  const { openTyped, sheet } = useSaveReading();

  return (
    <>
      <Button
        label="Type a reading"
        size="glove"
        {...button}
        onPress={() => gate('newRecord', () => openTyped(limits))}
      />
      {sheet}
    </>
  );
}
