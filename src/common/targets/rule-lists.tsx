import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';

import type { GradeRule } from '@/records/fields/target';
import { joinDetails } from '@/records/fields/text';
import { BUILT_IN_PRESETS } from '@/trade/targets/presets';
import {
  type Country,
  limitGroups,
  PUBLISHED_LIMITS,
  type Topic,
} from '@/trade/targets/published-limits';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { LIMIT_NAMES, LOCAL_CODE_REMINDER, publishedRule } from '@/words/published-limits';
import { describeRuleInFull } from '@/words/targets';

import { useBuiltInPresets } from './use-presets';

interface Props {
  onPick: (rule: GradeRule) => void;
}

export function BuiltInPresets({ onPick }: Props) {
  const { t } = useLingui();
  const presets = useBuiltInPresets();
  const regionalCount = presets.length - BUILT_IN_PRESETS.length;
  const rows = [presets.slice(0, regionalCount), presets.slice(regionalCount)];

  return (
    <Section title={t`Built in`}>
      {rows.map(
        (row) =>
          row[0] && (
            <Inline key={row[0].id} wrap gap="xs">
              {row.map(({ id, name, rule }) => (
                <Button
                  key={id}
                  label={name}
                  grow
                  style={{ paddingHorizontal: space.xs }}
                  onPress={() => onPick(rule)}
                />
              ))}
            </Inline>
          ),
      )}
    </Section>
  );
}

const HEADINGS: Record<Topic | Country, MessageDescriptor> = {
  access: msg`Accessible routes`,
  drains: msg`Drains`,
  buildings: msg`Buildings`,
  US: msg`United States`,
  GB: msg`Britain`,
  AU: msg`Australia`,
};

export function PublishedLimitList({ onPick }: Props) {
  const { t } = useLingui();
  const words = useWords();

  return (
    <Stack gap="l">
      <Stack gap="xs">
        <Text role="heading" variant="heading">
          {t`Published limits`}
        </Text>
        <Text variant="caption" tone="muted">
          {t(LOCAL_CODE_REMINDER)}
        </Text>
      </Stack>
      {limitGroups(words.locale.region).map(({ country, topic, ids }) => (
        <Section
          key={country + topic}
          title={joinDetails(t(HEADINGS[topic]), t(HEADINGS[country]))}
        >
          <RowCard>
            {ids.map((id) => (
              <Row
                key={id}
                title={t(LIMIT_NAMES[id])}
                detail={`${describeRuleInFull(words, PUBLISHED_LIMITS[id].rule)}\n${PUBLISHED_LIMITS[id].source}`}
                onPress={() => onPick(publishedRule(id))}
              />
            ))}
          </RowCard>
        </Section>
      ))}
    </Stack>
  );
}
