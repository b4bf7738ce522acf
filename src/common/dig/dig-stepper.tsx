import { useLingui } from '@lingui/react/macro';
import ArrowBigDown from 'lucide-react-native/icons/arrow-big-down';
import ArrowBigUp from 'lucide-react-native/icons/arrow-big-up';
import Check from 'lucide-react-native/icons/check';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { type ReactNode, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { useWrite } from '@/common/data/use-write';
import { SizeField, useSizes } from '@/common/fields/size-field';
import { centered } from '@/common/laser/keypad-form';
import { RodPad } from '@/common/laser/rod-pad';
import { type Laser, type Shot, WithLaser } from '@/common/laser/with-laser';
import { discardRecord } from '@/data/deleting/deletion';
import type { Tx } from '@/data/store/transaction';
import { type Length, metersOf } from '@/records/fields/length';
import type { RecordKey } from '@/records/record-types';
import { reduce, rodAt } from '@/trade/level-book/level-book';
import { type Standing, standingOf } from '@/trade/on-grade';
import { MAX_ROD } from '@/trade/typing/parse-length';
import { Button } from '@/ui/button';
import { RowCard } from '@/ui/card';
import { IconButton } from '@/ui/icon-button';
import { Row } from '@/ui/row';
import { Sheet } from '@/ui/sheet';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { bands, radius, space, touch } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeDepth, describeRodAt } from '@/words/dig';
import { describeRod } from '@/words/level-book';

export interface DigStation {
  /** "30 ft", "Stake B2" */
  name: string;
  /** What it is to be brought to. */
  elevation: Length;
  /** What was last recorded there. */
  recorded: Length | null;
}

/** `amount` is as "2 in". */
export interface DigWording {
  /** Over the rod reading to reach. By default, "Dig until the rod reads". */
  aim?: string;
  /** By default, "Dig 2 in more". */
  tooHigh?: (amount: string) => string;
  tooLow: (amount: string) => string;
}

interface Props<Station> extends DigWording {
  projectId: string;
  stations: readonly Station[];
  /** The index of the first to show. By default, the first that is not yet on grade. */
  startAt?: number;
  /** For work that is finished. Otherwise a station is left only once it is on grade. */
  alwaysMovesOn?: boolean;
  tolerance: Length;
  saveTolerance: (tx: Tx, tolerance: Length) => Promise<unknown>;
  /** Gives the record that Undo takes back. */
  saveShot: (tx: Tx, station: Station, shot: Shot) => Promise<RecordKey>;
  /** On a short screen it goes below, so that the advice stays in view. */
  above?: ReactNode | ((station: Station) => ReactNode);
  /** On show while the laser is being set up. */
  aboveSetUp?: ReactNode;
  /** More rows for Options. */
  options?: ReactNode;
}

/** A shot of this sitting, at the station `index` while that was to be brought to `aim`. */
interface Taken extends Shot {
  index: number;
  aim: number;
  key: Promise<RecordKey | undefined>;
}

/** Which station is on show. Work goes on in the way that it was going, and turns back at an end. */
function useWalk(stations: readonly DigStation[], first: number) {
  const [walk, setWalk] = useState({ index: first, way: 1 });
  const last = stations.length - 1;
  const index = Math.max(0, Math.min(walk.index, last));

  return {
    index,
    goTo: (next: number) => setWalk({ ...walk, index: (next + last + 1) % (last + 1) }),
    moveOn() {
      const way = stations[index + walk.way] ? walk.way : -walk.way;
      if (way === walk.way || !stations[index + way]?.recorded)
        setWalk({ index: index + way, way });
    },
  };
}

