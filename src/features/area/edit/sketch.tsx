import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';

import { Plan } from '@/features/area/plan';
import { type Sketch, snap, tapSketch } from '@/trade/surface/area/sketch';
import type { Study } from '@/trade/surface/area/study';
import type { Place } from '@/trade/surface/place';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';

/** Corners that are being drawn, with every step kept for Undo. */
export function useSketch(first: readonly Place[]) {
  const [start] = useState<Sketch>({ places: first.map(({ x, y }) => ({ x, y })), held: null });
  const [steps, setSteps] = useState<Sketch[]>([]);
  const sketch = steps.at(-1) ?? start;
  return {
    ...sketch,
    isChanged: steps.length > 0,
    change: (next: Sketch) => setSteps([...steps, next]),
    undo: () => setSteps(steps.slice(0, -1)),
  };
}

interface Props {
  study: Study;
  sketch: ReturnType<typeof useSketch>;
  shape: 'ring' | 'line' | 'pair';
  /** What a tap does while no corner is held. */
  hint: string;
}

/** A plan to draw on by tapping, which works in gloves and leaves dragging free to pan. */
export function SketchPad({ study, sketch, shape, hint }: Props) {
  const { t } = useLingui();
  const { places, held, isChanged, change, undo } = sketch;
  const number = (held ?? 0) + 1;

  const tap = (place: Place, reach: number) =>
    change(
      tapSketch(sketch, shape, {
        place,
        reach,
        snapped: snap(study, place, reach / 2, shape === 'line'),
      }),
    );

  return (
    <>
      <Plan
        site={study}
        view={{ shows: shape === 'line' ? 'water' : 'levels' }}
        draft={{ places, isClosed: shape === 'ring', hasRoom: shape !== 'line' }}
        target={held === null ? null : places[held]}
        onTap={tap}
      />
      <Text aria-live="polite" tone="muted">
        {held === null ? hint : t`Tap where ${number} should go.`}
      </Text>
      <Inline wrap>
        <Button grow label={t`Undo`} disabled={!isChanged} onPress={undo} />
        {held === null ? (
          <Button
            grow
            label={t`Start again`}
            disabled={places.length === 0}
            onPress={() => change({ places: [], held })}
          />
        ) : (
          <Button
            grow
            label={t`Remove ${number}`}
            onPress={() =>
              change({ places: places.filter((_, index) => index !== held), held: null })
            }
          />
        )}
      </Inline>
    </>
  );
}
