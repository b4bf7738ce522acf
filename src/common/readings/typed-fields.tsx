import { useLingui } from '@lingui/react/macro';

import { useLocalValue } from '@/common/data/use-local-value';
import { GradeField } from '@/common/fields/grade-field';
import { LengthField } from '@/common/fields/length-field';
import { useGradeFormat } from '@/common/fields/use-formats';
import type { Limits } from '@/records/fields/target';
import { settings } from '@/records/local/settings';
import { checksOf, worstOf } from '@/trade/targets/verdict';
import { directionTyped, withoutSign } from '@/trade/typing/sign';
import { Badge } from '@/ui/content/badge';
import { Segmented } from '@/ui/controls/segmented';
import { useTextControl } from '@/ui/controls/use-text-control';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { readingFigure } from '@/words/readings';
import { describeVerdict, DIRECTION_NAMES } from '@/words/targets';

import { DistanceField } from './distance-field';
import type { FormText } from './reading-form';
import { type ReadingForm, useFormValues } from './use-reading-form';
import { VERDICT_TONES } from './verdict-tones';

const DIRTY = { shouldDirty: true };

// A typed sign outranks the switch beside it, so the switch takes it away.
const directionOf = (text: FormText) =>
  directionTyped(text[text.entry ?? 'grade']) ?? text.direction;

function sideOf({ cross, crossSide }: FormText) {
  const typed = directionTyped(cross);
  return typed ? ({ uphill: 'left', downhill: 'right' } as const)[typed] : crossSide;
}

function setDirection({ getValues, setValue }: ReadingForm, direction: FormText['direction']) {
  const name = getValues('entry') ?? 'grade';
  setValue(name, withoutSign(getValues(name)), DIRTY);
  setValue('direction', direction, DIRTY);
}

function setSide({ getValues, setValue }: ReadingForm, side: FormText['crossSide']) {
  setValue('cross', withoutSign(getValues('cross')), DIRTY);
  setValue('crossSide', side, DIRTY);
}

/** As if it had been taken facing the other way along the line. */
export function flipTyped(form: ReadingForm) {
  const text = form.getValues();
  setDirection(form, directionOf(text) === 'uphill' ? 'downhill' : 'uphill');
  setSide(form, sideOf(text) === 'left' ? 'right' : 'left');
}

interface Props {
  form: ReadingForm;
  /** Those that the reading is held to. */
  limits: Limits;
  /** The screen shows the grade and its verdict elsewhere. */
  hideOutcome?: boolean;
  autoFocus?: boolean;
}

/** A grade, or a rise or fall over a distance, from a laser, a string line or a long level. */
export function TypedFields({ form, limits, hideOutcome, autoFocus }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const { unit } = useGradeFormat();
  const [showCrossSlope] = useLocalValue(settings.showCrossSlope);
  const { text, values } = useFormValues(form);
  const grade = useTextControl(form.control, 'grade');
  const height = useTextControl(form.control, 'height');
  const cross = useTextControl(form.control, 'cross');

  const isHeight = text.entry === 'height';
  const hasCross = Boolean(text.cross || form.formState.defaultValues?.cross);
  const asksCross =
    !isHeight && (showCrossSlope || hasCross || (limits.cross ?? limits.steepest) !== null);
  const reading = !hideOutcome && values?.typed && { observation: values.typed, ...values.details };
  const figure = reading && isHeight && readingFigure(words, reading, { unit, limits });
  const verdict = reading && worstOf(checksOf(reading, limits));

  return (
    <Stack>
      <Segmented
        label={t`What you measured`}
        options={
          [
            { value: 'grade', label: t`Grade` },
            { value: 'height', label: t`Rise or fall` },
          ] as const
        }
        value={text.entry ?? 'grade'}
        onChange={(next) => form.setValue('entry', next, DIRTY)}
      />
      {isHeight ? (
        <LengthField
          label={t`Rise or fall`}
          unit={text.unit}
          signed
          autoFocus={autoFocus}
          {...height}
        />
      ) : (
        <GradeField label={t`Grade`} autoFocus={autoFocus} {...grade} />
      )}
      <Segmented
        label={t`Direction`}
        options={(['uphill', 'downhill'] as const).map((value) => ({
          value,
          label: t(DIRECTION_NAMES[value]),
        }))}
        value={directionOf(text)}
        onChange={(direction) => setDirection(form, direction)}
      />
      {asksCross && <GradeField label={t`Cross slope`} {...cross} />}
      {asksCross && hasCross && (
        <Segmented
          label={t`Side that it falls to`}
          options={
            [
              { value: 'left', label: t`Falls left` },
              { value: 'right', label: t`Falls right` },
            ] as const
          }
          value={sideOf(text)}
          onChange={(side) => setSide(form, side)}
        />
      )}
      <DistanceField form={form} />
      {Boolean(figure || verdict) && (
        <Inline wrap>
          {!!figure && <Text variant="strong">{t`That is a grade of ${figure}`}</Text>}
          {!!verdict && (
            <Badge label={describeVerdict(words, verdict)} tone={VERDICT_TONES[verdict]} />
          )}
        </Inline>
      )}
    </Stack>
  );
}
