import { useLingui } from '@lingui/react/macro';
import { type ReactNode, useState } from 'react';
import { ScrollView } from 'react-native';

import { centered } from '@/common/laser/keypad-form';
import { PadButton, RodPad } from '@/common/laser/rod-pad';
import { type Laser, WithLaser } from '@/common/laser/with-laser';
import type { Study } from '@/trade/surface/area/study';
import type { Place } from '@/trade/surface/place';
import { type Grid, nearestNode } from '@/trade/surface/survey/grid';
import { Footer } from '@/ui/containers/footer';
import { screenContent } from '@/ui/containers/screen';
import { Notice } from '@/ui/content/notice';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeNode } from '@/words/area/places';
import { describeSuspect } from '@/words/area/surface';
import { describeClosure } from '@/words/laser/level-book';

import { Plan } from '../plan';
import { planHeightIn, PointRows, RodLevel, SeeAreaButton, WalkScreen } from './parts';
import { type GridWalk, useGridWalk } from './use-taking';

/** In points: the keypad, the field, the buttons and the plan's key. */
const CONTROLS_HEIGHT = 485;

interface WalkedProps {
  study: Study;
  walk: GridWalk;
  laser: Laser;
  plan: ReactNode;
  onAddBetween: () => void;
}

/** The last chance to put something right while the laser still stands. */
function Walked({
  study: { area, ground, terrain },
  walk,
  laser,
  plan,
  onAddBetween,
}: WalkedProps) {
  const { t } = useLingui();
  const words = useWords();
  const [suspect] = terrain?.suspects ?? [];
  const doubted = suspect && area.grid && nearestNode(area.grid, suspect.point, 0.5);
  const place = doubted && describeNode(words, area, doubted);
  const { closure } = laser.setUp;

  return (
    <>
      <ScrollView tabIndex={0} contentContainerStyle={screenContent}>
        {plan}
        {suspect && doubted && place && (
          <Notice
            tone="caution"
            title={t`Check this reading: ${place}`}
            message={describeSuspect(words, suspect, ground.unit)}
            action={{ label: t`Retake`, onPress: () => walk.choose(doubted) }}
          />
        )}
        <Notice title={t`The grid is done`} message={t`Tap a node on the plan to take it again.`} />
        <Inline wrap>
          {walk.undo && <Button label={t`Undo`} size="glove" grow onPress={walk.undo} />}
          <Button label={t`Add a point between`} size="glove" grow onPress={onAddBetween} />
        </Inline>
        {closure ? (
          <Text style={centered}>{describeClosure(words, closure, laser.rodUnit).title}</Text>
        ) : (
          <Button label={t`Close on a benchmark`} size="glove" onPress={laser.close} />
        )}
      </ScrollView>
      <Footer>
        <SeeAreaButton area={area} />
      </Footer>
    </>
  );
}

export function LaserGrid({ study, grid }: { study: Study; grid: Grid }) {
  const { t } = useLingui();
  const words = useWords();
  const walk = useGridWalk(study, grid);
  const [isPlacing, setPlacing] = useState(false);
  const { area } = study;
  const { node } = walk;
  const addBetween = () => setPlacing(true);

  function tap(place: Place) {
    walk.choose(nearestNode(grid, place, isPlacing ? 0.5 : 1));
    setPlacing(false);
  }

  function stepFor(laser: Laser, plan: ReactNode) {
    if (isPlacing) {
      return (
        <ScrollView tabIndex={0} contentContainerStyle={screenContent}>
          {plan}
          <Notice
            title={t`Tap the plan where the point goes`}
            message={t`It goes halfway between two nodes, or in the middle of a cell.`}
          />
          <Button label={t`Cancel`} size="glove" onPress={() => setPlacing(false)} />
        </ScrollView>
      );
    }
    if (!node)
      return (
        <Walked study={study} walk={walk} laser={laser} plan={plan} onAddBetween={addBetween} />
      );

    const place = describeNode(words, area, node);
    return (
      <RodPad
        laser={laser}
        compact
        above={plan}
        caption={walk.isMeasured(node) ? t`Retake: ${place}` : t`Rod reading: ${place}`}
        onEnter={({ observation }) => walk.record(observation)}
        onUndo={walk.undo}
        buttons={
          walk.isOnWalk ? (
            <PadButton label={t`Skip`} onPress={walk.skip} />
          ) : (
            <PadButton label={t`Cancel`} onPress={() => walk.choose(null)} />
          )
        }
        options={(close) => (
          <PointRows area={area} walk={walk} onLeave={close} onAddBetween={addBetween} />
        )}
      >
        <RodLevel laser={laser} study={study} />
      </RodPad>
    );
  }

  return (
    <WalkScreen area={area} walk={walk}>
      {(height) => {
        // Made out here, so that a key press does not draw it again.
        const plan = (
          <Plan
            site={study}
            view={{ shows: 'levels' }}
            target={isPlacing ? null : node}
            mostHeight={planHeightIn(height - CONTROLS_HEIGHT)}
            onTap={tap}
          />
        );
        return <WithLaser projectId={area.projectId}>{(laser) => stepFor(laser, plan)}</WithLaser>;
      }}
    </WalkScreen>
  );
}
