import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';

import { useLocalValue } from '@/common/data/use-local-value';
import { useWrite } from '@/common/data/use-write';
import type { DigWording } from '@/common/dig/dig-display';
import { DigStepper } from '@/common/dig/dig-stepper';
import { centered } from '@/common/laser/keypad-form';
import { usePresentSetUp } from '@/common/laser/present-set-up';
import { RodPad } from '@/common/laser/rod-pad';
import { type Laser, type Shot, WithLaser } from '@/common/laser/with-laser';
import { type OpenPipe, useTakenAt, WithPipe } from '@/common/pipes/with-pipe';
import { createRecord, updateRecord } from '@/data/store/records';
import { joinDetails } from '@/records/fields/text';
import { digPart } from '@/records/local/pipes';
import { placeKey } from '@/trade/pipe/as-built';
import type { Part } from '@/trade/pipe/design';
import { Row } from '@/ui/row';
import { Screen } from '@/ui/screen';
import { Segmented } from '@/ui/segmented';
import { Text } from '@/ui/text';
import { rodElevation } from '@/words/level-book';
import { SAME_DATUM } from '@/words/pipe/design';
import { PART_NAMES } from '@/words/pipe/records';
import { describeStop } from '@/words/pipe/tables';

/** Ties a design that has only heights to the laser, by one shot on known ground. */
function Tie({ worked, say, laser, onDone }: OpenPipe & { laser: Laser; onDone: () => void }) {
  const { t } = useLingui();
  const write = useWrite();
  const takenAt = useTakenAt(worked);
  const along = worked.design.points.find(({ ground }) => ground !== null)?.along;
  if (along === undefined) {
    return <Text style={centered}>{t`Measure the ground along this pipe first.`}</Text>;
  }
  const station = say.station(along);

  const save = async ({ observation }: Shot) => {
    const shot = { ...takenAt(along), on: 'ground', isBelowDrop: false, observation } as const;
    const isSaved = await write(t`Could not save`, (tx) => createRecord(tx, 'pipeShot', shot));
    if (isSaved) onDone();
    return isSaved;
  };

  return (
    <RodPad laser={laser} caption={t`Rod on the ground at ${station}`} onEnter={save}>
      <Text tone="muted" style={centered}>
        {t`Stand the rod on ground that is not yet dug. This sets the design to the laser.`}
      </Text>
    </RodPad>
  );
}

function Stations({ worked, say, onTie }: OpenPipe & { onTie: () => void }) {
  const { t } = useLingui();
  const takenAt = useTakenAt(worked);
  const { pipe, design, rows, shots, tolerance } = worked;
  const [sheetPart] = useLocalValue(digPart);
  const [part, setPart] = useState<Part>(pipe.trench ? sheetPart : 'invert');

  const recorded = new Map(
    shots.filter(({ on }) => on === part).map((shot) => [placeKey(shot), shot.elevation]),
  );
  const stations = rows.map((row) => ({
    ...row,
    name: joinDetails(say.station(row.along), describeStop(say, row)),
    elevation: { value: row.invert + design.heights[part], unit: pipe.unit },
    recorded: recorded.get(placeKey(row)) ?? null,
  }));

  const onPipe: DigWording = {
    tooHigh: (amount) => t`Lower the pipe ${amount}`,
    tooLow: (amount) => t`Raise the pipe ${amount}`,
  };
  const wording: Record<Part | 'stake', DigWording> = {
    trench: { tooLow: (amount) => t`Too deep: add ${amount} of bedding` },
    invert: { ...onPipe, aim: t`On the invert, the rod should read` },
    top: { ...onPipe, aim: t`On top of the pipe, the rod should read` },
    stake: { tooLow: (amount) => t`Too low: fill ${amount}` },
  };
  const parts = [
    { value: 'trench', label: t`Trench` },
    { value: 'invert', label: t(PART_NAMES.invert) },
    { value: 'top', label: t(PART_NAMES.top) },
  ] as const;

  return (
    <DigStepper
      {...wording[pipe.trench ? part : 'stake']}
      projectId={pipe.projectId}
      aboveSetUp={
        worked.datum === 'typed' && (
          <Text tone="caution" style={centered}>
            {t(SAME_DATUM)}
          </Text>
        )
      }
      stations={stations}
      alwaysMovesOn={pipe.trench !== null && part !== 'trench'}
      tolerance={tolerance}
      saveTolerance={(tx, next) => updateRecord(tx, 'pipe', pipe.id, { tolerance: next })}
      saveShot={async (tx, { along, isBelowDrop }, { observation }) => {
        const shot = { ...takenAt(along), on: part, isBelowDrop, observation };
        return { type: 'pipeShot', id: (await createRecord(tx, 'pipeShot', shot)).id };
      }}
      above={
        pipe.trench && (
          <Segmented label={t`The rod is on`} options={parts} value={part} onChange={setPart} />
        )
      }
      options={
        worked.datum === 'tie' && (
          <Row
            title={t`Read the ground again`}
            detail={t`Corrects the shot that set the design to the laser`}
            onPress={onTie}
          />
        )
      }
    />
  );
}

function Dig(open: OpenPipe) {
  const { t } = useLingui();
  const { pipe, design } = open.worked;
  const [isTying, setTying] = useState(false);
  const setUp = usePresentSetUp(pipe.projectId);
  const beam = setUp && rodElevation(open.say.words, setUp.beam, setUp.rodUnit);

  return (
    <Screen
      back
      help="dig"
      scroll={false}
      action={
        beam && (
          <Text
            variant="caption"
            tone="muted"
            maxFontSizeMultiplier={1.1}
          >{t`Laser at ${beam}`}</Text>
        )
      }
    >
      {isTying || !design.hasDatum ? (
        <WithLaser projectId={pipe.projectId}>
          {(laser) => <Tie {...open} laser={laser} onDone={() => setTying(false)} />}
        </WithLaser>
      ) : (
        <Stations {...open} onTie={() => setTying(true)} />
      )}
    </Screen>
  );
}

export const DigScreen = () => <WithPipe screen={Dig} />;
