import { useLingui } from '@lingui/react/macro';

import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useEditArea } from '@/features/area/parts';
import { WithStudy } from '@/features/area/with-study';
import type { Study } from '@/trade/surface/area/study';
import type { Place } from '@/trade/surface/place';
import { boundaryProblemOf } from '@/trade/surface/surface';
import { goBack } from '@/ui/containers/go-back';
import { Screen } from '@/ui/containers/screen';
import { useDiscardGuard } from '@/ui/containers/use-discard-guard';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeSurfaceProblem } from '@/words/area/surface';

import { SketchPad, useSketch } from './sketch';

/** An outline with more corners is quicker to draw afresh than to correct. */
const MOST_CORNERS_KEPT = 16;

function BoundaryForm({ study }: { study: Study }) {
  const { t } = useLingui();
  const words = useWords();
  const { area, terrain } = study;
  const edit = useEditArea(area);
  const { run, isBusy } = useOneAtATime();
  const found = terrain?.surface.boundary ?? [];
  const sketch = useSketch(area.boundary ?? (found.length <= MOST_CORNERS_KEPT ? found : []));
  const allowLeaving = useDiscardGuard(sketch.isChanged);
  const problem = boundaryProblemOf(sketch.places);

  async function save(boundary: Place[] | null) {
    if (!(await run(() => edit({ boundary })))) return;
    allowLeaving();
    goBack();
  }

  return (
    <Screen
      back
      title={t`Boundary`}
      footer={
        <>
          {problem && (
            <Text variant="caption" tone={problem === 'boundaryCrosses' ? 'danger' : 'muted'}>
              {describeSurfaceProblem(words, problem)}
            </Text>
          )}
          <Inline wrap>
            {area.boundary && (
              <Button grow label={t`Follow the points`} onPress={() => void save(null)} />
            )}
            <Button
              grow
              label={t`Save`}
              variant="primary"
              busy={isBusy}
              disabled={problem !== null}
              onPress={() => void save(sketch.isChanged ? sketch.places : area.boundary)}
            />
          </Inline>
        </>
      }
    >
      <SketchPad
        study={study}
        sketch={sketch}
        shape="ring"
        hint={t`Tap a corner to move it, a side to put a corner in it, or elsewhere for the next corner.`}
      />
    </Screen>
  );
}

export function BoundaryScreen() {
  return <WithStudy>{(study) => <BoundaryForm study={study} />}</WithStudy>;
}
