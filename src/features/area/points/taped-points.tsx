import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { type ReactNode, useState } from 'react';

import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useKeyed } from '@/common/laser/keypad-field';
import { centered, KeypadForm } from '@/common/laser/keypad-form';
import { PadButton, RodPad } from '@/common/laser/rod-pad';
import { type Laser, WithLaser } from '@/common/laser/with-laser';
import { useGate } from '@/common/purchase/gate';
import { isSame } from '@/lib/same';
import type { HeightObservation } from '@/records/fields/observation';
import type { RodUnit } from '@/records/fields/rod';
import type { Point } from '@/records/types/point';
import { lengthIn } from '@/trade/length';
import { placeOf } from '@/trade/surface/area/ground';
import type { Study } from '@/trade/surface/area/study';
import { parseAdvance, parseLength } from '@/trade/typing/parse-length';
import { Sheet } from '@/ui/containers/sheet';
import { Section } from '@/ui/content/section';
import { Segmented } from '@/ui/controls/segmented';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describePointPlace } from '@/words/area/places';

import { Plan } from '../plan';
import { planHeightIn, PointRows, RodLevel, TakingScreen } from './parts';
import { SidePicker, tapedPlaceOf, TAPES_MISS, tapesOf, WAYS } from './tapes';
import { useTaking } from './use-taking';

/** In points: the keypad, the fields, the side, the buttons and the plan's key. */
const CONTROLS_HEIGHT = 510;

/** One point after another, each in two steps: its distances, then its height. */
function useTaping(study: Study) {
  const words = useWords();
  const { area, points } = study;
  const { unit } = study.ground;
  const { retaken, add, undo } = useTaking(study);
  const [again] = useState(() => tapesOf(retaken?.place));
  const like = again ?? tapesOf(points.at(-1)?.place);
  const [kind, setKind] = useState(like?.kind ?? 'offsets');
  const [side, setSide] = useState(like?.side ?? 'left');
  const [entered, setEntered] = useState(retaken?.place);

  // A tape in feet may be marked in tenths or in inches, so it gets the keys for both.
  const keys: RodUnit = unit === 'ft' ? 'ftIn' : 'm';
  const textOf = (value?: number) =>
    value === undefined ? '' : words.lengthText({ value, unit }, unit);
  const first = useKeyed(WAYS[kind].parseFirst, unit, textOf(again?.first));
  const second = useKeyed(parseAdvance, unit, textOf(again?.second));
  const [one, other] = [first.parsed.value, second.parsed.value];
  const typed =
    one &&
    other &&
    tapedPlaceOf({ kind, side, first: lengthIn(one, unit), second: lengthIn(other, unit) });
  const target = typed && placeOf(area, typed);

  function show(point?: Point) {
    const tapes = tapesOf(point?.place);
    first.suggest(textOf(tapes?.first));
    second.suggest(textOf(tapes?.second));
    setKind(tapes?.kind ?? kind);
    setSide(tapes?.side ?? side);
    setEntered(undefined);
  }

  async function record(observation: HeightObservation) {
    const isSaved = await add(() => (entered ? [{ place: entered, observation }] : []));
    if (isSaved) show();
    return isSaved;
  }

  return {
    kind,
    setKind,
    side,
    setSide,
    keys,
    first,
    second,
    target,
    isMissed: !!entered && !target && isSame(entered, typed),
    /** In words, once distances that meet have been entered. */
    place: entered && placeOf(area, entered) && describePointPlace(words, area, entered),
    enter: () => setEntered(typed),
    change: () => setEntered(undefined),
    record,
    undo: points.length > 0 ? () => undo(show) : null,
  };
}

interface StepProps {
  taping: ReturnType<typeof useTaping>;
  plan: ReactNode;
}

