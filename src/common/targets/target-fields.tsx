import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import BookOpen from 'lucide-react-native/icons/book-open';
import { useState } from 'react';
import type { FieldErrors } from 'react-hook-form';

import { GradeField } from '@/common/fields/grade-field';
import type { GradeRule } from '@/records/fields/target';
import { isLimit, targetFor } from '@/trade/targets/target';
import {
  draftOf,
  type TargetDraft,
  withDirection,
  withGrade,
  withKind,
  withUpTo,
} from '@/trade/typing/target-draft';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Segmented } from '@/ui/controls/segmented';
import { Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeRuleInFull, RULE_NAMES } from '@/words/targets';

import { DirectionPicker } from './direction-picker';
import { BuiltInPresets, PublishedLimitList } from './rule-lists';
import { useCustomPresets } from './use-presets';

interface RulePickerProps {
  limitsOnly?: boolean;
  onPick: (rule: GradeRule) => void;
}

/** The Grade Library's contents in a sheet, for picking a rule without leaving the form. */
function RulePicker({ limitsOnly, onPick }: RulePickerProps) {
  const { t } = useLingui();
  const words = useWords();
  const [isOpen, setOpen] = useState(false);
  const { data = [] } = useCustomPresets();
  const presets = limitsOnly ? data.filter(({ rule }) => isLimit(rule)) : data;

  function pick(rule: GradeRule) {
    setOpen(false);
    onPick(rule);
  }

  return (
    <>
      <Button
        label={t`Presets and published limits`}
        icon={BookOpen}
        onPress={() => setOpen(true)}
      />
      {isOpen && (
        <Sheet title={t`Grade Library`} onClose={() => setOpen(false)}>
          {!limitsOnly && <BuiltInPresets onPick={pick} />}
          {presets.length > 0 && (
            <Section title={t`Your presets`}>
              <RowCard>
                {presets.map(({ id, name, rule }) => (
                  <Row
                    key={id}
                    title={name}
                    detail={describeRuleInFull(words, rule)}
                    onPress={() => pick({ origin: { name, source: '' }, ...rule })}
                  />
                ))}
              </RowCard>
            </Section>
          )}
          <PublishedLimitList onPick={pick} />
        </Sheet>
      )}
    </>
  );
}

function explain({ kind, direction }: TargetDraft) {
  if (direction === 'uphill') return msg`Rises to the camera end of the phone.`;
  if (direction === 'downhill') return msg`Falls to the camera end of the phone.`;
  return kind === 'aim' ? msg`Aims for dead level.` : msg`Applies whichever way the surface runs.`;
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
  const { t } = useLingui();
  const words = useWords();
  const kinds = (['aim', 'atLeast', 'atMost', 'between'] as const).map((value) => ({
    value,
    label: t(RULE_NAMES[value]),
  }));

  const isRange = draft.kind === 'between';

  return (
    <>
      <Segmented
        label={t`Rule`}
        options={options.limitsOnly ? kinds.slice(1) : kinds}
        value={draft.kind}
        onChange={(kind) => onChange(withKind(draft, kind))}
      />
      <GradeField
        label={isRange ? t`From` : t`Grade`}
        value={draft.grade}
        onChangeText={(text) => onChange(withGrade(draft, text))}
        onSubmitEditing={onSubmit}
        selectTextOnFocus
        error={errors?.grade?.message}
      />
      {isRange && (
        <GradeField
          label={t`To`}
          value={draft.upTo}
          onChangeText={(upTo) => onChange(withUpTo(draft, upTo))}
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
            {t(explain(draft))}
          </Text>
        </Stack>
      )}
      <RulePicker
        limitsOnly={options.limitsOnly}
        onPick={(rule) => onChange(draftOf(targetFor(rule, draft.direction), words.spelling))}
      />
    </>
  );
}
