import { useLingui } from '@lingui/react/macro';
import { useController, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { LengthField } from '@/common/fields/length-field';
import { lengthUnitSchema } from '@/records/fields/length';
import { Segmented } from '@/ui/controls/segmented';
import { useTextControl } from '@/ui/controls/use-text-control';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';

import type { ReadingForm } from './use-reading-form';

export function DistanceField({
  form: { control },
  ...named
}: {
  form: ReadingForm;
  label?: string;
}) {
  const { t } = useLingui();
  const words = useWords();
  const label = named.label ?? t`Distance from the previous point`;
  const units = lengthUnitSchema.options.map((value) => ({ value, label: words.symbol(value) }));
  const { value: unit, onChange } = useController({ control, name: 'unit' }).field;
  const shot = useWatch({ control, name: 'shot' });

  return (
    <Stack gap="xs">
      <Text variant="label" tone="muted">
        {label}
      </Text>
      <Inline style={styles.row}>
        <View style={styles.number}>
          <LengthField
            label={label}
            hideLabel
            hideUnit
            unit={unit}
            signed={shot !== null}
            hint={shot ? t`Zero for the start, or for a vertical step` : undefined}
            selectTextOnFocus
            {...useTextControl(control, 'distance')}
          />
        </View>
        <Segmented label={t`Unit`} compact options={units} value={unit} onChange={onChange} />
      </Inline>
    </Stack>
  );
}

const styles = StyleSheet.create({
  row: { alignItems: 'flex-start' },
  number: { flex: 1 },
});