function Distances({
  taping,
  plan,
  laser,
  onOptions,
}: StepProps & { laser?: Laser; onOptions: () => void }) {
  const { t } = useLingui();
  const way = WAYS[taping.kind];
  const otherKind = taping.kind === 'ties' ? 'offsets' : 'ties';

  return (
    <KeypadForm
      rodUnit={taping.keys}
      fields={[
        { ...taping.first, label: t(way.first) },
        { ...taping.second, label: t(way.second) },
      ]}
      ignoresEmpty
      above={plan}
      onSubmit={taping.enter}
      onUndo={taping.undo}
      actions={
        <Inline gap="xs">
          {laser && <PadButton label={t`Move the laser`} onPress={laser.move} />}
          <PadButton label={t(WAYS[otherKind].name)} onPress={() => taping.setKind(otherKind)} />
          <PadButton label={t`Options`} onPress={onOptions} />
        </Inline>
      }
    >
      {taping.isMissed ? (
        <Text role="alert" variant="strong" tone="danger" style={centered}>
          {t(TAPES_MISS)}
        </Text>
      ) : (
        <SidePicker value={taping.side} onChange={taping.setSide} />
      )}
    </KeypadForm>
  );
}

/** For a height from a water level, an altimeter or a drawing. */
function TypedLevel({
  taping,
  plan,
  place,
  children,
}: StepProps & { place: string; children: ReactNode }) {
  const { t } = useLingui();
  const gate = useGate();
  const { run } = useOneAtATime();
  const level = useKeyed(parseLength, taping.first.unit);
  const elevation = level.parsed.value;
  const save = () => elevation && void run(() => taping.record({ kind: 'elevation', elevation }));

  return (
    <KeypadForm
      rodUnit={taping.keys}
      fields={[
        {
          ...level,
          label: t({ message: 'Level', context: 'height' }),
          caption: t({ message: `Level: ${place}`, context: 'height' }),
        },
      ]}
      ignoresEmpty
      above={plan}
      onSubmit={() => gate('newRecord', save)}
      onUndo={null}
      below={<Inline>{children}</Inline>}
    />
  );
}

export function TapedPoints({ study }: { study: Study }) {
  const { t } = useLingui();
  const { area, points, ground } = study;
  const taping = useTaping(study);
  const [usesLaser, setUsesLaser] = useState(points.at(-1)?.observation.kind !== 'elevation');
  const [showsOptions, setShowsOptions] = useState(false);
  const closeOptions = () => setShowsOptions(false);
  const count = ground.spots.length;
  const { place } = taping;

  const sourcePicker = (
    <Segmented
      label={t`Heights`}
      size="glove"
      value={usesLaser}
      onChange={setUsesLaser}
      options={[
        { value: true, label: t`Laser` },
        { value: false, label: t`Typed levels` },
      ]}
    />
  );

  function stepFor(plan: ReactNode, laser?: Laser) {
    if (!place)
      return (
        <Distances
          laser={laser}
          taping={taping}
          plan={plan}
          onOptions={() => setShowsOptions(true)}
        />
      );
    const change = <PadButton label={t`Distances`} onPress={taping.change} />;
    if (!laser)
      return (
        <TypedLevel taping={taping} plan={plan} place={place}>
          {change}
        </TypedLevel>
      );
    return (
      <RodPad
        laser={laser}
        compact
        above={plan}
        caption={t`Rod reading: ${place}`}
        onEnter={({ observation }) => taping.record(observation)}
        onUndo={null}
        buttons={change}
      >
        <RodLevel laser={laser} study={study} />
      </RodPad>
    );
  }

  return (
    <TakingScreen area={area} tally={t`${plural(count, { one: '# point', other: '# points' })}`}>
      {(height) => {
        const plan = (
          <Plan
            site={{ ...study, coming: taping.target }}
            view={{ shows: 'levels' }}
            target={taping.target}
            mostHeight={planHeightIn(height - CONTROLS_HEIGHT)}
          />
        );
        return (
          <>
            {usesLaser ? (
              <WithLaser projectId={area.projectId} above={sourcePicker}>
                {(laser) => stepFor(plan, laser)}
              </WithLaser>
            ) : (
              stepFor(plan)
            )}
            {showsOptions && (
              <Sheet title={t`Options`} onClose={closeOptions}>
                <Section
                  title={t`Heights`}
                  note={t`Type levels that come from a water level, an altimeter or a drawing.`}
                >
                  {sourcePicker}
                </Section>
                <PointRows area={area} onLeave={closeOptions} />
              </Sheet>
            )}
          </>
        );
      }}
    </TakingScreen>
  );
}
