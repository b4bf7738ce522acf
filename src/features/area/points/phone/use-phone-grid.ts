import { useLingui } from '@lingui/react/macro';
import { useEffect, useEffectEvent, useRef, useState } from 'react';

import { useCalibration } from '@/common/calibration/use-calibration';
import { useWrite } from '@/common/data/use-write';
import { useGradeFormat } from '@/common/fields/use-formats';
import { useFeed, useShown } from '@/common/live/use-feed';
import type { Save } from '@/common/saving/save-machine';
import { useSaver, useSaveState } from '@/common/saving/use-saver';
import { useServices } from '@/common/services';
import { log } from '@/lib/log';
import { offsetOn } from '@/sensor/calibration/calibration';
import type { Capture } from '@/sensor/capture';
import type { Slope } from '@/sensor/slope';
import type { Study } from '@/trade/surface/area/study';
import { placeKeyOf } from '@/trade/surface/place';
import { type Grid, type GridNode, nearestNode, shapeOf } from '@/trade/surface/survey/grid';
import { compareAtWitness, witnessAmong } from '@/trade/surface/survey/turns';
import { isAtTrueLevel } from '@/trade/targets/verdict';
import { useToast } from '@/ui/containers/toast';
import { useWords } from '@/ui/words';
import { describeSlopes } from '@/words/area/figures';

import { takeBack } from '../taking';
import { useGridWalk } from '../use-taking';
import { createHeadingWatch } from './heading-watch';
import { type Hitch, HITCHES, SPOKEN, type WalkStage } from './wording';

/** With no gyroscope, a row is checked after this many nodes: by then the user has turned round. */
const NODES_BEFORE_CHECK = 2;

const gradientOf = (slope: Pick<Slope, 'gradePercent' | 'crossSlopePercent'>) => ({
  xPercent: slope.crossSlopePercent ?? 0,
  yPercent: slope.gradePercent,
});

const readingsOf = ({ ground }: Study) =>
  ground.spots.flatMap(({ x, y, point }) =>
    point.observation.kind === 'phone' ? { x, y, point, ...gradientOf(point.observation) } : [],
  );

/**
 * Walks a grid with the phone. No reading is stored unless the phone is known to point the way that
 * it did at the first node.
 */
export function usePhoneGrid(study: Study, grid: Grid) {
  const { t } = useLingui();
  const words = useWords();
  const format = useGradeFormat();
  const { speech } = useServices();
  const toast = useToast();
  const write = useWrite();
  const { inForce } = useCalibration();
  const [heading] = useState(createHeadingWatch);
  const { feed, sensorMissing } = useFeed(heading.push);
  const walk = useGridWalk(study, grid);
  /** The y of a row that was begun with no gyroscope, and has yet to be checked. */
  const [doubtedY, setDoubtedY] = useState<number | null>(null);
  const [failure, setFailure] = useState<Hitch | null>(null);
  const hasPassed = useRef(false);

  const readings = readingsOf(study);
  const { disagreeing } = study.ground;
  // A doubted reading waits for the end: whoever hears a beep moves on without looking.
  const node = walk.node ?? (disagreeing && nearestNode(grid, disagreeing));
  const trusted = readings.filter(({ y, point }) => y !== doubtedY && point !== disagreeing?.point);
  const witness =
    node &&
    witnessAmong(
      trusted.filter((other) => placeKeyOf(other) !== placeKeyOf(node)),
      node,
    );

  function stageNow(): WalkStage {
    if (!node) return 'done';
    const { kind: calibrationKind, unchecked } = offsetOn(inForce(), 'back');
    if (!isAtTrueLevel({ calibrationKind, unchecked })) return 'calibrate';
    if (readings.length > 0 && heading.state() === 'unknown') return witness ? 'check' : 'vouch';
    return walk.isOnWalk ? 'walk' : 'retake';
  }

  function hitchOf({ face, steady }: Slope): Hitch | null {
    if (!steady) return 'unsteady';
    if (face !== 'back') return 'offBack';
    return readings.length > 0 && heading.state() === 'turned' ? 'turned' : null;
  }

  const stage = useShown(feed, stageNow);
  const hitch = useShown(feed, (slope) => (slope?.steady ? hitchOf(slope) : null));

  function trustHeading() {
    heading.accept();
    setDoubtedY(null);
    setFailure(null);
  }

  async function check(capture: Capture) {
    const outcome = witness && compareAtWitness(witness, gradientOf(capture));
    const doubted = readings.filter(({ y }) => y === doubtedY).map(({ point }) => point);
    hasPassed.current = outcome === 'same';
    if (outcome === 'same') trustHeading();
    else if (outcome !== 'turned' || doubted.length === 0) setFailure(outcome);
    else if (await write(t`Could not undo`, (tx) => takeBack(tx, doubted))) setFailure('rowTurned');
    return outcome === 'same';
  }

  async function record(capture: Capture, at: GridNode) {
    if (readings.length === 0) heading.forget();
    heading.accept();
    const isRetaken = walk.isMeasured(at);
    if (!(await walk.record({ kind: 'phone', ...capture, isRetaken }, at))) return false;

    const earlierInRow = readings.filter(({ y }) => y === at.y).length;
    const isDue = earlierInRow + 1 === Math.min(NODES_BEFORE_CHECK, shapeOf(grid).columns - 1);
    if (!heading.feelsTurns() && !isRetaken && isDue && readings.length > earlierInRow) {
      heading.forget();
      setDoubtedY(at.y);
    }
    return true;
  }

  async function save({ capture, by }: Save) {
    const found = hitchOf(capture);
    if (found) toast({ message: t(HITCHES[found].title) });
    if (found || !node) return false;
    if (by === 'read') return check(capture);
    return ['walk', 'retake'].includes(stageNow()) && record(capture, node);
  }

  const saver = useSaver(feed, {
    place: `${stage} ${node ? placeKeyOf(node) : ''}`,
    verdictOf: () => '',
    isReady: (slope) => stageNow() === 'walk' && !hitchOf(slope),
    describe: (slope) => describeSlopes(words, slope, format.unit),
    save,
  });
  const awaiting = useSaveState(saver, (state) => state.handsFree?.awaiting);

  const react = useEffectEvent((cause: WalkStage | Hitch) => {
    // A tap on Resume could rock the phone, and the checked node would pass for the next one.
    if (hasPassed.current && stage === 'walk') saver.setHandsFree(true);
    if (stage !== 'check') hasPassed.current = false;

    // Whatever breaks the round of set down, beep and move on is said aloud. A new place needs a tap.
    const spoken = SPOKEN[cause];
    if (!awaiting || !spoken) return;
    speech.say(t(spoken), words.language).catch((error: unknown) => log.failure('speaking', error));
    if (stage !== 'walk') saver.setHandsFree(false);
  });
  const cause = (stage === 'walk' ? hitch : null) ?? stage;
  useEffect(() => react(cause), [cause]);

  return {
    feed,
    sensorMissing,
    saver,
    walk,
    stage,
    /** What hands-free waits for, while it is on. */
    awaiting,
    hitch:
      stage === 'done' || stage === 'calibrate'
        ? null
        : (hitch ?? (stage === 'check' ? failure : null)),
    /** Where the phone should go. */
    target: stage === 'check' ? witness : node,
    trustHeading,
    doubtHeading: heading.forget,
  };
}

export type PhoneWalk = ReturnType<typeof usePhoneGrid>;
