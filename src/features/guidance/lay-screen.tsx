import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import Settings2 from 'lucide-react-native/icons/settings-2';
import { useState } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useStore } from '@/common/data/store-provider';
import { useLocalValue } from '@/common/data/use-local-value';
import { useWrite } from '@/common/data/use-write';
import { SensorMissing } from '@/common/live/sensor-missing';
import { SettingToggle } from '@/common/live/setting-toggles';
import { useFeed } from '@/common/live/use-feed';
import { type OpenPipe, useTakenAt, WithPipe } from '@/common/pipes/with-pipe';
import {
  HandsFreeStatus,
  modeControls,
  ModeScreen,
  StackedButton,
} from '@/common/saving/mode-screen';
import type { Save } from '@/common/saving/save-machine';
import { type Saver, useSaver, useSaveState } from '@/common/saving/use-saver';
import { discardRecord } from '@/data/deleting/deletion';
import { createRecord, updateRecord } from '@/data/store/records';
import type { Length } from '@/records/fields/length';
import { laysFromOutlet } from '@/records/local/pipes';
import { settings } from '@/records/local/settings';
import type { Slope } from '@/sensor/slope';
import { nextToLay } from '@/trade/pipe/as-built';
import { snapDistance } from '@/trade/pipe/ground';
import { targetFor } from '@/trade/targets/target';
import { goBack } from '@/ui/containers/go-back';
import { Screen } from '@/ui/containers/screen';
import { Sheet } from '@/ui/containers/sheet';
import { useToast } from '@/ui/containers/toast';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Toggle } from '@/ui/controls/toggle';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { observedOf } from '@/words/live';
import { readingFigure } from '@/words/readings';
import { spellingOf } from '@/words/words';

import { LengthSheet } from './controls';
import { EdgeMark, SaveButton, Stage } from './stage';
import { useGuidance } from './use-guidance';
import { useGuidanceSound } from './use-guidance-sound';

/** Guidance for one length of a pipe after another. They are logged on the pipe, never on a line. */
function Lay({ worked, say }: OpenPipe) {
  const { t } = useLingui();
  const { bottom } = useSafeAreaInsets();
  const store = useStore();
  const write = useWrite();
  const toast = useToast();
  const takenAt = useTakenAt(worked);
  const { feed, sensorMissing } = useFeed();
  const [isFromOutlet] = useLocalValue(laysFromOutlet);
  const [open, setOpen] = useState<'options' | 'length' | null>(null);
  const { pipe, design, laid, allowances } = worked;

  const next = nextToLay(design, laid, allowances.pipeLength, isFromOutlet);
  const { fall = 0, given } = next?.leg ?? design.legs.at(isFromOutlet ? 0 : -1) ?? {};
  const percent = Math.abs(fall);
  const grade = { percent, spelling: given?.fall?.spelling ?? spellingOf(percent, say.gradeUnit) };
  const guide = useGuidance(feed, {
    target: targetFor({ kind: 'aim', grade }, fall < 0 ? 'uphill' : 'downhill'),
    crossTarget: null,
    // That end is in the joint.
    fixedEnd: isFromOutlet ? 'camera' : 'charging',
    boardLength: next && { value: snapDistance(next.to - next.from), unit: pipe.unit },
  });
  useGuidanceSound(feed, guide);

  const span = next ? say.span(next) : '';
  const describe = (slope: Slope) =>
    readingFigure(say.words, observedOf(slope), { unit: say.gradeUnit });

  async function save({ capture }: Save, undone: () => void) {
    if (!next) return false;
    const { id } = await store.write((tx) =>
      createRecord(tx, 'laidLength', {
        ...takenAt(next.from),
        endStation: takenAt(next.to).station,
        observation: { kind: 'phone', ...capture },
      }),
    );
    async function undo() {
      if (await write(t`Could not undo`, (tx) => discardRecord(tx, 'laidLength', id))) undone();
    }
    const figure = describe(capture);
    toast({ message: t`Logged ${figure} from ${span}`, onUndo: () => void undo() });
    return true;
  }

  const saver = useSaver(feed, {
    place: span,
    verdictOf: (slope) => guide.guidanceOf(slope).band,
    isReady: (slope) => guide.guidanceOf(slope).band === 'green',
    describe,
    save,
  });
  const setLength = (pipeLength: Length | null) =>
    pipeLength &&
    void write(t`Could not save`, (tx) =>
      updateRecord(tx, 'pipe', pipe.id, { allowances: { ...allowances, pipeLength } }),
    );
  const close = () => setOpen(null);

  if (sensorMissing) {
    return (
      <Screen back title={t`Lay with phone`}>
        <SensorMissing />
      </Screen>
    );
  }

  const end = say.station(design.length);
  const footer = (
    <View style={{ paddingBottom: bottom }}>
      <View style={modeControls}>
        <HandsFreeStatus saver={saver} />
        <View>
          <Text variant="caption" tone="muted" numberOfLines={1}>
            {pipe.name}
          </Text>
          <Text variant="strong">
            {next ? t`Camera end downstream, toward ${end}` : t`Every length is logged`}
          </Text>
        </View>
        <Inline>
          <StackedButton label={t`Back`} icon={ChevronLeft} onPress={goBack} />
          <StackedButton label={t`Options`} icon={Settings2} onPress={() => setOpen('options')} />
          <SaveButton
            guide={guide}
            grow
            {...(next
              ? { label: t`Log ${span}`, ...saver.buttonProps('point') }
              : { label: t`Done`, onPress: goBack })}
          />
        </Inline>
      </View>
      <EdgeMark guide={guide} end="charging" />
    </View>
  );

  return (
    <>
      <ModeScreen saver={saver} footer={footer}>
        <Stage guide={guide} onEditTarget={() => router.navigate(`/pipe/${pipe.id}/edit`)} />
      </ModeScreen>
      {open === 'options' && (
        <LayOptions
          saver={saver}
          length={say.words.length(allowances.pipeLength)}
          onLength={() => setOpen('length')}
          onClose={close}
        />
      )}
      {open === 'length' && (
        <LengthSheet length={allowances.pipeLength} onSave={setLength} onClose={close} />
      )}
    </>
  );
}

interface OptionsProps {
  saver: Saver;
  length: string;
  onLength: () => void;
  onClose: () => void;
}

function LayOptions({ saver, length, onLength, onClose }: OptionsProps) {
  const { t } = useLingui();
  const [isFromOutlet, setFromOutlet] = useLocalValue(laysFromOutlet);
  const [audio, setAudio] = useLocalValue(settings.audio);
  const isHandsFree = useSaveState(saver, (state) => state.handsFree !== null);

  return (
    <Sheet title={t`Options`} onClose={onClose}>
      <RowCard>
        <Row title={t`Length of one pipe`} detail={length} onPress={onLength} />
        <Toggle label={t`Lay from the outlet up`} value={isFromOutlet} onChange={setFromOutlet} />
        <Toggle
          label={t`Hands-free`}
          detail={t`Logs and beeps each time the phone rests on grade`}
          value={isHandsFree}
          onChange={(isOn) => {
            onClose();
            saver.setHandsFree(isOn);
          }}
        />
        <Toggle label={t`Audio`} value={audio} onChange={setAudio} />
        <SettingToggle name="highVibration" />
      </RowCard>
    </Sheet>
  );
}

export const LayScreen = () => <WithPipe screen={Lay} />;
