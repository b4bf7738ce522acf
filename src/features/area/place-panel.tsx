import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import X from 'lucide-react-native/icons/x';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { RecordNotices } from '@/common/data/record-notices';
import { useStore } from '@/common/data/store-provider';
import { useDelete } from '@/common/data/use-delete';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { NameSheet } from '@/common/fields/name-sheet';
import { OwnerPhotos } from '@/common/photos/owner-photos';
import { useGate } from '@/common/purchase/gate';
import { addToArea } from '@/data/areas/areas';
import { updateRecord } from '@/data/store/records';
import { joinDetails } from '@/records/fields/text';
import type { Pin } from '@/records/types/on-plan';
import type { Study } from '@/trade/surface/area/study';
import { elevationOn } from '@/trade/surface/design/plane';
import { nearestOf, ON_LINE, type Place } from '@/trade/surface/place';
import { probe } from '@/trade/surface/probe';
import { Button } from '@/ui/controls/button';
import { IconButton } from '@/ui/controls/icon-button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { areaFigures } from '@/words/area/figures';
import { describeDownhill } from '@/words/area/findings';
import { describeHowToFind } from '@/words/area/places';
import { describeCut } from '@/words/area/summaries';

import { useReview } from './parts';
import { PointSheet } from './points/point-sheet';

interface Props {
  study: Study;
  place: Place;
  onPinned: (pinId: string) => void;
  onClose: () => void;
}

export function PinSheet({ pin: { id, name }, onClose }: { pin: Pin; onClose: () => void }) {
  const { t } = useLingui();
  const store = useStore();
  const remove = useDelete();
  const deletePin = async () => (await remove({ type: 'pin', id, name })) && onClose();

  return (
    <NameSheet
      title={t`Pin`}
      label={t`Label`}
      name={name}
      onSubmit={(typed) => store.write((tx) => updateRecord(tx, 'pin', id, { name: typed }))}
      onClose={onClose}
    >
      <RecordNotices type="pin" id={id} />
      <OwnerPhotos owner={{ type: 'pin', id }} />
      <Button label={t`Delete pin`} variant="danger" onPress={() => void deletePin()} />
    </NameSheet>
  );
}

/** In place of a screen's actions: the ground at a tapped place, and what can be done there. */
export function PlacePanel({ study, place, onPinned, onClose }: Props) {
  const { t } = useLingui();
  const { words, gradeUnit } = useReview(study);
  const { area, ground, terrain, grading, pins } = study;
  const gate = useGate();
  const write = useWrite();
  const { run } = useOneAtATime();
  const [showsPoint, setShowsPoint] = useState(false);

  const here = terrain && probe(terrain.surface, place);
  const spot = nearestOf(ground.spots, place, ON_LINE);
  const elevation = (spot ?? here)?.elevation;
  const level = elevation === undefined ? '' : areaFigures(words, ground).elevation(elevation);
  const grade = words.reportGrade(here?.percent ?? 0, gradeUnit);
  const title = joinDetails(
    level &&
      (ground.source === 'phone'
        ? t`Height ${level}`
        : t({ message: `Level ${level}`, context: 'height' })),
    here ? (here.downhill ? t`Falls ${grade}` : t`Flat`) : terrain && t`Outside the boundary`,
  );
  const detail = joinDetails(
    here &&
      grading &&
      describeCut(words, ground, here.elevation - elevationOn(grading.plane, place)),
    here?.downhill && describeDownhill(words, here, area),
  );

  async function addPin() {
    const number = pins.length + 1;
    const isSaved = await write(t`Could not save`, async (tx) => {
      const { id } = await addToArea(tx, area, 'pin', { name: t`Pin ${number}`, place });
      tx.afterCommit(() => onPinned(id));
    });
    if (isSaved) onClose();
  }

  function drawLine() {
    onClose();
    router.navigate(`/area/${area.id}/draw?x=${place.x}&y=${place.y}`);
  }

  return (
    <>
      <Inline>
        <View accessible aria-live="polite" testID="tapped-place" style={styles.words}>
          <Text variant="strong">{title || describeHowToFind(words, study, place)}</Text>
          {!!detail && (
            <Text variant="caption" tone="muted">
              {detail}
            </Text>
          )}
        </View>
        <IconButton label={t`Close`} icon={X} tone="ink" onPress={onClose} />
      </Inline>
      <Inline wrap>
        {spot && <Button grow label={t`See point`} onPress={() => setShowsPoint(true)} />}
        <Button
          grow
          label={t`Add a pin`}
          onPress={() => gate('newRecord', () => void run(addPin))}
        />
        {here && <Button grow label={t`Draw a line`} onPress={() => gate('newRecord', drawLine)} />}
      </Inline>
      {showsPoint && spot && <PointSheet study={study} point={spot.point} onClose={onClose} />}
    </>
  );
}

const styles = StyleSheet.create({ words: { flex: 1 } });
