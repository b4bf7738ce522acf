import type { GradeRule } from '@/records/fields/target';
import { LOCAL_CODE_REMINDER, PUBLISHED_LIMITS } from '@/trade/targets/published-limits';
import { RowCard } from '@/ui/card';
import { Row } from '@/ui/row';
import { Section } from '@/ui/section';
import { Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeRuleInFull } from '@/words/targets';

export function PublishedLimitList({ onPick }: { onPick: (rule: GradeRule) => void }) {
  const words = useWords();
  return (
    <Stack gap="l">
      <Stack gap="xs">
        <Text role="heading" variant="heading">
          Published limits
        </Text>
        <Text variant="caption" tone="muted">
          {LOCAL_CODE_REMINDER}
        </Text>
      </Stack>
      {PUBLISHED_LIMITS.map(({ title, limits }) => (
        <Section key={title} title={title}>
          <RowCard>
            {limits.map(({ name, rule, source }) => (
              <Row
                key={name}
                title={name}
                detail={`${describeRuleInFull(words, rule)}\n${source}`}
                onPress={() => onPick(rule)}
              />
            ))}
          </RowCard>
        </Section>
      ))}
    </Stack>
  );
}
