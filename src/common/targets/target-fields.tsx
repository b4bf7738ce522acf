import type { FieldErrors } from 'react-hook-form';

import { GradeField } from '@/common/fields/grade-field';
import { targetFor } from '@/trade/targets/target';
import {
  draftOf,
  type TargetDraft,
  withDirection,
  withGrade,
  withKind,
} from '@/trade/typing/target-draft';
import { Segmented } from '@/ui/segmented';
import { Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { RULE_NAMES } from '@/words/targets';

import { DirectionPicker } from './direction-picker';
import { RulePicker } from './rule-picker';

function explain({ kind, direction }: TargetDraft) {
  if (direction === 'uphill') return 'Rises to the camera end of the phone.';
  if (direction === 'downhill') return 'Falls to the camera end of the phone.';
  return kind === 'aim' ? 'Aims for dead level.' : 'Applies whichever way the surface runs.';
}

interface Props {
  draft: TargetDraft;
  onChange: (draft: TargetDraft) => void;
  errors?: FieldErrors<TargetDraft>;
  onSubmit: () => void;
  limitsOnly?: boolean;
  hideDirection?: boolean;
}

export function TargetFields({ draft, onChange, errors, onSubmit, ...options }: Props) {
  const words = useWords();
  const kinds = (['aim', 'atLeast', 'atMost', 'between'] as const).map((value) => ({
    value,
    label: words.t(RULE_NAMES[value]),
  }));

  const isRange = draft.kind === 'between';

  return (
    <>
      <Segmented
        label="Rule"
        options={options.limitsOnly ? kinds.slice(1) : kinds}
        value={draft.kind}
        onChange={(kind) => onChange(withKind(draft, kind))}
      />
      <GradeField
        label={isRange ? 'From' : 'Grade'}
        value={draft.grade}
        onChangeText={(text) => onChange(withGrade(draft, text))}
        onSubmitEditing={onSubmit}
        selectTextOnFocus
        error={errors?.grade?.message}
      />
      {isRange && (
        <GradeField
          label="To"
          value={draft.upTo}
          onChangeText={(upTo) => onChange({ ...draft, upTo })}
          onSubmitEditing={onSubmit}
          selectTextOnFocus
          error={errors?.upTo?.message}
        />
      )}
      {!options.hideDirection && (
        <Stack gap="xs">
          <DirectionPicker
            value={draft.direction}
            onChange={(direction) => onChange(withDirection(draft, direction))}
          />
          <Text variant="caption" tone="muted">
            {explain(draft)}
          </Text>
        </Stack>
      )}
      <RulePicker
        limitsOnly={options.limitsOnly}
        onPick={(rule) => onChange(draftOf(targetFor(rule, draft.direction)))}
      />
    </>
  );
}
