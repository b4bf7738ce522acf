import { useLingui } from '@lingui/react/macro';
import { useController, useWatch } from 'react-hook-form';

import { useLiveQuery } from '@/common/data/queries';
import { PhotosField } from '@/common/photos/photos-field';
import type { PhotoChanges } from '@/common/photos/picture';
import { recentLabels } from '@/data/lines/reading-list';
import type { Photo } from '@/records/types/photo';
import { readingFieldsSchema } from '@/records/types/reading';
import { Section } from '@/ui/content/section';
import { Chip } from '@/ui/controls/chip';
import { FormTextField } from '@/ui/controls/form-text-field';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { LABEL_NAMES } from '@/words/readings';

import { DistanceField } from './distance-field';
import type { FormText } from './reading-form';
import type { ReadingForm } from './use-reading-form';

interface Props {
  form: ReadingForm;
  /** Those that the reading already has. */
  photos?: Photo[];
  /** Stores the form, so that it outlives the app being killed. */
  onKeep: (text: FormText) => Promise<unknown>;
}

/** What the user says of a reading, both when saving it and later. */
export function DetailFields({ form, photos, onKeep }: Props) {
  const { t } = useLingui();
  const { control, getValues } = form;
  const entry = useWatch({ control, name: 'entry' });
  const { value: photoChanges, onChange: setPhotoChanges } = useController({
    control,
    name: 'photoChanges',
  }).field;
  const keep = () => onKeep(getValues());

  function changePhotos(changes: PhotoChanges) {
    setPhotoChanges(changes);
    void keep();
  }

  return (
    <>
      {!entry && <DistanceField form={form} />}
      <LabelFields form={form} />
      <Section title={t`Photos`}>
        <PhotosField saved={photos} value={photoChanges} onLeave={keep} onChange={changePhotos} />
      </Section>
      <FormTextField control={control} name="note" label={t`Note`} multiline />
    </>
  );
}

export function LabelFields({ form }: Pick<Props, 'form'>) {
  const { t } = useLingui();
  const words = useWords();
  const { control } = form;
  const { value: labelType, onChange: setLabelType } = useController({
    control,
    name: 'labelType',
  }).field;

  return (
    <Section title={t`Label`}>
      <Inline wrap role="radiogroup" aria-label={t`Label type`}>
        {readingFieldsSchema.shape.labelType.options.map((type) => (
          <Chip
            key={type}
            label={words.t(LABEL_NAMES[type])}
            grow
            selected={type === labelType}
            onPress={() => setLabelType(type)}
          />
        ))}
      </Inline>
      {labelType !== 'none' && (
        <FormTextField
          control={control}
          name="labelText"
          label={t`Custom label text`}
          hideLabel
          placeholder={labelType === 'custom' ? t`Name this point` : t`Name or number (optional)`}
        />
      )}
      {(labelType === 'none' || labelType === 'custom') && <RecentLabels form={form} />}
    </Section>
  );
}

function RecentLabels({ form: { control, setValue } }: Pick<Props, 'form'>) {
  const { t } = useLingui();
  const { data: labels } = useLiveQuery(recentLabels);
  const [labelType, labelText] = useWatch({ control, name: ['labelType', 'labelText'] });
  if (!labels?.length) return null;

  function choose(label: string) {
    setValue('labelType', 'custom', { shouldDirty: true });
    setValue('labelText', label, { shouldDirty: true });
  }

  return (
    <Inline wrap role="radiogroup" aria-label={t`Used lately`}>
      <Text variant="caption" tone="muted">{t`Used lately`}</Text>
      {labels.map((label) => (
        <Chip
          key={label}
          label={label}
          selected={labelType === 'custom' && label === labelText}
          onPress={() => choose(label)}
        />
      ))}
    </Inline>
  );
}
