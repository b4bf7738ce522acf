import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { Controller, useForm, useFormState } from 'react-hook-form';
import { z } from 'zod';

import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { log } from '@/lib/log';
import type { GradeRule, Target } from '@/records/fields/target';
import { BLANK_AIM, BLANK_LIMIT, draftOf } from '@/trade/typing/target-draft';
import { useDialog } from '@/ui/containers/dialog';
import { Sheet } from '@/ui/containers/sheet';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

import { TargetFields } from './target-fields';

interface Props<Value> {
  title: string;
  value: Value | null;
  /** The sheet closes once this is done. If it rejects, the sheet says why and stays open. */
  onSave: (value: Value) => unknown;
  /** Offers a way to have none, such as "No limit". */
  clear?: { label: string; onPress: () => unknown };
  onClose: () => void;
  limitsOnly?: boolean;
  hideDirection?: boolean;
}

export function TargetSheet({ title, value, onSave, clear, onClose, ...options }: Props<Target>) {
  const { t } = useLingui();
  const words = useWords();
  const dialog = useDialog();
  const { target } = useNumberSchemas();
  const first = value
    ? draftOf(value, words.spelling)
    : options.limitsOnly
      ? BLANK_LIMIT
      : BLANK_AIM;
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(z.object({ target })),
    defaultValues: { target: first },
  });
  const { errors, isDirty } = useFormState({ control });

  async function finish(action: () => unknown) {
    try {
      await action();
      onClose();
    } catch (error) {
      log.failure('saving a target', error);
      dialog.tell({ title: t`Could not save`, message: describeError(words, error) });
    }
  }

  const submit = handleSubmit((values) => finish(() => onSave(values.target)));
  const save = () => void submit();

  return (
    <Sheet
      title={title}
      hasChanges={isDirty}
      onClose={onClose}
      footer={
        <Inline wrap>
          {clear && value && (
            <Button
              label={clear.label}
              size="glove"
              grow
              onPress={() => void finish(clear.onPress)}
            />
          )}
          <Button label={t`Done`} variant="primary" size="glove" grow onPress={save} />
        </Inline>
      }
    >
      <Controller
        control={control}
        name="target"
        render={({ field: { value: draft, onChange } }) => (
          <TargetFields
            {...options}
            draft={draft}
            onChange={onChange}
            errors={errors.target}
            onSubmit={save}
          />
        )}
      />
    </Sheet>
  );
}

/** For a rule that has no direction, such as a cross slope's limit. */
export function RuleSheet({ value, onSave, ...props }: Props<GradeRule>) {
  return (
    <TargetSheet
      {...props}
      hideDirection
      value={value && { rule: value, direction: 'neutral' }}
      onSave={({ rule }) => onSave(rule)}
    />
  );
}
