import { useLingui } from '@lingui/react/macro';
import Smartphone from 'lucide-react-native/icons/smartphone';
import { type ReactNode, use } from 'react';

import { useLocalValue } from '@/common/data/use-local-value';
import { useRunUnit } from '@/common/fields/use-formats';
import { type KeypadField, useKeyed } from '@/common/laser/keypad-field';
import { centered, KeypadForm } from '@/common/laser/keypad-form';
import { StackedButton } from '@/common/saving/mode-screen';
import type { Measure } from '@/records/types/checklist';
import type { AnswerValue } from '@/records/types/inspection';
import { isLimited } from '@/trade/inspection/assess';
import { isUnlikelyLong } from '@/trade/inspection/criteria';
import { parseGrade, signedPercent } from '@/trade/typing/parse-grade';
import { parseSize } from '@/trade/typing/parse-length';
import type { DecimalSeparator } from '@/trade/typing/parsed';
import { useDialog } from '@/ui/containers/dialog';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { limitWords } from '@/words/inspection/limits';
import { describeSize } from '@/words/inspection/places';
import { itemFigure, limitApplied } from '@/words/inspection/results';
import { measureName, stepName } from '@/words/inspection/steps';

import { slopesFrom } from '../preferences';
import { describeStanding } from './standing';
import { IsRoomy, LastAnswer, StepActions, StepHead, type StepProps } from './step-parts';

/** Each of the step's limits, with its verdict on what has been typed so far. */
function Limits({ stepping, value }: StepProps & { value?: AnswerValue }) {
  const words = useWords();
  const { step, inspected, preview } = stepping;
  const describe = limitWords(words, inspected.inspection.checklist, useRunUnit());
  const items = value && preview(value)?.items;

  return step.criteria.map((criterion, index) => {
    const { measure, bound } = criterion;
    const item = items?.[index];
    const standing = item?.found && isLimited(item) && describeStanding(words, item);
    const limit = standing
      ? describe.limit(limitApplied(item), item.against)
      : describe.limit({ bound });
    const isDerived = measure === 'steepest' || measure === 'change';
    const name = `${measureName(words, step, measure)} ${item && isDerived ? itemFigure(words, item) : ''}`;
    return (
      bound && (
        <Text key={measure} testID="limit" variant="caption" tone="muted" style={centered}>
          {standing && <Text variant="label" tone={standing.tone}>{`${standing.text} · `}</Text>}
          {measure === 'length' ? limit : `${name.trim()}: ${limit}`}
        </Text>
      )
    );
  });
}

interface KeyedProps extends StepProps {
  fields: [KeypadField, ...KeypadField[]];
  value?: AnswerValue;
  children?: ReactNode;
}

function KeyedStep({ stepping, fields, value, children }: KeyedProps) {
  const { t } = useLingui();
  const words = useWords();
  const dialog = useDialog();
  const isRoomy = use(IsRoomy);

  async function submit(given: AnswerValue) {
    if (given.kind === 'length' && stepping.preview(given)?.items.some(isUnlikelyLong)) {
      const [size, length] = [describeSize(words, given.length), words.length(given.length)];
      const question = {
        title: t`Is it really ${size}?`,
        message: t`That is ${length}.`,
        action: t`Save`,
        cancel: t`Keep editing`,
      };
      if (!(await dialog.confirm(question))) return;
    }
    await stepping.give(given);
  }

  return (
    <KeypadForm
      fields={fields}
      rodUnit={fields[0].unit}
      above={
        <StepHead stepping={stepping} instrument="level" drawing={isRoomy ? 'below' : 'beside'} />
      }
      below={
        <>
          {isRoomy && <LastAnswer stepping={stepping} />}
          <StepActions stepping={stepping}>{children}</StepActions>
          {!isRoomy && <LastAnswer stepping={stepping} />}
        </>
      }
      onSubmit={() => value && void submit(value)}
    >
      <Limits stepping={stepping} value={value} />
    </KeypadForm>
  );
}

export function LengthStep(props: StepProps) {
  const words = useWords();
  const size = useKeyed(parseSize, useRunUnit() === 'm' ? 'mm' : 'in');
  const length = size.parsed.value;
  const field = { ...size, label: stepName(words, props.stepping.step) };
  return <KeyedStep {...props} fields={[field]} value={length && { kind: 'length', length }} />;
}

/** A slope as a digital level shows it, in percent. */
function useKeyedSlope({ stepping }: StepProps, measure: Measure) {
  const words = useWords();
  const parse = (text: string, _: unknown, separator: DecimalSeparator) =>
    parseGrade(text, 'percent', separator);
  const keyed = useKeyed(parse, 'm');
  const typed = keyed.parsed.value;
  return {
    ...keyed,
    label: measureName(words, stepping.step, measure),
    suffix: '%',
    slope: typed ? { ...typed.grade, percent: signedPercent(typed, 'uphill') } : null,
  };
}

export function LevelStep({ hasPhone, ...props }: StepProps & { hasPhone: boolean }) {
  const { t } = useLingui();
  const [, setInstrument] = useLocalValue(slopesFrom);
  const running = useKeyedSlope(props, 'running');
  const cross = useKeyedSlope(props, 'cross');
  const takesBoth = props.stepping.step.criteria.some(
    ({ measure }) => measure === 'cross' || measure === 'steepest',
  );

  return (
    <KeyedStep
      {...props}
      fields={takesBoth ? [running, cross] : [running]}
      value={
        running.slope ? { kind: 'grade', grade: running.slope, crossSlope: cross.slope } : undefined
      }
    >
      {hasPhone && (
        <StackedButton
          label={t`Use phone`}
          icon={Smartphone}
          onPress={() => setInstrument('phone')}
        />
      )}
    </KeyedStep>
  );
}
