import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useGate } from '@/common/purchase/gate';
import { joinDetails } from '@/records/fields/text';
import { formatLength } from '@/trade/length';
import { Card } from '@/ui/card';
import { Tappable } from '@/ui/tappable';
import { Text } from '@/ui/text';
import { space, touch } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeLabel } from '@/words/readings';
import type { Words } from '@/words/words';

import type { Destination } from './destination';
import { DestinationSheet } from './destination-sheet';
import { useDestination } from './use-destination';

const NO_BREAK = '\u00A0';

function describeNext(words: Words, { next }: Destination) {
  if (!next) return 'line complete';
  const label = describeLabel(words, next.fields);
  const place = next.station ? ` at ${formatLength(next.station).replace(' ', NO_BREAK)}` : '';
  if (label) return `next: ${label}${place}`;
  return place ? `next point${place}` : `next: point ${next.number}`;
}

function describeLine(words: Words, destination: Destination) {
  const line = destination.line ?? destination.newLine;
  if (!line) return 'First reading';
  return joinDetails(line.name || 'New line', describeNext(words, destination));
}

interface Props {
  destination: Destination;
  /** Stands between the tap and the choice. */
  gate?: (open: () => void) => void;
}

/** Says where the next reading goes, and changes that on a tap. */
export function DestinationPicker({ destination, gate }: Props) {
  const words = useWords();
  const [isOpen, setOpen] = useState(false);
  const { name } = destination.project;
  const line = describeLine(words, destination);
  const open = () => setOpen(true);

  return (
    <>
      <Tappable
        accessibilityHint="Chooses the project and line"
        onPress={() => (gate ? gate(open) : open())}
      >
        <Card style={styles.card}>
          <View style={styles.words}>
            <Text variant="strong" numberOfLines={1}>
              {name}
            </Text>
            <Text variant="caption" tone="muted" numberOfLines={2}>
              {line}
            </Text>
          </View>
          <Text variant="strong" tone="accent">
            Change
          </Text>
        </Card>
      </Tappable>
      {isOpen && <DestinationSheet destination={destination} onClose={() => setOpen(false)} />}
    </>
  );
}

/** For the top of Survey. It can start a project, so unlike a draft's picker it is gated. */
export function DestinationCard() {
  const gate = useGate();
  const { data } = useDestination();
  return data && <DestinationPicker destination={data} gate={(open) => gate('newProject', open)} />;
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: touch.glove,
    gap: space.s,
    paddingHorizontal: space.m,
    paddingVertical: space.s,
  },
  words: { flex: 1 },
});
