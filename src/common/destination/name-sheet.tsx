import { zodResolver } from '@hookform/resolvers/zod';
import { useForm, useFormState } from 'react-hook-form';
import { z } from 'zod';

import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { Button } from '@/ui/button';
import { FormTextField } from '@/ui/form-text-field';
import { messageOf } from '@/ui/message-of';
import { Sheet } from '@/ui/sheet';

interface Props {
  title: string;
  label: string;
  placeholder?: string;
  action: string;
  schema: z.ZodString;
  /** If it rejects, the field says why. */
  onSubmit: (name: string) => Promise<unknown>;
  onClose: () => void;
}

/** Asks for one name. */
export function NameSheet({ title, action, schema, onSubmit, onClose, ...field }: Props) {
  const { run, isBusy } = useOneAtATime();
  const { control, handleSubmit, setError } = useForm({
    resolver: zodResolver(z.object({ name: schema })),
    defaultValues: { name: '' },
  });
  const { isDirty } = useFormState({ control });

  const showFailure = (error: unknown) => setError('name', { message: messageOf(error) });
  const submit = () => void run(handleSubmit(({ name }) => onSubmit(name).catch(showFailure)));

  return (
    <Sheet
      title={title}
      hasChanges={isDirty}
      onClose={onClose}
      footer={
        <Button label={action} variant="primary" size="glove" busy={isBusy} onPress={submit} />
      }
    >
      <FormTextField control={control} name="name" {...field} autoFocus onSubmitEditing={submit} />
    </Sheet>
  );
}
