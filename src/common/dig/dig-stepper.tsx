import { useLingui } from '@lingui/react/macro';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useWrite } from '@/common/data/use-write';
import { SizeField, useSizes } from '@/common/fields/size-field';
import { RodPad } from '@/common/laser/rod-pad';
import { type Laser, type Shot, WithLaser } from '@/common/laser/with-laser';
import { discardRecord } from '@/data/deleting/deletion';
import type { Tx } from '@/data/store/transaction';
import type { Length } from '@/records/fields/length';
import type { RecordKey } from '@/records/record-types';
import { reduce, trusted } from '@/trade/level-book/level-book';
import { standingOf } from '@/trade/on-grade';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';
import { IconButton } from '@/ui/controls/icon-button';
import { Inline } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { describeRodAt } from '@/words/laser/dig';

import { Advice, Aim, type DigStation, type DigWording } from './dig-display';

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
  const [isRoomy, setRoomy] = useState(true);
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

  /** It moves on before the save is done, or a quick next shot would go to this station too. */
  const record = async (shot: Shot) => {
    const keys: RecordKey[] = [];
    const key = write(t`Could not save`, async (tx) =>
      keys.push(await props.saveShot(tx, station, shot)),
    ).then((isSaved) => (isSaved ? keys[0] : undefined));
    const entry = { ...shot, index, key, aim: station.elevation.value };
    setTaken((before) => [...before, entry]);
    if (alwaysMovesOn || isDone({ ...station, recorded: shot.elevation })) walk.moveOn();
    if (await key) return true;
    forget(entry);
    return false;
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
    const recorded = isJustTaken ? trusted(reduce(laser.book, last.observation)) : station.recorded;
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
        onEnter={record}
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
              <Aim laser={laser} station={station} aim={props.aim} isRoomy={isRoomy} />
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
          isRoomy={isRoomy}
          standing={standingAt(station, found)}
          detail={rod && !isTyping ? t`Recorded ${rod} · ${progress}` : progress}
        />
      </RodPad>
    );
  };

  return (
    <View
      style={styles.fill}
      onLayout={({ nativeEvent }) => setRoomy(nativeEvent.layout.height >= ROOMY)}
    >
      <WithLaser projectId={props.projectId} isForDigging>
        {pad}
      </WithLaser>
      {asksTolerance && <ToleranceSheet {...props} onClose={() => setAsksTolerance(false)} />}
    </View>
  );
}

/** Under this height, in points, the keypad leaves no room for large figures. */
const ROOMY = 660;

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

const styles = StyleSheet.create({ fill: { flex: 1 } });
