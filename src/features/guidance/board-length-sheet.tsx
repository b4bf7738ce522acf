import { zodResolver } from '@hookform/resolvers/zod';
import { useForm, useFormState } from 'react-hook-form';
import { z } from 'zod';

import { LengthField } from '@/common/fields/length-field';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import type { Length } from '@/records/fields/length';
import { Button } from '@/ui/button';
import { Sheet } from '@/ui/sheet';
import { useTextControl } from '@/ui/use-text-control';

interface Props {
  value: Length | null;
  onSave: (length: Length | null) => void;
  onClose: () => void;
}

export function BoardLengthSheet({ value, onSave, onClose }: Props) {
  const numbers = useNumberSchemas();
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(z.object({ board: numbers.optionalDistance })),
    defaultValues: { board: numbers.lengthText(value) },
  });
  const field = useTextControl(control, 'board');
  const { isDirty } = useFormState({ control });

  const save = () =>
    void handleSubmit(({ board }) => {
      onSave(board);
      onClose();
    })();

  return (
    <Sheet
      title="Pipe or board"
      hasChanges={isDirty}
      onClose={onClose}
      footer={<Button label="Done" variant="primary" size="glove" onPress={save} />}
    >
      <LengthField
        label="Length"
        hint="Guidance then says how far to raise its end. Leave it blank for none."
        autoFocus
        selectTextOnFocus
        onSubmitEditing={save}
        {...field}
      />
    </Sheet>
  );
}
