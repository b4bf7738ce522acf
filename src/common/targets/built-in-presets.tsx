import type { GradeRule } from '@/records/fields/target';
import { BUILT_IN_PRESETS } from '@/trade/targets/presets';
import { Button } from '@/ui/button';
import { Section } from '@/ui/section';
import { Inline } from '@/ui/stack';

export function BuiltInPresets({ onPick }: { onPick: (rule: GradeRule) => void }) {
  return (
    <Section title="Built in">
      <Inline wrap gap="xs">
        {BUILT_IN_PRESETS.map(({ id, name, rule }) => (
          <Button
            key={id}
            label={name}
            grow
            style={{ paddingHorizontal: 0 }}
            onPress={() => onPick(rule)}
          />
        ))}
      </Inline>
    </Section>
  );
}
