import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';

import { useLocalValue } from '@/common/data/use-local-value';
import type { DigWording } from '@/common/dig/dig-display';
import { DigStepper } from '@/common/dig/dig-stepper';
import { usePresentSetUp } from '@/common/laser/present-set-up';
import { type OpenPipe, useTakenAt, WithPipe } from '@/common/pipes/with-pipe';
import { createRecord, updateRecord } from '@/data/store/records';
import { joinDetails } from '@/records/fields/text';
import { digPart } from '@/records/local/pipes';
import { trusted } from '@/trade/level-book/level-book';
import { placeKey } from '@/trade/pipe/as-built';
import type { GivenPart } from '@/trade/pipe/design';
import { Screen } from '@/ui/containers/screen';
import { Row } from '@/ui/content/row';
import { Segmented } from '@/ui/controls/segmented';
import { Text } from '@/ui/text';
import { rodElevation } from '@/words/laser/level-book';
import { PART_NAMES } from '@/words/pipe/records';
import { describeStop } from '@/words/pipe/tables';

import { SetToLaser } from './set-to-laser';

function Stations({ worked, say, onTie }: OpenPipe & { onTie: () => void }) {
  const { t } = useLingui();
  const takenAt = useTakenAt(worked);
  const { pipe, design, rows, shots, tolerance } = worked;
  const [sheetPart] = useLocalValue(digPart);
  const [part, setPart] = useState<GivenPart>(pipe.trench ? sheetPart : 'invert');

  const recorded = new Map(
    shots.filter(({ on }) => on === part).map((shot) => [placeKey(shot), trusted(shot)]),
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
  const wording: Record<GivenPart | 'stake', DigWording> = {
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
        worked.datum !== 'levelBook' && (
          <Row
            title={t`Set the design to the laser again`}
            detail={t`If every rod reading is out by the same amount`}
            onPress={onTie}
          />
        )
      }
    />
  );
}

function Dig(open: OpenPipe) {
  const { t } = useLingui();
  const { pipe, datum } = open.worked;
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
      {isTying || !datum ? (
        <SetToLaser {...open} onDone={() => setTying(false)} />
      ) : (
        <Stations {...open} onTie={() => setTying(true)} />
      )}
    </Screen>
  );
}

export const DigScreen = () => <WithPipe screen={Dig} />;
