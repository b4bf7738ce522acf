import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';

import { type Limits, limitsSchema } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import { isLimit } from '@/trade/targets/target';
import { type Aspect, targetOn } from '@/trade/targets/verdict';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { useWords } from '@/ui/words';
import { describeOrigin, describeRule, describeTarget } from '@/words/targets';

import { RuleSheet, TargetSheet } from './target-sheet';

interface Props {
  limits: Limits;
  /** If it rejects, the sheet says why and stays open. */
  onChange: (change: Partial<Limits>) => unknown;
  /** Offers an aim for the running slope, as well as limits. */
  withDesign?: boolean;
}

/** A row for each of a line's limits, which opens it to be changed. */
export function LimitRows({ limits, onChange, withDesign }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const [editing, setEditing] = useState<Aspect | null>(null);
  // A line has one running target, so an aim is never replaced unseen.
  const isDesign = withDesign || (limits.running !== null && !isLimit(limits.running.rule));
  const names: Record<Aspect, string> = {
    running: isDesign ? t`Design grade` : t`Running slope limit`,
    cross: t`Cross slope limit`,
    steepest: t`Limit in any direction`,
  };

  function detailOf(aspect: Aspect) {
    const target = targetOn(limits, aspect);
    const isRunning = aspect === 'running';
    if (!target)
      return isRunning && isDesign ? t`Set one to see the cut or fill at each point` : t`No limit`;
    return joinDetails(
      isRunning ? describeTarget(words, target) : describeRule(words, target.rule),
      describeOrigin(words, target.rule),
    );
  }

  function sheetOf<Key extends Aspect>(aspect: Key) {
    const limitsOnly = !isDesign || aspect !== 'running';
    const onSave = (limit: Limits[Key] | null) => onChange({ [aspect]: limit });
    return {
      title: names[aspect],
      value: limits[aspect],
      limitsOnly,
      onSave,
      clear: { label: limitsOnly ? t`No limit` : t`No design grade`, onPress: () => onSave(null) },
      onClose: () => setEditing(null),
    };
  }

  return (
    <>
      <RowCard>
        {limitsSchema.keyof().options.map((aspect) => (
          <Row
            key={aspect}
            title={names[aspect]}
            detail={detailOf(aspect)}
            onPress={() => setEditing(aspect)}
          />
        ))}
      </RowCard>
      {editing === 'running' && <TargetSheet {...sheetOf(editing)} />}
      {editing && editing !== 'running' && <RuleSheet {...sheetOf(editing)} />}
    </>
  );
}
