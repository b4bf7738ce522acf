import { useLingui } from '@lingui/react/macro';
import Plus from 'lucide-react-native/icons/plus';
import Trash from 'lucide-react-native/icons/trash-2';
import { useFieldArray, useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { FieldRow } from '@/common/fields/number-field';
import { useGradeFormat } from '@/common/fields/use-formats';
import type { Design } from '@/trade/pipe/design';
import { Card } from '@/ui/content/card';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';
import { IconButton } from '@/ui/controls/icon-button';
import { Segmented } from '@/ui/controls/segmented';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { pipeWords } from '@/words/pipe/design';
import { describeSpan, PART_NAMES } from '@/words/pipe/records';

import { EDITED, type Editing, Figure } from './figure';
import { surveyedSpan } from './pipe-form';

function useSay(design?: Design) {
  const words = useWords();
  const { unit } = useGradeFormat();
  return design && pipeWords(words, design, unit);
}

export function FlowField({ form, unit, ground }: Editing) {
  const { t } = useLingui();
  const words = useWords();
  const isReversed = useWatch({ control: form.control, name: 'isReversed' });
  const options = [false, true].flatMap((value) => {
    const extent = surveyedSpan(ground, unit, value);
    if (!extent) return [];
    const span = describeSpan(words, { value: extent.from, unit }, { value: extent.to, unit });
    return { value, label: t`Flows ${span}` };
  });
  if (options.length === 0) return null;

  return (
    <Segmented
      label={t`Which way it flows`}
      options={options}
      value={isReversed}
      onChange={(value) => form.setValue('isReversed', value, EDITED)}
    />
  );
}

/** Left blank, it is worked out, and says to what. */
export function EndFields({ which, ...editing }: Editing & { which: 'start' | 'end' }) {
  const { t } = useLingui();
  const { form, ground, design } = editing;
  const say = useSay(design);
  const [{ kind, at }, legs] = useWatch({ control: form.control, name: [which, 'legs'] });
  const isStart = which === 'start';
  const labels = isStart
    ? {
        by: t`Start by`,
        depth: t`Start depth`,
        invert: t`Start invert`,
        ground: t`Start ground level`,
      }
    : { by: t`End by`, depth: t`End depth`, invert: t`End invert`, ground: t`End ground level` };
  const kinds = [
    { value: 'depth', label: t`Depth` },
    { value: 'invert', label: t(PART_NAMES.invert) },
    { value: 'daylight', label: t`Daylight` },
  ] as const;

  function hint() {
    const point = design?.points.at(isStart ? 0 : -1);
    if (at.trim() || !point || !say)
      return kind === 'depth' ? t`To the inside bottom of the pipe` : '';
    const invert = say.elevation(point.invert);
    if (point.ground === null) return t`Works out to invert ${invert}`;
    const depth = say.depth(point.ground - point.invert);
    return t`Works out to ${depth} deep, invert ${invert}`;
  }

  return (
    <Stack gap="s">
      <Text variant="strong">
        {isStart
          ? t({ message: 'Start', context: 'of a pipe' })
          : t({ message: 'End', context: 'of a pipe' })}
      </Text>
      <Segmented
        label={labels.by}
        options={kinds.slice(0, isStart ? 2 : 3)}
        value={kind}
        onChange={(next) => form.setValue(`${which}.kind`, next, EDITED)}
      />
      <FieldRow>
        {kind !== 'daylight' && (
          <Figure
            {...editing}
            kind={kind === 'depth' ? 'size' : 'elevation'}
            name={`${which}.at`}
            label={labels[kind]}
            hint={hint()}
          />
        )}
        {!ground && (
          <Figure
            {...editing}
            key={legs.length}
            kind="elevation"
            name={isStart ? 'from.ground' : `legs.${legs.length - 1}.to.ground`}
            label={labels.ground}
            hint={t`Optional: the cover level`}
          />
        )}
      </FieldRow>
    </Stack>
  );
}

export function Legs(editing: Editing) {
  const { t } = useLingui();
  const words = useWords();
  const { form, ground, design } = editing;
  const { fields, append, insert, remove } = useFieldArray({ control: form.control, name: 'legs' });
  const say = useSay(design);
  const last = fields.length - 1;

  /** On surveyed ground the end stays where it is, and the new leg comes before the last. */
  function add() {
    const fall = form.getValues(`legs.${last}.fall`);
    const leg = { length: '', fall, to: { name: '', ground: '' }, drop: '' };
    if (ground) insert(last, leg);
    else append(leg);
  }

  function run(index: number) {
    const [leg, number] = [design?.legs[index], index + 1];
    const fall = leg && !leg.given.fall && say?.fall(leg);
    return (
      <FieldRow key={fields[index]?.id}>
        <Figure
          {...editing}
          kind="grade"
          name={`legs.${index}.fall`}
          label={last > 0 ? t`Leg ${number} grade` : t`Grade`}
          hint={fall ? t`Works out to ${fall}` : undefined}
        />
        <Figure
          {...editing}
          kind="length"
          name={`legs.${index}.length`}
          label={last > 0 ? t`Leg ${number} length` : t`Length`}
          placeholder={
            ground && index === last ? (leg ? words.number(leg.run, 3) : t`To end`) : undefined
          }
        />
      </FieldRow>
    );
  }

  function card({ id }: { id: string }, index: number) {
    const number = index + 1;
    return (
      <Card key={id} gap="s">
        <Inline>
          <Text role="heading" variant="strong" style={styles.rest}>{t`Leg ${number}`}</Text>
          <IconButton label={t`Remove leg ${number}`} icon={Trash} onPress={() => remove(index)} />
        </Inline>
        {run(index)}
        {index < last && (
          <>
            <FormTextField
              control={form.control}
              name={`legs.${index}.to.name`}
              label={t`Chamber after leg ${number}`}
              placeholder={t`Optional, such as MH2`}
            />
            <FieldRow>
              <Figure {...editing} kind="size" name={`legs.${index}.drop`} label={t`Drop there`} />
              {!ground && (
                <Figure
                  {...editing}
                  kind="elevation"
                  name={`legs.${index}.to.ground`}
                  label={t`Ground level there`}
                />
              )}
            </FieldRow>
          </>
        )}
      </Card>
    );
  }

  return (
    <Stack gap={last > 0 ? 's' : 'xs'}>
      {last > 0 ? fields.map(card) : run(0)}
      <Inline>
        <Button variant="link" icon={Plus} label={t`Add a leg`} onPress={add} />
      </Inline>
    </Stack>
  );
}

const styles = StyleSheet.create({ rest: { flex: 1 } });
