import { zodResolver } from '@hookform/resolvers/zod';
import { Controller, useForm } from 'react-hook-form';

import { useStore } from '@/common/data/store-provider';
import { useWrite } from '@/common/data/use-write';
import { companySchema, companyValue } from '@/records/local/company';
import { Button } from '@/ui/button';
import { FormTextField } from '@/ui/form-text-field';
import { goBack } from '@/ui/go-back';
import { Screen } from '@/ui/screen';
import { useDiscardGuard } from '@/ui/use-discard-guard';

import { LogoField } from './logo-field';

export function CompanyScreen() {
  const store = useStore();
  const write = useWrite();
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(companySchema),
    defaultValues: store.local.get(companyValue),
  });
  const allowLeaving = useDiscardGuard(formState.isDirty);

  const save = handleSubmit(async (company) => {
    if (!(await write('Could not save', (tx) => store.local.setIn(tx, companyValue, company))))
      return;
    allowLeaving();
    goBack();
  });

  const footer = (
    <Button
      label="Save"
      variant="primary"
      busy={formState.isSubmitting}
      onPress={() => void save()}
    />
  );

  return (
    <Screen
      back
      title="Company details"
      subtitle="These go at the top of your PDF reports."
      footer={footer}
    >
      <FormTextField control={control} name="name" label="Company name" autoCapitalize="words" />
      <FormTextField
        control={control}
        name="contact"
        label="Contact"
        placeholder="Phone, email, license"
        autoCapitalize="none"
        autoCorrect={false}
      />
      <Controller
        control={control}
        name="logo"
        render={({ field }) => <LogoField value={field.value} onChange={field.onChange} />}
      />
    </Screen>
  );
}
