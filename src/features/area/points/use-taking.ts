import { useLingui } from '@lingui/react/macro';
import { useLocalSearchParams } from 'expo-router';
import { useRef, useState } from 'react';

import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { useGate } from '@/common/purchase/gate';
import { useServices } from '@/common/services';
import { listPoints } from '@/data/areas/points';
import { log } from '@/lib/log';
import type { Point } from '@/records/types/point';
import type { Study } from '@/trade/surface/area/study';
import { type Grid, type GridNode, nodeOf } from '@/trade/surface/survey/grid';
import { type SkipReach, walkOf } from '@/trade/surface/survey/walk';
import { useToast } from '@/ui/containers/toast';
import { useWords } from '@/ui/words';
import { describePointPlace } from '@/words/area/places';

import { lastTakenOf, type PickPoints, takeBack, takePoints } from './taking';

/** Adds an area's points one at a time, and takes them back. */
export function useTaking({ area, points }: Study) {
  const { t } = useLingui();
  const words = useWords();
  const { clock, haptics } = useServices();
  const write = useWrite();
  const toast = useToast();
  const { run } = useOneAtATime();
  const { retake } = useLocalSearchParams<{ retake?: string }>();

  async function add(pick: PickPoints) {
    const ids: string[] = [];
    const isSaved = await write(t`Could not save the point`, async (tx) =>
      ids.push(...(await takePoints(tx, area, clock.utcOffsetMinutes(), pick))),
    );
    if (!isSaved || ids.length === 0) return false;
    // The phone's own saver buzzes for it.
    if (area.method !== 'phone')
      haptics.confirm().catch((error: unknown) => log.failure('confirming a point', error));
    return true;
  }

  const undo = (onUndone: (point: Point) => void) =>
    write(t`Could not undo`, async (tx) => {
      const undone = lastTakenOf(await listPoints(tx, area.id));
      const [first] = undone;
      if (!first) return;
      await takeBack(tx, undone);
      const place = describePointPlace(words, area, first.place);
      tx.afterCommit(() => {
        toast({ message: t`Undone: ${place}` });
        onUndone(first);
      });
    });

  return {
    /** The point that the screen was opened to take again. */
    retaken: points.find(({ id }) => id === retake),
    add,
    undo: (onUndone: (point: Point) => void) => void run(() => undo(onUndone)),
  };
}

const placeAt = ({ column, row }: GridNode) => ({ kind: 'node', column, row }) as const;

/** The node to measure now: the one that the user chose, or else the next of the walk. */
export function useGridWalk(study: Study, grid: Grid) {
  const gate = useGate();
  const { retaken, add, undo } = useTaking(study);
  const nodeAt = (point?: Point) =>
    point?.place.kind === 'node' ? nodeOf(grid, point.place.column, point.place.row) : null;
  const [chosen, choose] = useState(() => nodeAt(retaken));
  // Readings can queue up behind a slow save, and only the first of them is for the chosen node.
  const served = useRef<GridNode>(null);
  const walk = walkOf(grid, study.points);
  const node = chosen ?? walk.next;

  async function record(observation: Point['observation'], at?: GridNode) {
    const wanted = at ?? (served.current === chosen ? null : chosen);
    served.current = chosen;
    const isSaved = await add((held) => {
      const target = wanted ?? walkOf(grid, held).next;
      return target ? [{ place: placeAt(target), observation }] : [];
    });
    if (isSaved) choose((latest) => (latest === chosen ? null : latest));
    else served.current = null;
    return isSaved;
  }

  const skip = (reach: SkipReach) =>
    gate('newRecord', () => {
      choose(null);
      void add((held) =>
        (node ? walkOf(grid, held).toSkip(node, reach) : []).map((open) => ({
          place: placeAt(open),
          observation: { kind: 'skipped' },
        })),
      );
    });

  return {
    ...walk,
    node,
    /** The node has not been visited, and does not lie between others. */
    isOnWalk: node !== null && walk.isOpen(node),
    choose,
    record,
    skip: () => skip('node'),
    skipRestOfRow: () => skip('row'),
    undo: study.points.length > 0 ? () => undo((point) => choose(nodeAt(point))) : null,
  };
}

export type GridWalk = ReturnType<typeof useGridWalk>;
