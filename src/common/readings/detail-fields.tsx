import { useController, useWatch } from 'react-hook-form';

import { PhotoField } from '@/common/photos/photo-field';
import { PhotoLink } from '@/common/photos/photo-link';
import type { Picture } from '@/common/photos/picture';
import { readingFieldsSchema } from '@/records/types/reading';
import { Chip } from '@/ui/chip';
import { FormTextField } from '@/ui/form-text-field';
import { Section } from '@/ui/section';
import { Inline } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { LABEL_NAMES } from '@/words/readings';

import { DistanceField } from './distance-field';
import type { FormText } from './reading-form';
import type { ReadingForm } from './use-reading-form';

interface Props {
  form: ReadingForm;
  /** Stores the form, so that it outlives the app being killed. */
  onKeep: (text: FormText) => Promise<unknown>;
}

/** What the user says of a reading, both when saving it and later. */
export function DetailFields({ form, onKeep }: Props) {
  const words = useWords();
  const { control, getValues, setValue } = form;
  const { value: labelType, onChange: setLabelType } = useController({
    control,
    name: 'labelType',
  }).field;
  const [entry, picture, photoId] = useWatch({ control, name: ['entry', 'picture', 'photoId'] });
  const keep = () => onKeep(getValues());

  function setPicture(next: Picture | null) {
    setValue('picture', next, { shouldDirty: true });
    setValue('photoId', null, { shouldDirty: true });
    void keep();
  }

  return (
    <>
      {!entry && <DistanceField form={form} />}
      <Section title="Label">
        <Inline wrap role="radiogroup" aria-label="Label type">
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
            label="Custom label text"
            hideLabel
            placeholder={labelType === 'custom' ? 'Name this point' : 'Name or number (optional)'}
          />
        )}
      </Section>
      <PhotoField
        picture={picture}
        saved={photoId !== null && <PhotoLink photoId={photoId} />}
        onLeave={keep}
        onChange={setPicture}
      />
      <FormTextField control={control} name="note" label="Note" multiline />
    </>
  );
}
