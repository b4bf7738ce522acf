import { useLingui } from '@lingui/react/macro';
import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';
import { StyleSheet } from 'react-native';

import { useStore } from '@/common/data/store-provider';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { startProjectIn } from '@/common/destination/destination';
import { useGate } from '@/common/purchase/gate';
import { addBenchmark, addSetUp } from '@/data/level-book/set-ups';
import type { Tx } from '@/data/store/transaction';
import type { Length, LengthUnit } from '@/records/fields/length';
import { lengthUnitOf, type RodReading, rodUnitSchema } from '@/records/fields/rod';
import { TEXT_LIMITS, withoutMarks } from '@/records/fields/text';
import { chosenRodUnit, standingSetUp } from '@/records/local/laser';
import {
  beamOver,
  elevationUnder,
  latestSetUp,
  type LevelBook,
  originOf,
  type UsableSetUp,
} from '@/trade/level-book/level-book';
import { parseLength, parseRod } from '@/trade/typing/parse-length';
import { Notice } from '@/ui/content/notice';
import { Button } from '@/ui/controls/button';
import { Chip } from '@/ui/controls/chip';
import { TextField } from '@/ui/controls/text-field';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { ROD_UNIT_NAMES, rodElevation } from '@/words/laser/level-book';

import { BenchmarkPicker } from './benchmark-picker';
import { useKeyed } from './keypad-field';
import { centered, Instruction, KeypadForm } from './keypad-form';
import { useRodUnit } from './present-set-up';

/** What crews call a fixed mark whose true elevation nobody knows. */
const ASSUMED_ELEVATION: Record<LengthUnit, string> = { ft: '100', m: '10' };

/** Saves a set-up, or finds one, and makes it the one that the laser stands on. */
function useStand() {
  const { t } = useLingui();
  const { local } = useStore();
  const gate = useGate();
  const write = useWrite();
  const { run } = useOneAtATime();

  return (find: (tx: Tx) => Promise<{ id: string }> | { id: string }) =>
    gate('newRecord', () => {
      void run(() =>
        write(t`Could not save the set-up`, async (tx) => {
          const { id } = await find(tx);
          await local.setIn(tx, standingSetUp, { id, confirmedAt: tx.now });
        }),
      );
    });
}

function BeamPreview({ mark, backsight }: { mark?: Length; backsight?: RodReading }) {
  const { t } = useLingui();
  const words = useWords();
  const beam =
    mark && backsight && rodElevation(words, beamOver(mark, backsight), backsight.rodUnit);
  return (
    <Text variant="strong" style={centered}>
      {beam ? t`Laser at ${beam}` : ' '}
    </Text>
  );
}

interface SetUpProps {
  /** With null, the set-up starts a project. */
  projectId: string | null;
  book: LevelBook;
  above: ReactNode;
}

