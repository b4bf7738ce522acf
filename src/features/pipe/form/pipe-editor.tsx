import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { type ReactNode, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';

import { useGradeFormat } from '@/common/fields/use-formats';
import { DesignCard } from '@/features/pipe/design-card';
import { checkDesign } from '@/trade/pipe/checks';
import { designOf, type PipeObstacle } from '@/trade/pipe/design';
import type { Ground } from '@/trade/pipe/ground';
import { materialsOf } from '@/trade/pipe/materials';
import { suggest } from '@/trade/pipe/suggest';
import { USUAL_ALLOWANCES } from '@/trade/pipe/usual';
import { useDialog } from '@/ui/containers/dialog';
import { Screen } from '@/ui/containers/screen';
import { useToast } from '@/ui/containers/toast';
import { useDiscardGuard } from '@/ui/containers/use-discard-guard';
import { Notice } from '@/ui/content/notice';
import { Button } from '@/ui/controls/button';
import { Inline, Stack } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { describeObstacle } from '@/words/pipe/design';
import { spellingOf } from '@/words/words';

import { Names, Options, TrenchFields } from './detail-fields';
import { EDITED, type Editing } from './figure';
import { EndFields, FlowField, Legs } from './layout-fields';
import { type Edited, type PipeText, usePipeText } from './pipe-form';

interface Props {
  title: string;
  pipe: Edited;
  ground: Ground | null;
  /** Each is given what to call just before it leaves the screen. */
  onSave: (edited: Edited, allowLeaving: () => void) => Promise<void>;
  below?: (allowLeaving: () => void) => ReactNode;
}

/** A pipe's form, which draws the design as it is typed. */
export function PipeEditor({ title, pipe, ground, onSave, below }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const dialog = useDialog();
  const toast = useToast();
  const gradeUnit = useGradeFormat().unit;
  const { unit } = pipe;
  const { schema, write } = usePipeText(unit, ground);
  const form = useForm<PipeText, unknown, Edited>({
    resolver: zodResolver(schema),
    defaultValues: write(pipe),
  });
  const text = useWatch({ control: form.control });
  const { isDirty, isSubmitting } = form.formState;
  const allowLeaving = useDiscardGuard(isDirty);
  const [showsOptions, setShowsOptions] = useState([text.station, text.spacing].some(Boolean));
  const [suggestedStart, setSuggestedStart] = useState<string>();

  const planned = schema.safeParse(text).data;
  const { value: design, obstacle } = planned ? designOf(planned, ground) : {};
  const editing: Editing = { form, unit, ground, design };

  function fill({ start, legs }: PipeText) {
    form.setValue('start.kind', start.kind, EDITED);
    form.setValue('start.at', start.at, EDITED);
    legs.forEach(({ fall }, index) => form.setValue(`legs.${index}.fall`, fall, EDITED));
  }

  function offerRun(edited: Edited) {
    // A start that Suggest itself chose does not bind the next suggestion.
    const start = text.start?.at === suggestedStart ? null : edited.layout.start;
    const given = { ...edited, layout: { ...edited.layout, start } };
    const found = suggest(given, ground, gradeUnit, spellingOf);
    if (found.obstacle) {
      const message = describeObstacle(words, found.obstacle, unit);
      return dialog.tell({ title: t`Could not find a run`, message });
    }
    const suggestion = write({ ...edited, layout: found.value });
    const isMoved = found.value.start !== start;
    fill(suggestion);
    setSuggestedStart(isMoved && !start ? suggestion.start.at : undefined);
    toast({
      message:
        isMoved && start
          ? t`This run digs least. It starts deeper than you gave.`
          : t`This run digs least`,
      onUndo: () => fill(write(edited)),
    });
  }

  /** It is now too late for a suggestion's Undo. */
  function leaveSaved() {
    allowLeaving();
    toast(null);
  }

  async function save(edited: Edited) {
    const found = designOf(edited, ground);
    if (!found.obstacle) return onSave(edited, leaveSaved);
    const message = describeObstacle(words, found.obstacle, unit);
    dialog.tell({ title: t`Could not work out the pipe`, message });
  }

  return (
    <Screen
      back
      help="pipe"
      title={title}
      subtitle={t`Give any two of start, grade and end`}
      footer={
        <Inline wrap>
          {text.hasPipe && (
            <Button grow label={t`Suggest`} onPress={() => void form.handleSubmit(offerRun)()} />
          )}
          <Button
            grow
            label={t`Save`}
            variant="primary"
            busy={isSubmitting}
            onPress={() => void form.handleSubmit(save)()}
          />
        </Inline>
      }
    >
      <Stack gap="s">
        <FlowField {...editing} />
        <EndFields {...editing} which="start" />
        <Legs {...editing} />
        <EndFields {...editing} which="end" />
      </Stack>
      {obstacle && <Hindrance {...editing} obstacle={obstacle} />}
      {design && (
        <DesignCard
          name={text.name ?? ''}
          design={design}
          checks={checkDesign(design)}
          materials={design.trench && materialsOf(design, design.trench, USUAL_ALLOWANCES[unit])}
        />
      )}
      {text.hasPipe && <TrenchFields {...editing} />}
      <Names {...editing} />
      {showsOptions ? (
        <Options {...editing} />
      ) : (
        <Button label={t`Options`} onPress={() => setShowsOptions(true)} />
      )}
      {below?.(allowLeaving)}
    </Screen>
  );
}

function Hindrance({ form, unit, obstacle }: Editing & { obstacle: PipeObstacle }) {
  const { t } = useLingui();
  const words = useWords();
  if (obstacle.kind === 'tooFewGiven') return null;
  const lastLeg = () => form.getValues('legs').length - 1;

  function clearEnd() {
    form.setValue('end.kind', 'depth', EDITED);
    form.setValue('end.at', '', EDITED);
  }

  return (
    <Notice tone="caution" title={describeObstacle(words, obstacle, unit)}>
      {obstacle.kind === 'tooManyGiven' && (
        <Inline wrap>
          <Button
            grow
            label={t`Work out the grade`}
            onPress={() => form.setValue(`legs.${lastLeg()}.fall`, '', EDITED)}
          />
          <Button
            grow
            label={t`Work out the start`}
            onPress={() => form.setValue('start.at', '', EDITED)}
          />
          <Button grow label={t`Work out the end`} onPress={clearEnd} />
        </Inline>
      )}
    </Notice>
  );
}
