import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import type { ReactNode } from 'react';
import {
  type FieldValues,
  useController,
  useForm,
  type UseFormReturn,
  useFormState,
} from 'react-hook-form';
import { z } from 'zod';

import { useDelete } from '@/common/data/use-delete';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { changedValues } from '@/common/fields/changed-values';
import { LengthField } from '@/common/fields/length-field';
import { RodField } from '@/common/fields/rod-field';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { BenchmarkPicker } from '@/common/laser/benchmark-picker';
import { addBenchmark } from '@/data/level-book/set-ups';
import type { RodSight } from '@/data/level-book/sights';
import { updateRecord } from '@/data/store/records';
import type { Tx } from '@/data/store/transaction';
import { nameSchema, optionalNameSchema } from '@/records/fields/text';
import type { RecordKey } from '@/records/record-types';
import type { Benchmark } from '@/records/types/benchmark';
import type { SetUp } from '@/records/types/set-up';
import { isTurnedFrom } from '@/trade/level-book/booking';
import type { BookedSetUp, LevelBook } from '@/trade/level-book/level-book';
import { useDialog } from '@/ui/containers/dialog';
import { Sheet } from '@/ui/containers/sheet';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';
import { Toggle } from '@/ui/controls/toggle';
import { useTextControl } from '@/ui/controls/use-text-control';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeRod } from '@/words/laser/level-book';

interface SheetProps<Typed extends FieldValues, Values> {
  title: string;
  form: UseFormReturn<Typed, unknown, Values>;
  /** Null for one that is yet to be made. */
  record: RecordKey | null;
  isInUse: boolean;
  save: (tx: Tx, values: Values) => Promise<unknown>;
  onClose: () => void;
  children: ReactNode;
}

function CorrectionSheet<Typed extends FieldValues, Values>(props: SheetProps<Typed, Values>) {
  const { title: name, form, record, isInUse, save, onClose, children } = props;
  const { t } = useLingui();
  const dialog = useDialog();
  const write = useWrite();
  const askToDelete = useDelete();
  const { run, isBusy } = useOneAtATime();
  const { isDirty } = useFormState({ control: form.control });

  const submit = form.handleSubmit(async (values) => {
    if (await write(t`Could not save`, (tx) => save(tx, values))) onClose();
  });

  async function remove(key: RecordKey) {
    if (isInUse) {
      const message = t`Other levels rest on it, and would be lost with it. Correct it instead, or delete those first.`;
      dialog.tell({ title: t`${name} is in use`, message });
    } else if (await askToDelete({ ...key, name })) onClose();
  }

  return (
    <Sheet
      title={name}
      hasChanges={isDirty}
      onClose={onClose}
      footer={
        <Button label={t`Save`} variant="primary" busy={isBusy} onPress={() => void run(submit)} />
      }
    >
      {isInUse && <Text tone="muted">{t`A correction moves every level that rests on this.`}</Text>}
      {children}
      {record && <Button label={t`Delete`} variant="danger" onPress={() => void remove(record)} />}
    </Sheet>
  );
}

interface Props {
  book: LevelBook;
  onClose: () => void;
}

export function BenchmarkSheet({
  projectId,
  book,
  benchmark,
  onClose,
}: Props & { projectId: string; benchmark?: Benchmark }) {
  const { t } = useLingui();
  const words = useWords();
  const unit = (benchmark ?? book.benchmarks[0])?.elevation.unit;
  const { length, lengthText } = useNumberSchemas(unit);
  const form = useForm({
    resolver: zodResolver(
      z.object({ name: benchmark ? nameSchema : optionalNameSchema, elevation: length }),
    ),
    defaultValues: {
      name: benchmark?.name ?? '',
      elevation: lengthText(benchmark?.elevation ?? null),
    },
  });
  const { dirtyFields } = useFormState({ control: form.control });
  const id = benchmark?.id;
  const marks = book.setUps.flatMap(({ from, closing }) => [from, closing]);

  return (
    <CorrectionSheet
      title={benchmark?.name ?? t`New benchmark`}
      form={form}
      record={id ? { type: 'benchmark', id } : null}
      isInUse={marks.some((mark) => mark && 'benchmarkId' in mark && mark.benchmarkId === id)}
      save={(tx, values) =>
        id
          ? updateRecord(tx, 'benchmark', id, changedValues(values, dirtyFields))
          : addBenchmark(tx, words, projectId, values.elevation, values.name)
      }
      onClose={onClose}
    >
      <FormTextField
        control={form.control}
        name="name"
        label={t`Name`}
        placeholder={t`Such as: nail in the gatepost`}
      />
      <LengthField
        label={t`Benchmark level`}
        signed
        selectTextOnFocus
        unit={unit}
        {...useTextControl(form.control, 'elevation')}
      />
    </CorrectionSheet>
  );
}

