import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';
import { StyleSheet } from 'react-native';

import { useRunUnit } from '@/common/fields/use-formats';
import { SKETCHES } from '@/documents/drawings/inspection/layouts';
import { nameSchema } from '@/records/fields/text';
import type { Checklist, PlaceKind, Step } from '@/records/types/checklist';
import { withBound } from '@/trade/inspection/editing';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Chip } from '@/ui/controls/chip';
import { Segmented } from '@/ui/controls/segmented';
import { TextField } from '@/ui/controls/text-field';
import { Toggle } from '@/ui/controls/toggle';
import { Inline } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { limitWords } from '@/words/inspection/limits';
import { stepInstruction, stepName } from '@/words/inspection/steps';

import { StepDrawing } from '../step-drawing';
import { useExceptionFields } from './exception-fields';
import { useLimitFields } from './limit-fields';

/** Those that a step of the user's own can be drawn on. Each has the id of the step for its slope. */
export const partsOf = (layout: PlaceKind) =>
  Object.keys(SKETCHES[layout][0].parts).filter((part) => part !== 'joints' && part !== 'warning');

interface PartProps {
  layout: PlaceKind;
  step: Step;
  onChange: (step: Step) => void;
}

function WhereTaken({ layout, step, onChange }: PartProps) {
  const { t } = useLingui();
  const words = useWords();
  const lies = [
    { value: 'along', label: t`Along` },
    { value: 'across', label: t`Across` },
  ] as const;

  return (
    <Section title={t`Where it is taken`}>
      <StepDrawing layout={layout} step={step} slot={0} instrument="phone" style={styles.drawing} />
      <Inline wrap role="radiogroup" aria-label={t`Part`}>
        {partsOf(layout).map((part) => (
          <Chip
            key={part}
            label={stepName(words, { id: part, name: '' })}
            selected={part === step.part}
            onPress={() => onChange({ ...step, part })}
          />
        ))}
      </Inline>
      {(step.takes === 'slope' || step.takes === 'length') && (
        <Segmented
          label={t`Direction`}
          options={lies}
          value={step.lie}
          onChange={(lie) => onChange({ ...step, lie })}
        />
      )}
    </Section>
  );
}

function WantedReply({ step, onChange }: Omit<PartProps, 'layout'>) {
  const { t } = useLingui();
  const bound = step.criteria[0]?.bound;
  const replies = [
    { value: true, label: t`Yes` },
    { value: false, label: t`No` },
    { value: null, label: t`Either` },
  ];

  return (
    <Section title={t`The answer must be`}>
      <Segmented
        label={t`The answer must be`}
        options={replies}
        value={bound?.kind === 'reply' ? bound.isYes : null}
        onChange={(isYes) =>
          onChange(withBound(step, 'reply', isYes === null ? null : { kind: 'reply', isYes }))
        }
      />
    </Section>
  );
}

interface Props {
  checklist: Checklist;
  /** One of the checklist's, or a new one. */
  step: Step;
  onChange: (steps: Step[]) => void;
  onClose: () => void;
}

export function StepSheet({ checklist, step: original, onChange, onClose }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const describe = limitWords(words, checklist, useRunUnit());
  const others = checklist.steps.filter(({ id }) => id !== original.id);
  const isNew = others.length === checklist.steps.length;
  const firstIndex = isNew
    ? others.filter(({ id }) => id !== 'photos').length
    : checklist.steps.findIndex(({ id }) => id === original.id);
  const [step, setStep] = useState(original);
  const [name, setName] = useState(isNew ? '' : null);
  const [index, setIndex] = useState(firstIndex);
  const limits = useLimitFields(checklist, original);
  const exceptions = useExceptionFields(checklist, original);
  const typedName = name === null ? null : nameSchema.safeParse(name);
  const [number, total] = [index + 1, others.length + 1];

  function finish() {
    const edited = exceptions.applyTo(limits?.applyTo(step) ?? step);
    const changed = { ...edited, name: typedName?.data ?? step.name };
    onChange([...others.slice(0, index), changed, ...others.slice(index)]);
  }

  return (
    <Sheet
      title={isNew ? t`New step` : stepName(words, original)}
      hasChanges={
        step !== original ||
        !!name ||
        index !== firstIndex ||
        exceptions.isTouched ||
        limits?.isTouched
      }
      onClose={onClose}
      footer={
        <Button
          label={t`Done`}
          variant="primary"
          disabled={
            typedName?.success === false || limits?.isValid === false || !exceptions.isValid
          }
          onPress={finish}
        />
      }
    >
      <TextField
        label={t`Step name`}
        autoFocus={isNew}
        value={name ?? stepName(words, original)}
        error={name || !isNew ? typedName?.error?.issues[0]?.message : undefined}
        onChangeText={setName}
      />
      {step.need !== 'forException' && (
        <>
          {limits?.fields}
          {step.takes === 'reply' && <WantedReply step={step} onChange={setStep} />}
          <RowCard>
            <Toggle
              label={t`Required`}
              detail={
                step.takes === 'photos'
                  ? t`With no photo, the result is Incomplete`
                  : t`If it is not there, the result is Outside`
              }
              value={step.need === 'required'}
              onChange={(isRequired) =>
                setStep({ ...step, need: isRequired ? 'required' : 'conditional' })
              }
            />
            {original.when && (
              <Toggle
                label={t`Ask only when it applies`}
                detail={describe.condition(original.when)}
                value={step.when !== null}
                onChange={(isOn) => setStep({ ...step, when: isOn ? original.when : null })}
              />
            )}
          </RowCard>
        </>
      )}
      {exceptions.fields}
      {!stepInstruction(words, step) && (
        <WhereTaken layout={checklist.layout} step={step} onChange={setStep} />
      )}
      <Section title={t`Step ${number} of ${total}`}>
        <Inline wrap>
          <Button
            grow
            label={t`Move earlier`}
            disabled={index === 0}
            onPress={() => setIndex(index - 1)}
          />
          <Button
            grow
            label={t`Move later`}
            disabled={number === total}
            onPress={() => setIndex(index + 1)}
          />
        </Inline>
      </Section>
      {!isNew && (
        <Button label={t`Remove step`} variant="danger" onPress={() => onChange(others)} />
      )}
    </Sheet>
  );
}

const styles = StyleSheet.create({ drawing: { height: 140 } });
