import { zodResolver } from '@hookform/resolvers/zod';
import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import { useState } from 'react';
import { useForm } from 'react-hook-form';
import { z } from 'zod';

import { RecordNotices } from '@/common/data/record-notices';
import { useDelete } from '@/common/data/use-delete';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { changedValues } from '@/common/fields/changed-values';
import { LengthField } from '@/common/fields/length-field';
import { SizeField, useSizes } from '@/common/fields/size-field';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import { usePresentSetUp } from '@/common/laser/present-set-up';
import { addToArea } from '@/data/areas/areas';
import { updateRecord } from '@/data/store/records';
import { Plan } from '@/features/area/plan';
import { WithStudy } from '@/features/area/with-study';
import { joinDetails, optionalNameSchema } from '@/records/fields/text';
import { newWall, type Wall } from '@/records/types/on-plan';
import { lengthIn } from '@/trade/length';
import type { Study } from '@/trade/surface/area/study';
import { distanceBetween, type Edge, edgesOf, nearestEdge } from '@/trade/surface/place';
import { Screen } from '@/ui/containers/screen';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';
import { FormTextField } from '@/ui/controls/form-text-field';
import { useTextControl } from '@/ui/controls/use-text-control';
import { Inline } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { areaFigures, wallName } from '@/words/area/figures';
import { rodElevation } from '@/words/laser/level-book';

/** A side of the boundary, or a wall that is no longer on it. */
interface Side extends Edge {
  wall: Wall | undefined;
  title: string;
}

function WallSheet({
  study: { area, ground },
  side,
  onClose,
}: {
  study: Study;
  side: Side;
  onClose: () => void;
}) {
  const { t } = useLingui();
  const words = useWords();
  const { unit } = ground;
  const write = useWrite();
  const remove = useDelete();
  const { run, isBusy } = useOneAtATime();
  const laser = usePresentSetUp(area.projectId);
  const { optionalLength, lengthText } = useNumberSchemas(unit);
  const sizes = useSizes(unit);
  const marked = side.wall;
  const wall = marked ?? newWall(side, unit);

  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(
      z.object({ name: optionalNameSchema, threshold: optionalLength, clearance: sizes.size }),
    ),
    defaultValues: {
      name: wall.name,
      threshold: wall.threshold === null ? '' : lengthText({ value: wall.threshold, unit }),
      clearance: sizes.textOf({ value: wall.clearance, unit }),
    },
  });
  const { isDirty, dirtyFields } = formState;
  const threshold = useTextControl(control, 'threshold');
  const clearance = useTextControl(control, 'clearance');

  const save = handleSubmit(async (values) => {
    const typed = {
      name: values.name,
      threshold: values.threshold && lengthIn(values.threshold, unit),
      clearance: lengthIn(values.clearance, unit),
    };
    const isSaved = await write(t`Could not save`, async (tx) => {
      await (marked
        ? updateRecord(tx, 'wall', marked.id, changedValues(typed, dirtyFields))
        : addToArea(tx, area, 'wall', { ...wall, ...typed }));
    });
    if (isSaved) onClose();
  });

  async function removeWall({ id }: Wall) {
    if (await remove({ type: 'wall', id, name: wallName(words, wall) })) onClose();
  }

  const beam = laser && rodElevation(words, laser.beam, laser.rodUnit);
  const datum =
    ground.source === 'phone'
      ? t`Give its height above the first node.`
      : beam && t`The laser is at ${beam}: take the rod reading on it from that.`;

  return (
    <Sheet
      title={side.title}
      onClose={onClose}
      hasChanges={isDirty}
      footer={
        <Inline wrap>
          {marked && (
            <Button grow label={t`Remove the wall`} onPress={() => void removeWall(marked)} />
          )}
          <Button
            grow
            label={marked ? t`Save` : t`Mark as a wall`}
            variant="primary"
            busy={isBusy}
            onPress={() => void run(save)}
          />
        </Inline>
      }
    >
      {marked && <RecordNotices type="wall" id={marked.id} />}
      <FormTextField
        control={control}
        name="name"
        label={t`Name`}
        hint={t`Leave it blank for the house.`}
      />
      <LengthField
        {...threshold}
        signed
        unit={unit}
        label={t`Threshold level`}
        hint={[t`Optional: a door sill or damp course.`, datum].filter(Boolean).join(' ')}
      />
      <SizeField
        {...clearance}
        unit={unit}
        label={t`Clearance`}
        hint={t`How far below the threshold the design must stay.`}
      />
    </Sheet>
  );
}

/** The outline of a dense survey can have hundreds. They can still be tapped on the plan. */
const MOST_SIDES_LISTED = 24;

function Walls({ study }: { study: Study }) {
  const { t } = useLingui();
  const words = useWords();
  const { area, ground, terrain } = study;
  const [chosen, choose] = useState<Side>();
  const corners = terrain?.surface.boundary ?? [];

  const sides = edgesOf(corners).map(({ from, to, index }): Side => {
    const [first, second] = [index + 1, ((index + 1) % corners.length) + 1];
    return { from, to, wall: terrain?.edgeWalls[index], title: t`Side ${first} to ${second}` };
  });
  const strays = (terrain?.strayWalls ?? study.walls).map((wall): Side => ({
    ...wall,
    wall,
    title: t`Not on the boundary`,
  }));

  const isListed = sides.length <= MOST_SIDES_LISTED;
  const rows = [...strays, ...sides.filter(({ wall }) => isListed || wall)];

  function detailOf({ from, to, wall }: Side) {
    const level =
      wall && wall.threshold !== null && words.length({ value: wall.threshold, unit: ground.unit });
    return joinDetails(
      wall ? wallName(words, wall) : t({ message: 'Open', context: 'not a wall' }),
      areaFigures(words, ground).taped(distanceBetween(from, to)),
      level && t`Threshold ${level}`,
    );
  }

  return (
    <Screen back title={t`Walls`} subtitle={t`Tap a side that water cannot cross.`}>
      <Plan
        site={study}
        view={{ shows: 'water' }}
        numbered={isListed ? corners : []}
        onTap={(place) => choose(nearestEdge(sides, place)?.edge)}
      />
      <RowCard>
        {rows.map((side, index) => (
          <Row
            key={index}
            title={side.title}
            detail={detailOf(side)}
            onPress={() => choose(side)}
          />
        ))}
        <Row
          title={t`Edit the boundary`}
          detail={t`For a wall along part of a side, put a corner at each of its ends`}
          onPress={() => router.navigate(`/area/${area.id}/boundary`)}
        />
      </RowCard>
      {chosen && <WallSheet study={study} side={chosen} onClose={() => choose(undefined)} />}
    </Screen>
  );
}

export function WallsScreen() {
  return <WithStudy>{(study) => <Walls study={study} />}</WithStudy>;
}