/** Steps through stations, giving the rod reading to dig to and judging each that is typed. */
export function DigStepper<Station extends DigStation>(props: Props<Station>) {
  const { stations, tolerance, above, alwaysMovesOn = false } = props;
  const { t } = useLingui();
  const words = useWords();
  const write = useWrite();
  const isRoomy = useIsRoomy();
  const standingAt = ({ elevation }: Station, found: Length | null) =>
    found && standingOf(found, elevation, tolerance);
  const isDone = (at: Station) => standingAt(at, at.recorded)?.status === 'onGrade';
  const walk = useWalk(stations, props.startAt ?? stations.findIndex((at) => !isDone(at)));
  const [taken, setTaken] = useState<Taken[]>([]);
  const [asksTolerance, setAsksTolerance] = useState(false);
  const { index } = walk;
  const station = stations[index];
  if (!station) return null;

  const forget = (entry: Taken) => {
    setTaken((before) => before.filter((one) => one !== entry));
    walk.goTo(entry.index);
  };

  /** It does not wait for the save, or a quick next shot would go to this station too. */
  const record = (shot: Shot, laser: Laser) => {
    const keys: RecordKey[] = [];
    const key = write(t`Could not save`, async (tx) =>
      keys.push(await props.saveShot(tx, station, shot)),
    ).then((isSaved) => (isSaved ? keys[0] : undefined));
    const entry = { ...shot, index, key, aim: station.elevation.value };
    setTaken((before) => [...before, entry]);
    if (alwaysMovesOn || isDone({ ...station, recorded: shot.elevation })) walk.moveOn();
    void key.then((saved) => {
      if (saved) return;
      forget(entry);
      laser.rod.suggest(describeRod(words, shot.observation.rod));
    });
    return Promise.resolve(true);
  };

  const last = taken.at(-1);
  async function undo(entry: Taken) {
    const key = await entry.key;
    if (key && (await write(t`Could not undo`, (tx) => discardRecord(tx, key.type, key.id))))
      forget(entry);
  }

  const [done, count] = [stations.filter(isDone).length, stations.length];
  const progress = t`${done} of ${count} on grade`;
  const options = (close: () => void) => (
    <RowCard>
      <Row
        title={t`On grade within`}
        detail={words.tape(tolerance)}
        onPress={() => {
          close();
          setAsksTolerance(true);
        }}
      />
      {props.options}
    </RowCard>
  );

  const extra = typeof above === 'function' ? above(station) : above;
  const pad = (laser: Laser) => {
    const isTyping = laser.rod.text !== '';
    // Until a shot is read back, the station still has the one before it, which may have been green.
    const isJustTaken = last?.index === index && last.aim === station.elevation.value;
    const recorded = isJustTaken
      ? reduce(laser.book, last.observation).elevation
      : station.recorded;
    const found = isTyping ? (laser.shot?.elevation ?? null) : recorded;
    const rod = found && describeRodAt(words, laser, found);
    const step = (way: number) => () => {
      laser.rod.edit(() => '');
      walk.goTo(index + way);
    };

    return (
      <RodPad
        laser={laser}
        compact
        action={t({ message: 'Record', context: 'verb' })}
        onEnter={(shot) => record(shot, laser)}
        onUndo={last ? () => void undo(last) : null}
        options={options}
        below={!isRoomy && extra}
        above={
          <>
            {isRoomy && extra}
            <Inline gap="xs">
              <IconButton
                label={t`Previous station`}
                icon={ChevronLeft}
                size="glove"
                onPress={step(-1)}
              />
              <Aim laser={laser} station={station} aim={props.aim} />
              <IconButton
                label={t`Next station`}
                icon={ChevronRight}
                size="glove"
                onPress={step(1)}
              />
            </Inline>
          </>
        }
      >
        <Advice
          {...props}
          standing={standingAt(station, found)}
          detail={rod && !isTyping ? t`Recorded ${rod} · ${progress}` : progress}
        />
      </RodPad>
    );
  };

  return (
    <>
      <WithLaser projectId={props.projectId} above={props.aboveSetUp}>
        {pad}
      </WithLaser>
      {asksTolerance && <ToleranceSheet {...props} onClose={() => setAsksTolerance(false)} />}
    </>
  );
}

/** Under this height, in points, the keypad leaves no room for large figures. */
const ROOMY = 720;

const useIsRoomy = () => useWindowDimensions().height >= ROOMY;

