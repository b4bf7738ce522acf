import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { Image } from 'expo-image';
import ImagePlus from 'lucide-react-native/icons/image-plus';
import { Controller, useForm } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { useStore } from '@/common/data/store-provider';
import { useWrite } from '@/common/data/use-write';
import { useServices } from '@/common/services';
import { log } from '@/lib/log';
import { companySchema, companyValue } from '@/records/local/company';
import type { AppFile } from '@/services/files';
import { useDialog } from '@/ui/containers/dialog';
import { goBack } from '@/ui/containers/go-back';
import { Screen } from '@/ui/containers/screen';
import { useDiscardGuard } from '@/ui/containers/use-discard-guard';
import { Card } from '@/ui/content/card';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';
import { Inline } from '@/ui/stack';
import { light } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

const PICKED: AppFile = { folder: 'cache', name: 'picked-logo' };
const LOGO_SIDE = 480;

interface LogoProps {
  value: string | null;
  onChange: (logo: string | null) => void;
}

function LogoField({ value, onChange }: LogoProps) {
  const { camera, device, files, images } = useServices();
  const { t } = useLingui();
  const words = useWords();
  const dialog = useDialog();

  async function choose() {
    const outcome = await camera.pick('library', PICKED);
    if (outcome === 'picked') {
      const logo = await images
        .thumbnail(PICKED, LOGO_SIDE, 'png')
        .finally(() => files.remove(PICKED));
      onChange(logo.dataUri);
    } else if (outcome === 'denied') {
      const wantsSettings = await dialog.confirm({
        title: t`Photo access is off`,
        message: t`Allow it in your phone’s settings to choose a logo.`,
        action: t`Open settings`,
      });
      if (wantsSettings) await device.openSystemSettings();
    }
  }

  function showFailure(error: unknown) {
    log.failure('choosing a logo', error);
    dialog.tell({ title: t`Could not use that picture`, message: describeError(words, error) });
  }

  return (
    <Section title={t`Logo`}>
      {value !== null && (
        <Card style={styles.paper}>
          <Image
            source={{ uri: value }}
            accessibilityLabel={t`Your logo`}
            contentFit="contain"
            style={styles.logo}
          />
        </Card>
      )}
      <Inline wrap>
        <Button
          grow
          icon={ImagePlus}
          label={value ? t`Change logo` : t`Choose logo`}
          onPress={() => void choose().catch(showFailure)}
        />
        {value !== null && (
          <Button grow label={t`Remove logo`} variant="danger" onPress={() => onChange(null)} />
        )}
      </Inline>
    </Section>
  );
}

export function CompanyScreen() {
  const { t } = useLingui();
  const store = useStore();
  const write = useWrite();
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(companySchema),
    defaultValues: store.local.get(companyValue),
  });
  const allowLeaving = useDiscardGuard(formState.isDirty);

  const save = handleSubmit(async (company) => {
    if (!(await write(t`Could not save`, (tx) => store.local.setIn(tx, companyValue, company))))
      return;
    allowLeaving();
    goBack();
  });

  const footer = (
    <Button
      label={t`Save`}
      variant="primary"
      busy={formState.isSubmitting}
      onPress={() => void save()}
    />
  );

  return (
    <Screen
      back
      title={t`Company details`}
      subtitle={t`These go at the top of your PDF reports.`}
      footer={footer}
    >
      <FormTextField control={control} name="name" label={t`Company name`} autoCapitalize="words" />
      <FormTextField
        control={control}
        name="contact"
        label={t`Contact`}
        multiline
        placeholder={t`Address, phone, email, license`}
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

const styles = StyleSheet.create({
  /** White in the dark theme too, as it will be on the page. */
  paper: { backgroundColor: light.card },
  logo: { height: 72 },
});