export function SetUpSheet({
  book,
  setUp,
  sights,
  onClose,
}: Props & { setUp: BookedSetUp; sights: RodSight[] }) {
  const { t } = useLingui();
  const words = useWords();
  const { id, number, from, closing, beam } = setUp;
  const { rodUnit } = setUp.backsight;
  const { rod, optionalRod } = useNumberSchemas();
  const turn = from.kind === 'turningPoint' ? from : null;
  const checksOthers = turn !== null && closing !== null;
  const hasSights = sights.some(({ observation }) => observation.setUpId === id);
  const schema = z.object({
    benchmarkId: z.string().nullable(),
    foresight: turn ? rod(rodUnit) : optionalRod(rodUnit),
    backsight: rod(rodUnit),
    closing: optionalRod(rodUnit),
    adjust: z.boolean(),
  });
  const form = useForm({
    resolver: zodResolver(schema),
    defaultValues: {
      benchmarkId: from.kind === 'benchmark' ? from.benchmarkId : null,
      foresight: turn ? describeRod(words, turn.foresight) : '',
      backsight: describeRod(words, setUp.backsight),
      closing: closing ? describeRod(words, closing.foresight) : '',
      adjust: closing?.adjust ?? false,
    },
  });
  const { control } = form;
  const { dirtyFields: dirty } = useFormState({ control });
  const mark = useController({ control, name: 'benchmarkId' }).field;
  const adjust = useController({ control, name: 'adjust' }).field;
  const fields = {
    foresight: useTextControl(control, 'foresight'),
    backsight: useTextControl(control, 'backsight'),
    closing: useTextControl(control, 'closing'),
  };

  function save(tx: Tx, { benchmarkId, foresight, backsight, ...typed }: z.output<typeof schema>) {
    const edit: Partial<SetUp> = dirty.backsight ? { backsight } : {};
    if (dirty.foresight && turn && foresight) edit.from = { ...turn, foresight };
    if (dirty.benchmarkId && benchmarkId) edit.from = { kind: 'benchmark', benchmarkId };
    if (closing && (dirty.closing || dirty.adjust)) {
      edit.closing = typed.closing && {
        ...closing,
        foresight: typed.closing,
        adjust: typed.adjust,
      };
    }
    return updateRecord(tx, 'setUp', id, edit);
  }

  return (
    <CorrectionSheet
      title={t`Set-up ${number}`}
      form={form}
      record={{ type: 'setUp', id }}
      isInUse={checksOthers || hasSights || isTurnedFrom(book, id)}
      save={save}
      onClose={onClose}
    >
      {(beam.lack ? book.benchmarks.length > 0 : !turn && book.benchmarks.length > 1) && (
        <Section title={t`Set up on`}>
          <BenchmarkPicker
            benchmarks={book.benchmarks}
            chosenId={mark.value}
            onChoose={mark.onChange}
          />
        </Section>
      )}
      {!mark.value && (
        <RodField
          label={t`Foresight`}
          hint={t`On the turning point, before the move`}
          rodUnit={rodUnit}
          {...fields.foresight}
        />
      )}
      <RodField label={t`Backsight`} rodUnit={rodUnit} {...fields.backsight} />
      {closing && (
        <>
          <RodField
            label={t`Closing reading`}
            hint={t`Leave it blank to take the closing out`}
            rodUnit={rodUnit}
            {...fields.closing}
          />
          <Toggle
            label={t`Adjust the levels`}
            detail={t`Only while the misclosure is acceptable`}
            value={adjust.value}
            onChange={adjust.onChange}
          />
        </>
      )}
    </CorrectionSheet>
  );
}
