import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useStore } from '@/common/data/store-provider';
import { useGate } from '@/common/purchase/gate';
import { joinDetails } from '@/records/fields/text';
import { Card } from '@/ui/content/card';
import { Tappable } from '@/ui/controls/tappable';
import { Confined, Text } from '@/ui/text';
import { space, touch } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeLabel } from '@/words/readings';
import type { Words } from '@/words/words';

import { type Choice, type Destination, startProject } from './destination';
import { LineSheet } from './line-sheet';
import { useChooseDestination, useDestination } from './use-destination';

const NO_BREAK = '\u00A0';

function describeNext(words: Words, { next }: Destination) {
  if (!next) return words.t(msg`line complete`);
  const { number } = next;
  const label = describeLabel(words, next.fields);
  const station = next.station && words.length(next.station).replace(' ', NO_BREAK);
  if (label) return words.t(station ? msg`next: ${label} at ${station}` : msg`next: ${label}`);
  return words.t(station ? msg`next point at ${station}` : msg`next: point ${number}`);
}

/** "North drain · next point at 30 ft" */
function describeLine(words: Words, destination: Destination, hidesNext = false) {
  const line = destination.line ?? destination.newLine;
  if (!line) return words.t(msg`First reading`);
  return joinDetails(
    line.name || words.t(msg`New line`),
    !hidesNext && describeNext(words, destination),
  );
}

interface Props {
  destination: Destination;
  /** For a screen that says where the next point is by itself. */
  hidesNext?: boolean;
  /** Stands between the tap and the choice. */
  gate?: (open: () => void) => void;
}

/** Says where the next reading goes, and changes that on a tap. */
export function DestinationPicker({ destination, hidesNext, gate }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const [isOpen, setOpen] = useState(false);
  const { name } = destination.project;
  const line = describeLine(words, destination, hidesNext);
  const open = () => setOpen(true);

  return (
    <>
      <Tappable
        accessibilityHint={t`Chooses the project and line`}
        onPress={() => (gate ? gate(open) : open())}
      >
        <Card style={styles.card}>
          <Confined>
            <View style={styles.words}>
              <Text variant="strong" numberOfLines={1}>
                {name}
              </Text>
              <Text variant="caption" tone="muted" numberOfLines={2}>
                {line}
              </Text>
            </View>
            <Text variant="strong" tone="accent">
              {t`Change`}
            </Text>
          </Confined>
        </Card>
      </Tappable>
      {isOpen && <DestinationSheet destination={destination} onClose={() => setOpen(false)} />}
    </>
  );
}

function DestinationSheet({
  destination,
  onClose,
}: {
  destination: Destination;
  onClose: () => void;
}) {
  const { t } = useLingui();
  const store = useStore();
  const chooseDestination = useChooseDestination();
  const { project, line } = destination;

  async function choose(choice: Partial<Choice>) {
    if (await chooseDestination({ projectId: project.id, ...choice })) onClose();
  }

  return (
    <LineSheet
      title={t`Save to`}
      project={project}
      lineId={line?.id}
      onPickProject={({ id }) => choose({ projectId: id })}
      onNewProject={(name) => startProject(store, { name }).then(onClose)}
      onPickLine={({ id }) => choose({ lineId: id })}
      onNewLine={(name) => choose({ newLine: { name, repeatsLineId: null } })}
      onClose={onClose}
    />
  );
}

/** For the top of Survey. It can start a project, so unlike a draft's picker it is gated. */
export function DestinationCard(props: Pick<Props, 'hidesNext'>) {
  const gate = useGate();
  const { data } = useDestination();
  return (
    data && (
      <DestinationPicker {...props} destination={data} gate={(open) => gate('newProject', open)} />
    )
  );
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
