import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { useForm } from 'react-hook-form';
import { z } from 'zod';

import { useWrite } from '@/common/data/use-write';
import { LengthField } from '@/common/fields/length-field';
import { SizeField, useSizes } from '@/common/fields/size-field';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { updateRecord } from '@/data/store/records';
import type { Allowances } from '@/records/types/pipe';
import type { WorkedPipe } from '@/trade/pipe/pipe';
import { Sheet } from '@/ui/containers/sheet';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';
import { useTextControl } from '@/ui/controls/use-text-control';
import { useWords } from '@/ui/words';

export function AllowancesSheet({ worked, onClose }: { worked: WorkedPipe; onClose: () => void }) {
  const { t } = useLingui();
  const words = useWords();
  const write = useWrite();
  const { pipe, allowances: before } = worked;
  const { unit } = pipe;
  const { amount, distance, lengthText } = useNumberSchemas(unit);
  const { optionalSize, textOf } = useSizes(unit);

  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(
      z.object({
        wastePercent: amount(0, 100),
        density: amount(0.2, 3),
        stoneDepth: optionalSize,
        overlap: optionalSize,
        pipeLength: distance,
        swellPercent: amount(0, 100),
        load: amount(0.05, 100),
      }),
    ),
    defaultValues: {
      wastePercent: words.number(before.wastePercent, 3),
      density: words.number(before.density, 3),
      stoneDepth: textOf(before.stoneDepth),
      overlap: textOf(before.overlap),
      pipeLength: lengthText(before.pipeLength),
      swellPercent: words.number(before.swellPercent, 3),
      load: words.number(before.load, 3),
    },
  });
  const stoneDepth = useTextControl(control, 'stoneDepth');
  const overlap = useTextControl(control, 'overlap');
  const pipeLength = useTextControl(control, 'pipeLength');
  const plain = { control, inputMode: 'decimal' } as const;

  async function save(allowances: Allowances) {
    if (await write(t`Could not save`, (tx) => updateRecord(tx, 'pipe', pipe.id, { allowances })))
      onClose();
  }

  return (
    <Sheet
      title={t`Waste and stone`}
      onClose={onClose}
      hasChanges={formState.isDirty}
      footer={
        <Button
          label={t`Save`}
          variant="primary"
          busy={formState.isSubmitting}
          onPress={() => void handleSubmit(save)()}
        />
      }
    >
      <FormTextField {...plain} name="wastePercent" label={t`Waste (%)`} />
      <FormTextField
        {...plain}
        name="density"
        label={unit === 'ft' ? t`Stone density (tons/yd³)` : t`Stone density (t/m³)`}
      />
      <SizeField
        {...stoneDepth}
        unit={unit}
        label={t`Stone depth`}
        hint={t`From the trench bottom, and never above ground. Blank surrounds the pipe; 0 is no stone.`}
      />
      <SizeField
        {...overlap}
        unit={unit}
        label={t`Fabric overlap`}
        hint={t`Leave it blank for no fabric.`}
      />
      <LengthField {...pipeLength} unit={unit} label={t`Length of one pipe`} />
      <FormTextField {...plain} name="swellPercent" label={t`Swell of the spoil (%)`} />
      <FormTextField
        {...plain}
        name="load"
        label={unit === 'ft' ? t`One load (yd³)` : t`One load (m³)`}
      />
    </Sheet>
  );
}
