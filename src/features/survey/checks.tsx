import { StyleSheet, View } from 'react-native';

import { useLocalValue } from '@/common/data/use-local-value';
import type { Feed } from '@/common/live/feed';
import { settings } from '@/records/local/settings';
import { RowCard } from '@/ui/card';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeRule, describeTarget } from '@/words/targets';

import { CrossSlope } from './cross-slope';
import { useLimits } from './limits';
import { LiveVerdict } from './live-verdict';

/** The running limit and the cross slope, for those who have turned them on. */
export function Checks({ feed }: { feed: Feed }) {
  const words = useWords();
  const limits = useLimits();
  const { running: target, cross: crossSlopeLimit } = limits;
  const [showCrossSlope] = useLocalValue(settings.showCrossSlope);

  return (
    <RowCard>
      {target && (
        <Inline wrap testID="running-check" style={styles.row}>
          <Text variant="caption" tone="muted" style={styles.grow}>
            {describeTarget(words, target)}
          </Text>
          <LiveVerdict feed={feed} limits={limits} aspect="running" />
        </Inline>
      )}
      {showCrossSlope && (
        <Inline wrap testID="cross-check" style={styles.row}>
          <CrossSlope feed={feed} />
          {crossSlopeLimit && (
            <View style={styles.crossLimit}>
              <LiveVerdict feed={feed} limits={limits} aspect="cross" />
              <Text variant="caption" tone="muted">
                {describeRule(words, crossSlopeLimit)}
              </Text>
            </View>
          )}
        </Inline>
      )}
    </RowCard>
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: space.m, paddingVertical: space.s },
  grow: { flexGrow: 1, flexBasis: 120 },
  crossLimit: { maxWidth: '100%', alignItems: 'flex-end' },
});