function Aim({ laser, station, aim }: { laser: Laser; station: DigStation; aim?: string }) {
  const { t } = useLingui();
  const words = useWords();
  const isRoomy = useIsRoomy();
  const rod = rodAt(laser.beam, station.elevation);
  const isInReach = rod.value >= 0 && metersOf(rod) <= MAX_ROD;

  return (
    <View accessible testID="dig-aim" style={styles.aim}>
      <Text variant={isRoomy ? 'heading' : 'strong'} numberOfLines={2} style={centered}>
        {station.name}
      </Text>
      <Text variant="label" tone={isInReach ? 'muted' : 'danger'} style={centered}>
        {isInReach
          ? (aim ?? t`Dig until the rod reads`)
          : t`Out of the rod’s reach. Move the laser, or check the benchmark’s level.`}
      </Text>
      {isInReach && (
        <Text variant={isRoomy && laser.rodUnit !== 'ftIn' ? 'figure' : 'title'} style={centered}>
          {describeRodAt(words, laser, station.elevation)}
        </Text>
      )}
    </View>
  );
}

const LOOKS = {
  onGrade: { band: bands.green, Icon: Check },
  high: { band: bands.amber, Icon: ArrowBigDown },
  low: { band: bands.red, Icon: ArrowBigUp },
};

function Advice(props: DigWording & { standing: Standing | null; detail: string }) {
  const { t } = useLingui();
  const words = useWords();
  const { standing, detail, tooLow, tooHigh = (amount) => t`Dig ${amount} more` } = props;
  const isRoomy = useIsRoomy();
  const { band, Icon } = standing ? LOOKS[standing.status] : { band: bands.grey, Icon: null };

  function adviceOn({ status, difference: { value, unit } }: Standing) {
    if (status === 'onGrade') return t`On grade`;
    const amount = describeDepth(words, { value: Math.abs(value), unit });
    return status === 'high' ? tooHigh(amount) : tooLow(amount);
  }

  return (
    <Stack
      accessible
      aria-live="polite"
      testID="dig-advice"
      style={[styles.advice, isRoomy && styles.tall, { backgroundColor: band.fill }]}
    >
      <Inline>
        {Icon && <Icon size={28} strokeWidth={3} color={band.ink} style={styles.icon} />}
        <Text
          variant="heading"
          style={[styles.words, isRoomy && styles.large, { color: band.ink }]}
        >
          {standing ? adviceOn(standing) : t`Type the rod reading`}
        </Text>
      </Inline>
      <Text variant="caption" style={[centered, { color: band.ink }]}>
        {detail}
      </Text>
    </Stack>
  );
}

interface ToleranceProps extends Pick<Props<never>, 'tolerance' | 'saveTolerance'> {
  onClose: () => void;
}

function ToleranceSheet({ tolerance, saveTolerance, onClose }: ToleranceProps) {
  const { t } = useLingui();
  const write = useWrite();
  const sizes = useSizes(tolerance.unit);
  const [text, setText] = useState(sizes.textOf(tolerance));
  const [wasTried, setTried] = useState(false);
  const { data, error } = sizes.positive.safeParse(text);

  async function save() {
    setTried(true);
    if (data && (await write(t`Could not save`, (tx) => saveTolerance(tx, data)))) onClose();
  }

  return (
    <Sheet
      title={t`Tolerance`}
      onClose={onClose}
      hasChanges={text !== sizes.textOf(tolerance)}
      footer={<Button label={t`Save`} variant="primary" onPress={() => void save()} />}
    >
      <SizeField
        label={t`On grade within`}
        unit={tolerance.unit}
        value={text}
        onChangeText={setText}
        error={wasTried ? error?.issues[0]?.message : undefined}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  aim: { flex: 1 },
  advice: {
    gap: 0,
    minHeight: touch.glove,
    padding: space.s,
    borderRadius: radius.card,
    alignItems: 'center',
    justifyContent: 'center',
  },
  tall: { minHeight: 104 },
  words: { ...centered, flexShrink: 1 },
  large: { fontSize: 26 },
  icon: { flexShrink: 0 },
});
