import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import type { ReactNode } from 'react';
import { useForm, useFormState } from 'react-hook-form';
import { z } from 'zod';

import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { log } from '@/lib/log';
import { nameSchema } from '@/records/fields/text';
import { Sheet } from '@/ui/containers/sheet';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

interface Props {
  title: string;
  label: string;
  placeholder?: string;
  /** What the field starts with. */
  name?: string;
  action?: string;
  schema?: z.ZodString;
  /** The sheet closes once this is done. If it rejects, the field says why. */
  onSubmit: (name: string) => unknown;
  onClose: () => void;
  children?: ReactNode;
}

export function NameSheet({
  title,
  name = '',
  action,
  schema = nameSchema,
  onSubmit,
  onClose,
  children,
  ...field
}: Props) {
  const { t } = useLingui();
  const words = useWords();
  const { run, isBusy } = useOneAtATime();
  const { control, handleSubmit, setError } = useForm({
    resolver: zodResolver(z.object({ name: schema })),
    defaultValues: { name },
  });
  const { isDirty } = useFormState({ control });

  async function save(typed: { name: string }) {
    try {
      await onSubmit(typed.name);
      onClose();
    } catch (error) {
      log.failure('saving a name', error);
      setError('name', { message: describeError(words, error) });
    }
  }
  const submit = () => void run(handleSubmit(save));

  return (
    <Sheet
      title={title}
      hasChanges={isDirty}
      onClose={onClose}
      footer={
        <Button
          label={action ?? t`Save`}
          variant="primary"
          size="glove"
          busy={isBusy}
          onPress={submit}
        />
      }
    >
      <FormTextField
        control={control}
        name="name"
        {...field}
        autoFocus={!name}
        onSubmitEditing={submit}
      />
      {children}
    </Sheet>
  );
}
