import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { centered } from '@/common/laser/keypad-form';
import type { Laser } from '@/common/laser/with-laser';
import type { Area } from '@/records/types/area';
import type { Study } from '@/trade/surface/area/study';
import { Screen } from '@/ui/containers/screen';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeRod, rodElevation } from '@/words/laser/level-book';

import { showArea } from '../open-area';
import type { GridWalk } from './use-taking';

interface Props {
  area: Area;
  /** How far the work has got. */
  tally: string;
  /** Is given its height in points, so that the plan can take what the controls leave. */
  children: (height: number) => ReactNode;
}

/** A screen on which points are taken. It has no title, to leave the plan room. */
export function TakingScreen({ area, tally, children }: Props) {
  const { t } = useLingui();
  const [height, setHeight] = useState(0);
  const action = (
    <>
      <Text role="heading" variant="strong" testID="tally">
        {tally}
      </Text>
      <Button label={t`Done`} variant="link" onPress={() => showArea(area)} />
    </>
  );

  return (
    <Screen back help="area" scroll={false} action={action}>
      <View
        style={styles.fill}
        onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
      >
        {children(height)}
      </View>
    </Screen>
  );
}

export function WalkScreen({
  walk: { doneCount, nodeCount },
  ...props
}: Omit<Props, 'tally'> & { walk: GridWalk }) {
  const { t } = useLingui();
  return <TakingScreen {...props} tally={t`${doneCount} of ${nodeCount}`} />;
}

/** In points. On a small phone the plan scrolls sooner than shrink past this. */
const LEAST_PLAN_HEIGHT = 130;

export const planHeightIn = (spare: number) => Math.max(LEAST_PLAN_HEIGHT, spare);

/** The level of what is being typed or, until then, the last reading, to check it by. */
export function RodLevel({ laser: { shot, rodUnit }, study }: { laser: Laser; study: Study }) {
  const { t } = useLingui();
  const words = useWords();
  const last = study.points.at(-1)?.observation;
  const rod = last?.kind === 'rod' && describeRod(words, last.rod);
  const level = shot && rodElevation(words, shot.elevation, rodUnit);
  return (
    <Text testID="rod-level" variant="strong" tone={level ? 'ink' : 'muted'} style={centered}>
      {level
        ? t({ message: `Level ${level}`, context: 'height' })
        : rod
          ? t`Last reading ${rod}`
          : ' '}
    </Text>
  );
}

export function SeeAreaButton({ area }: { area: Area }) {
  const { t } = useLingui();
  return (
    <Button
      label={t`See where the water goes`}
      variant="primary"
      size="glove"
      onPress={() => showArea(area)}
    />
  );
}

interface RowsProps {
  area: Area;
  walk?: GridWalk;
  /** Closes the sheet that they are on. */
  onLeave: () => void;
  onAddBetween?: () => void;
}

/** What Options offers wherever points are taken. */
export function PointRows({ area, walk, onLeave, onAddBetween }: RowsProps) {
  const { t } = useLingui();
  const rows = [
    walk?.isOnWalk && {
      title: t`Skip the rest of this row`,
      detail: t`Where the ground ends, or something stands on it`,
      act: walk.skipRestOfRow,
    },
    onAddBetween && {
      title: t`Add a point between`,
      detail: t`For a dip, a hump or a drain that the grid misses`,
      act: onAddBetween,
    },
    {
      title: t`All points`,
      detail: t`See, correct or delete one`,
      act: () => router.navigate(`/area/${area.id}/point-list`),
    },
  ].filter((row) => !!row);

  return (
    <RowCard>
      {rows.map(({ act, ...row }) => (
        <Row
          key={row.title}
          {...row}
          onPress={() => {
            onLeave();
            act();
          }}
        />
      ))}
    </RowCard>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
