import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { z } from 'zod';

import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { useGradeFormat } from '@/common/fields/use-formats';
import { updateRecord } from '@/data/store/records';
import { nameSchema } from '@/records/fields/text';
import type { Area, AreaFields } from '@/records/types/area';
import type { Study } from '@/trade/surface/area/study';
import type { Place } from '@/trade/surface/place';
import { Button } from '@/ui/button';
import { RowCard } from '@/ui/card';
import { FormTextField } from '@/ui/form-text-field';
import { Row } from '@/ui/row';
import { Sheet } from '@/ui/sheet';
import { useWords } from '@/ui/words';
import type { AreaFinding, Review } from '@/words/area/findings';
import { inShort, type Total } from '@/words/area/summaries';

export const useReview = (study: Study): Review => ({
  study,
  words: useWords(),
  gradeUnit: useGradeFormat().unit,
});

/** True means that the change was saved. */
export function useEditArea({ id }: Area) {
  const { t } = useLingui();
  const write = useWrite();
  return (edit: Partial<AreaFields>) =>
    write(t`Could not save`, (tx) => updateRecord(tx, 'area', id, edit));
}

/** With `onShow`, a finding that has a place can be tapped. */
export function Findings({
  findings,
  onShow,
}: {
  findings: AreaFinding[];
  onShow?: (place: Place) => void;
}) {
  if (findings.length === 0) return null;
  return (
    <RowCard>
      {findings.map(({ title, detail, color, place }, index) => (
        <Row
          key={index}
          title={title}
          detail={detail}
          tone={color}
          onPress={place && onShow && (() => onShow(place))}
        />
      ))}
    </RowCard>
  );
}

export function Totals({ totals }: { totals: Total[] }) {
  return <Findings findings={totals.map(inShort)} />;
}

interface NameSheetProps {
  title: string;
  label: string;
  name: string;
  /** The sheet closes if this gives true. */
  onSave: (name: string) => Promise<boolean>;
  onClose: () => void;
  children?: ReactNode;
}

export function NameSheet({ title, label, name, onSave, onClose, children }: NameSheetProps) {
  const { t } = useLingui();
  const { run, isBusy } = useOneAtATime();
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(z.object({ name: nameSchema })),
    defaultValues: { name },
  });
  const save = handleSubmit(async (values) => {
    if (await onSave(values.name)) onClose();
  });

  return (
    <Sheet
      title={title}
      onClose={onClose}
      hasChanges={formState.isDirty}
      footer={
        <Button label={t`Save`} variant="primary" busy={isBusy} onPress={() => void run(save)} />
      }
    >
      <FormTextField control={control} name="name" label={label} />
      {children}
    </Sheet>
  );
}
