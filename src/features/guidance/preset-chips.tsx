import { router } from 'expo-router';
import BookOpen from 'lucide-react-native/icons/book-open';
import { ScrollView, StyleSheet } from 'react-native';

import { StackedButton } from '@/common/live/stacked-button';
import { usePresets } from '@/common/targets/use-presets';
import type { Target } from '@/records/fields/target';
import { isLimit, isSameRule, targetFor } from '@/trade/targets/target';
import { Chip } from '@/ui/chip';
import { Inline } from '@/ui/stack';
import { space } from '@/ui/tokens';

export function PresetChips({
  value,
  onChange,
}: {
  value: Target;
  onChange: (to: Target) => void;
}) {
  const presets = usePresets();
  // An aim with no direction is dead level, whatever grade it was last given.
  const inForce = value.direction !== 'neutral' || isLimit(value.rule);

  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      style={styles.strip}
      contentContainerStyle={styles.content}
    >
      <Inline role="radiogroup" aria-label="Preset grades" gap="xs" style={styles.presets}>
        {presets.map(({ id, name, rule }) => (
          <Chip
            key={id}
            label={name}
            size="glove"
            grow
            selected={inForce && isSameRule(rule, value.rule)}
            onPress={() => onChange(targetFor(rule, value.direction))}
            style={styles.chip}
          />
        ))}
      </Inline>
      <StackedButton
        label="Library"
        aria-label="Grade Library"
        icon={BookOpen}
        onPress={() => router.push('/library')}
      />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  strip: { marginHorizontal: -space.l },
  chip: { paddingHorizontal: space.xs },
  presets: { flexGrow: 1 },
  content: { flexGrow: 1, gap: space.xs, paddingHorizontal: space.l },
});