/** A benchmark and a backsight; or, if the user says that the laser has not moved, the last set-up. */
export function SetUpForm({ projectId, book, above }: SetUpProps) {
  const { t } = useLingui();
  const words = useWords();
  const store = useStore();
  const stand = useStand();
  const { rodUnit, setRodUnit, wasAsked } = useRodUnit();
  const [asksUnit, setAsksUnit] = useState(!wasAsked);
  const last = latestSetUp(book);
  const [chosenId, choose] = useState<string | null | undefined>(
    () => (originOf(book, last?.setUp) ?? book.benchmarks[0])?.id,
  );
  const [projectName, setProjectName] = useState('');
  const unit = lengthUnitOf(rodUnit);
  // Only one mark's level can be made up. A second would put the project on two datums.
  const firstName = book.benchmarks[0]?.name;
  const level = useKeyed(parseLength, unit, firstName ? '' : ASSUMED_ELEVATION[unit]);
  const hint = firstName ? t`As leveled from ${firstName}` : t`Any fixed mark`;
  const backsight = useKeyed(parseRod, rodUnit);
  const known = book.benchmarks.find(({ id }) => id === chosenId);
  const mark = known?.elevation ?? level.parsed.value;
  const utcOffsetMinutes = store.clock.utcOffsetMinutes();
  const date = words.date(store.clock.now(), utcOffsetMinutes);
  const usualName = withoutMarks(t`Levels, ${date}`);
  const rodName = t(ROD_UNIT_NAMES[rodUnit]);

  function save() {
    const reading = backsight.parsed.value;
    if (!mark || !reading) return;
    stand(async (tx) => {
      const name = projectName.trim() || usualName;
      const id = projectId ?? (await startProjectIn(store, tx, { name })).id;
      const benchmark = known ?? (await addBenchmark(tx, words, id, mark));
      await store.local.setIn(tx, chosenRodUnit, rodUnit);
      const from = { kind: 'benchmark', benchmarkId: benchmark.id } as const;
      return addSetUp(tx, { projectId: id, from, backsight: reading, utcOffsetMinutes });
    });
  }

  return (
    <KeypadForm
      rodUnit={rodUnit}
      fields={[
        ...(known ? [] : [{ ...level, label: t`Benchmark level`, hint }]),
        { ...backsight, label: t`Backsight`, hint: t`The rod on that mark` },
      ]}
      onSubmit={save}
      above={
        <>
          {above}
          <Instruction title={t`Set up the laser`}>
            {t`The laser must be level, with no grade dialed in.`}
          </Instruction>
          {last && <Unmoved {...last} onKeep={() => stand(() => last.setUp)} />}
          {!projectId && (
            <TextField
              label={t`Project name`}
              hideLabel
              size="glove"
              placeholder={t`Project name (optional)`}
              maxLength={TEXT_LIMITS.name}
              value={projectName}
              onChangeText={setProjectName}
            />
          )}
          {asksUnit && (
            <Stack gap="xs">
              <Text variant="label" tone="muted">{t`How is your rod marked?`}</Text>
              <Inline wrap gap="xs" role="radiogroup" aria-label={t`Rod unit`}>
                {rodUnitSchema.options.map((option) => (
                  <Chip
                    key={option}
                    label={t(ROD_UNIT_NAMES[option])}
                    size="glove"
                    grow
                    style={styles.unit}
                    selected={option === rodUnit}
                    onPress={() => setRodUnit(option)}
                  />
                ))}
              </Inline>
            </Stack>
          )}
          {book.benchmarks.length > 0 && (
            <BenchmarkPicker benchmarks={book.benchmarks} chosenId={chosenId} onChoose={choose}>
              <Chip
                label={t`New benchmark`}
                size="glove"
                grow
                selected={!known}
                onPress={() => choose(null)}
              />
            </BenchmarkPicker>
          )}
        </>
      }
      below={
        !asksUnit && (
          <Button
            label={t`Change the rod: ${rodName}`}
            variant="link"
            size="glove"
            onPress={() => setAsksUnit(true)}
          />
        )
      }
    >
      <BeamPreview mark={mark} backsight={backsight.parsed.value} />
    </KeypadForm>
  );
}

function Unmoved({ setUp, beam, rodUnit, onKeep }: UsableSetUp & { onKeep: () => void }) {
  const { t } = useLingui();
  const words = useWords();
  if (setUp.isInDoubt) return null;
  const when = words.dateTime(setUp.takenAt, setUp.utcOffsetMinutes);
  const elevation = rodElevation(words, beam, rodUnit);
  return (
    <Notice
      title={t`Has the laser moved?`}
      message={t`It was set up at ${elevation} on ${when}. If in doubt, take a new backsight.`}
      action={{ label: t`It has not moved`, onPress: onKeep }}
    />
  );
}

interface MoveProps {
  present: UsableSetUp;
  /** The foresight so far. At first it is `lastRod`, which the rod read where it last stood. */
  kept: string;
  lastRod: string;
  /** With nothing to keep, the move is called off. */
  onKeep: (foresight?: string) => void;
}

export function MoveForm({ present, kept, lastRod, onKeep }: MoveProps) {
  const { t } = useLingui();
  const { clock } = useStore();
  const stand = useStand();
  const { setUp, beam, rodUnit } = present;
  const before = useKeyed(parseRod, rodUnit, kept);
  const after = useKeyed(parseRod, rodUnit);
  const [foresight, backsight] = [before.parsed.value, after.parsed.value];

  const keep = useEffectEvent(onKeep);
  useEffect(() => keep(before.text), [before.text]);

  function save() {
    if (!foresight || !backsight) return;
    stand((tx) =>
      addSetUp(tx, {
        projectId: setUp.projectId,
        from: { kind: 'turningPoint', setUpId: setUp.id, foresight },
        backsight,
        utcOffsetMinutes: clock.utcOffsetMinutes(),
      }),
    );
  }

  return (
    <KeypadForm
      rodUnit={rodUnit}
      fields={[
        {
          ...before,
          label: t`Rod reading`,
          hint:
            lastRod && before.text === lastRod
              ? t`The last point’s. Retype it for another spot`
              : t`Before the move (foresight)`,
        },
        { ...after, label: t`Backsight`, hint: t`After the move, on the same spot` },
      ]}
      onSubmit={save}
      above={
        <Instruction title={t`Turning point`}>
          {t`Read the rod on something firm, and keep it there. Move the laser, level it with no grade dialed in, and read the rod again.`}
        </Instruction>
      }
      below={<Button label={t`Cancel`} size="glove" onPress={() => onKeep()} />}
    >
      <BeamPreview mark={foresight && elevationUnder(beam, foresight)} backsight={backsight} />
    </KeypadForm>
  );
}

const styles = StyleSheet.create({ unit: { flexBasis: '30%', paddingHorizontal: 0 } });
