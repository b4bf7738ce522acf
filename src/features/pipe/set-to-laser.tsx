import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { useWrite } from '@/common/data/use-write';
import { centered } from '@/common/laser/keypad-form';
import { openLevelBook } from '@/common/laser/level-book-link';
import { RodPad } from '@/common/laser/rod-pad';
import { type Laser, type Shot, WithLaser } from '@/common/laser/with-laser';
import { type OpenPipe, useTakenAt } from '@/common/pipes/with-pipe';
import { createRecord, updateRecord } from '@/data/store/records';
import { originOf } from '@/trade/level-book/level-book';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Text } from '@/ui/text';
import { column, space } from '@/ui/tokens';
import { rodElevation } from '@/words/laser/level-book';

interface Props extends OpenPipe {
  laser: Laser;
  onDone: () => void;
}

function Tie({ worked, say, laser, along, onDone }: Props & { along: number }) {
  const { t } = useLingui();
  const write = useWrite();
  const takenAt = useTakenAt(worked);
  const station = say.station(along);

  const save = async ({ observation }: Shot) => {
    const shot = { ...takenAt(along), on: 'ground', isBelowDrop: false, observation } as const;
    const isSaved = await write(t`Could not save`, async (tx) => {
      await createRecord(tx, 'pipeShot', shot);
      if (worked.hasTypedLevels)
        await updateRecord(tx, 'pipe', shot.pipeId, { sharesDatum: false });
    });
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

/** A benchmark is often only called 100 ft, which has nothing to do with the levels on a drawing. */
function DatumQuestion({ worked, say, laser, onDone, onTie }: Props & { onTie?: () => void }) {
  const { t } = useLingui();
  const write = useWrite();
  const { id, projectId } = worked.pipe;
  const benchmark = originOf(laser.book, laser.setUp);
  if (!benchmark) return null;
  const { name } = benchmark;
  const elevation = rodElevation(say.words, benchmark.elevation, laser.rodUnit);

  async function vouch() {
    const edit = { sharesDatum: true };
    if (await write(t`Could not save`, (tx) => updateRecord(tx, 'pipe', id, edit))) onDone();
  }

  return (
    <ScrollView contentContainerStyle={styles.question}>
      <Text role="heading" variant="heading">{t`Is ${name} at ${elevation} on the drawing?`}</Text>
      <Text tone="muted">
        {t`This design’s levels were not taken with the laser. Unless the benchmark’s level is from the same drawing or survey, every rod reading would be out.`}
      </Text>
      <RowCard>
        <Row title={t`Yes, it is from the same drawing`} onPress={() => void vouch()} />
        <Row
          title={t`Correct the benchmark`}
          detail={t`Give it the level that the drawing shows`}
          onPress={() => openLevelBook(projectId)}
        />
        {onTie && (
          <Row
            title={t`Read the ground instead`}
            detail={t`One shot moves the design’s levels onto this benchmark`}
            onPress={onTie}
          />
        )}
      </RowCard>
    </ScrollView>
  );
}

function Setting(props: Props) {
  const { t } = useLingui();
  const { hasTypedLevels, design } = props.worked;
  const [isTying, setTying] = useState(false);
  const along = design.points.find(({ ground }) => ground !== null)?.along;

  if (hasTypedLevels && !isTying)
    return <DatumQuestion {...props} onTie={along === undefined ? along : () => setTying(true)} />;
  if (along === undefined)
    return <Text style={centered}>{t`Measure the ground along this pipe first.`}</Text>;
  return <Tie {...props} along={along} />;
}

/** Puts a design that was not levelled with the laser on the laser's datum. */
export function SetToLaser(props: Omit<Props, 'laser'>) {
  return (
    <WithLaser projectId={props.worked.pipe.projectId} isForDigging>
      {(laser) => <Setting {...props} laser={laser} />}
    </WithLaser>
  );
}

const styles = StyleSheet.create({ question: { ...column, gap: space.m, padding: space.l } });
