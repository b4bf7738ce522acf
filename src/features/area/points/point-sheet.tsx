import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { useController, useForm, useFormState } from 'react-hook-form';
import { z } from 'zod';

import { RecordNotices } from '@/common/data/record-notices';
import { useDelete } from '@/common/data/use-delete';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { changedValues } from '@/common/fields/changed-values';
import { LengthField } from '@/common/fields/length-field';
import { FieldRow } from '@/common/fields/number-field';
import { RodField } from '@/common/fields/rod-field';
import { useDecimalSeparator, useGradeFormat } from '@/common/fields/use-formats';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { useGate } from '@/common/purchase/gate';
import { updateRecord } from '@/data/store/records';
import { isSame } from '@/lib/same';
import { joinDetails, textLineSchema } from '@/records/fields/text';
import type { Point } from '@/records/types/point';
import { lengthIn } from '@/trade/length';
import { placeOf } from '@/trade/surface/area/ground';
import type { Study } from '@/trade/surface/area/study';
import { required } from '@/trade/typing/number-schemas';
import { parseAdvance } from '@/trade/typing/parse-length';
import { Sheet } from '@/ui/containers/sheet';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';
import { useTextControl } from '@/ui/controls/use-text-control';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeObserved } from '@/words/area/figures';
import { describePointPlace } from '@/words/area/places';
import { describeRod } from '@/words/laser/level-book';
import { describeRecord } from '@/words/records';

import { dropReplaced } from './taking';
import { SidePicker, tapedPlaceOf, TAPES_MISS, tapesOf, WAYS } from './tapes';

/** Whatever was typed for a point can be typed again. What a phone sensed can only be retaken. */
function usePointForm(
  { area, ground: { unit } }: Study,
  { place, observation, description }: Point,
) {
  const words = useWords();
  const separator = useDecimalSeparator();
  const { length, rod, lengthText } = useNumberSchemas(unit);
  const tapes = tapesOf(place);
  const tape = (parse: typeof parseAdvance) =>
    required((text) => parse(text, unit, separator)).transform((value) => lengthIn(value, unit));

  function height(): { text: string; schema: z.ZodType<Point['observation'], string> } {
    if (observation.kind === 'rod') {
      const schema = rod(observation.rod.rodUnit).transform((value) => ({
        ...observation,
        rod: value,
      }));
      return { text: describeRod(words, observation.rod), schema };
    }
    if (observation.kind !== 'elevation')
      return { text: '', schema: z.string().transform(() => observation) };
    return {
      text: lengthText(observation.elevation),
      schema: length.transform((elevation) => ({ ...observation, elevation })),
    };
  }

  const placeSchema = z
    .object({
      first: tape(WAYS[tapes?.kind ?? 'ties'].parseFirst),
      second: tape(parseAdvance),
      side: z.enum(['left', 'right']),
    })
    .transform((typed, context) => {
      const taped = tapes && tapedPlaceOf({ ...tapes, ...typed });
      if (taped && !placeOf(area, taped))
        context.addIssue({ code: 'custom', path: ['second'], message: words.t(TAPES_MISS) });
      return taped ?? place;
    });

  return useForm({
    resolver: zodResolver(
      z.object({ place: placeSchema, observation: height().schema, description: textLineSchema }),
    ),
    defaultValues: {
      place: {
        first: lengthText({ value: tapes?.first ?? 0, unit }),
        second: lengthText({ value: tapes?.second ?? 0, unit }),
        side: tapes?.side ?? 'left',
      },
      observation: height().text,
      description,
    },
  });
}

export function PointSheet({
  study,
  point,
  onClose,
}: {
  study: Study;
  point: Point;
  onClose: () => void;
}) {
  const { t } = useLingui();
  const words = useWords();
  const gradeUnit = useGradeFormat().unit;
  const gate = useGate();
  const write = useWrite();
  const askToDelete = useDelete();
  const { run, isBusy } = useOneAtATime();
  const { control, handleSubmit } = usePointForm(study, point);
  const { isDirty, dirtyFields } = useFormState({ control });
  const height = useTextControl(control, 'observation');
  const first = useTextControl(control, 'place.first');
  const second = useTextControl(control, 'place.second');
  const { value: side, onChange: setSide } = useController({ control, name: 'place.side' }).field;

  const { area, points } = study;
  const { unit } = study.ground;
  const { id, observation } = point;
  const tapes = tapesOf(point.place);
  const name = describeRecord(words, { type: 'point', record: point }, gradeUnit);

  const save = handleSubmit(async (values) => {
    const changes = changedValues(values, dirtyFields);
    const isSaved = await write(t`Could not save`, async (tx) => {
      await updateRecord(tx, 'point', id, changes);
      if (changes.place && !isSame(changes.place, point.place))
        await dropReplaced(tx, area, points, point);
    });
    if (isSaved) onClose();
  });

  async function remove() {
    if (!(await askToDelete({ type: 'point', id, name }))) return;
    onClose();
    await write(t`Could not delete`, (tx) => dropReplaced(tx, area, points, point));
  }

  function retake() {
    onClose();
    gate('newRecord', () => router.navigate(`/area/${area.id}/points?retake=${id}`));
  }

  const footer = (
    <Inline wrap>
      {area.method !== 'file' && !isDirty && <Button grow label={t`Retake`} onPress={retake} />}
      <Button grow label={t`Save`} variant="primary" busy={isBusy} onPress={() => void run(save)} />
    </Inline>
  );

  return (
    <Sheet title={name} hasChanges={isDirty} onClose={onClose} footer={footer}>
      <RecordNotices type="point" id={id} />
      <Text tone="muted">
        {joinDetails(
          describePointPlace(words, area, point.place),
          words.dateTime(point.takenAt, point.utcOffsetMinutes),
        )}
      </Text>
      {observation.kind === 'rod' ? (
        <RodField label={t`Rod reading`} rodUnit={observation.rod.rodUnit} {...height} />
      ) : observation.kind === 'elevation' ? (
        <LengthField
          label={t({ message: 'Level', context: 'height' })}
          unit={unit}
          signed
          {...height}
        />
      ) : (
        <Text variant="strong">{describeObserved(words, observation, gradeUnit)}</Text>
      )}
      {tapes && (
        <>
          <FieldRow>
            <LengthField label={t(WAYS[tapes.kind].first)} unit={unit} signed {...first} />
            <LengthField label={t(WAYS[tapes.kind].second)} unit={unit} signed {...second} />
          </FieldRow>
          <SidePicker value={side} onChange={setSide} />
        </>
      )}
      <FormTextField
        control={control}
        name="description"
        label={t`Description`}
        placeholder={t`Optional`}
      />
      <Button label={t`Delete point`} variant="danger" onPress={() => void remove()} />
    </Sheet>
  );
}
