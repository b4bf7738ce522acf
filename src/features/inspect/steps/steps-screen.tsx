import { useLingui } from '@lingui/react/macro';
import { Redirect, router, useLocalSearchParams, useNavigation } from 'expo-router';
import ListChecks from 'lucide-react-native/icons/list-checks';
import SlidersHorizontal from 'lucide-react-native/icons/sliders-horizontal';
import { useEffect, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { useLiveQuery, useSnapshot } from '@/common/data/queries';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useStore } from '@/common/data/store-provider';
import { useLocalValue } from '@/common/data/use-local-value';
import { useFeed } from '@/common/live/use-feed';
import { type Saver, useSaveState } from '@/common/saving/use-saver';
import { discardIfUntouched, getInspected, type Inspected } from '@/data/inspections/inspections';
import type { Reader } from '@/data/store/tables';
import { log } from '@/lib/log';
import type { Step } from '@/records/types/checklist';
import { firstOpen } from '@/trade/inspection/assess';
import { Screen } from '@/ui/containers/screen';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { IconButton } from '@/ui/controls/icon-button';
import { Segmented } from '@/ui/controls/segmented';
import { Toggle } from '@/ui/controls/toggle';
import { Inline } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { placeName } from '@/words/inspection/places';

import { readingsOfEachSlope, slopesFrom } from '../preferences';
import { TapGuard } from '../tap-guard';
import { LengthStep, LevelStep } from './keyed-steps';
import { PhoneStep, useStepSaver } from './phone-step';
import { PhotosStep, ReplyStep } from './plain-steps';
import { IsRoomy } from './step-parts';
import { useStepping } from './use-stepping';

function OptionsSheet({ saver, onClose }: { saver: Saver | null; onClose: () => void }) {
  const { t } = useLingui();
  const [readings, setReadings] = useLocalValue(readingsOfEachSlope);
  const counts = [1, 2, 3].map((value) => ({ value, label: String(value) }));

  return (
    <Sheet
      title={t`Inspection options`}
      onClose={onClose}
      footer={<Button label={t`Done`} variant="primary" onPress={onClose} />}
    >
      {saver && <HandsFreeToggle saver={saver} onChanged={onClose} />}
      <Section
        title={t`Readings of each slope`}
        note={t`At the middle, then near each edge. The worst is judged.`}
      >
        <Segmented
          label={t`Readings of each slope`}
          options={counts}
          value={readings}
          onChange={setReadings}
        />
      </Section>
    </Sheet>
  );
}

function HandsFreeToggle({ saver, onChanged }: { saver: Saver; onChanged: () => void }) {
  const { t } = useLingui();
  return (
    <RowCard>
      <Toggle
        label={t`Hands-free`}
        detail={t`Saves and beeps each time you set the phone down`}
        value={useSaveState(saver, (state) => state.handsFree !== null)}
        onChange={(on) => {
          onChanged();
          saver.setHandsFree(on);
        }}
      />
    </RowCard>
  );
}

/** Backing out of an inspection that was only begun leaves nothing. Call the result to keep it. */
function useDiscardOnLeaving(id: string) {
  const store = useStore();
  const navigation = useNavigation();
  const isKept = useRef(false);

  useEffect(() => {
    const unsubscribe = navigation.addListener('removed', () => {
      if (isKept.current) return;
      store
        .write((tx) => discardIfUntouched(tx, id))
        .catch((error: unknown) => log.failure('discarding an empty inspection', error));
    });
    // The event comes after this cleanup.
    return () => queueMicrotask(unsubscribe);
  }, [id, navigation, store]);

  return () => void (isKept.current = true);
}

/** In points: what a full-size drawing and the keypad need together. */
const ROOMY_HEIGHT = 690;

function Steps({ inspected, first }: { inspected: Inspected; first: Step }) {
  const { t } = useLingui();
  const words = useWords();
  const { inspection } = inspected;
  const { feed, sensorMissing } = useFeed();
  const [instrument] = useLocalValue(slopesFrom);
  const [isRoomy, setRoomy] = useState(false);
  const [showsOptions, setShowsOptions] = useState(false);
  const keep = useDiscardOnLeaving(inspection.id);
  const usesPhone = instrument === 'phone' && !sensorMissing;
  const stepping = useStepping(inspected, first, openResult);
  const saver = useStepSaver(feed, stepping, usesPhone);
  const name = placeName(words, inspection);

  function openResult() {
    keep();
    const params = saver.state().handsFree ? { handsFree: 'on' } : {};
    router.dismissTo({ pathname: `/inspection/${inspection.id}`, params });
  }

  const { key, step } = stepping;
  const body = {
    slope: usesPhone ? (
      <PhoneStep stepping={stepping} saver={saver} />
    ) : (
      <LevelStep key={key} stepping={stepping} hasPhone={!sensorMissing} />
    ),
    length: <LengthStep key={key} stepping={stepping} />,
    reply: <ReplyStep stepping={stepping} />,
    photos: <PhotosStep key={key} stepping={stepping} />,
  }[step.takes];

  return (
    <Screen
      back
      scroll={false}
      action={
        <Inline>
          <Button
            variant="link"
            icon={ListChecks}
            label={name}
            aria-label={t`${name}, all steps`}
            onPress={openResult}
          />
          <IconButton
            label={t`Options`}
            icon={SlidersHorizontal}
            onPress={() => setShowsOptions(true)}
          />
        </Inline>
      }
    >
      <TapGuard showing={key} style={styles.fill}>
        <View
          style={styles.fill}
          onLayout={({ nativeEvent }) => setRoomy(nativeEvent.layout.height >= ROOMY_HEIGHT)}
        >
          <IsRoomy value={isRoomy}>{body}</IsRoomy>
        </View>
      </TapGuard>
      {showsOptions && (
        <OptionsSheet saver={usesPhone ? saver : null} onClose={() => setShowsOptions(false)} />
      )}
    </Screen>
  );
}

async function getFirstStep(reader: Reader, id: string, stepId?: string) {
  const inspected = await getInspected(reader, id);
  const named = inspected?.steps.find(({ step }) => step.id === stepId);
  return (inspected && (named ?? firstOpen(inspected))?.step) ?? null;
}

/** Any checklist's steps, from the one that is named or else from where the inspection stopped. */
export function StepsScreen() {
  const { id, step } = useLocalSearchParams<{ id: string; step?: string }>();
  const query = useLiveQuery(getInspected, id);
  const first = useSnapshot(getFirstStep, id, step);
  if (!query.data || !first.isSuccess)
    return <RecordUnavailable type="inspection" query={query.data ? first : query} />;
  if (!first.data) return <Redirect href={`/inspection/${id}`} />;
  return <Steps key={id} inspected={query.data} first={first.data} />;
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
