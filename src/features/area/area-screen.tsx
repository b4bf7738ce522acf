import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import MapPin from 'lucide-react-native/icons/map-pin';
import Share from 'lucide-react-native/icons/share';
import Spline from 'lucide-react-native/icons/spline';
import { type ReactNode, useState } from 'react';

import { RecordNotices } from '@/common/data/record-notices';
import { useGate } from '@/common/purchase/gate';
import type { PlanView } from '@/documents/drawings/plan/site';
import type { Study } from '@/trade/surface/area/study';
import { distanceBetween, nearestOf, type Place } from '@/trade/surface/place';
import { Screen } from '@/ui/containers/screen';
import { RowCard } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Row } from '@/ui/content/row';
import { Button } from '@/ui/controls/button';
import { IconButton } from '@/ui/controls/icon-button';
import { Segmented } from '@/ui/controls/segmented';
import { Inline } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { doubtsOf } from '@/words/area/doubts';
import { gradingFindings, waterFindings } from '@/words/area/findings';
import { describeArea, earthTotals } from '@/words/area/summaries';

import { BeforeAndAfter } from './before-and-after';
import { PatioScreen } from './design/patio-screen';
import { FindingList, Totals, useReview } from './parts';
import { PinSheet, PlacePanel } from './place-panel';
import { Plan } from './plan';
import { ShareSheet } from './share-sheet';
import { WithStudy } from './with-study';

type Tab = 'water' | 'levels' | 'cutAndFill' | 'moved';

function Actions({
  study: { area, terrain, grading },
  tab,
  onDesign,
}: {
  study: Study;
  tab: Tab;
  onDesign: () => void;
}) {
  const { t } = useLingui();
  const gate = useGate();
  const addPoints = {
    label: t`Add points`,
    onPress: () => gate('newRecord', () => router.navigate(`/area/${area.id}/points`)),
  };
  const design = {
    label: grading ? t`Edit the design` : t`Design the grade`,
    onPress: () => (grading ? onDesign() : gate('newRecord', onDesign)),
  };
  const stakes = {
    label: t`Stake sheet`,
    onPress: () => router.navigate(`/area/${area.id}/stakes`),
  };
  const [main, second] = grading
    ? [stakes, tab === 'cutAndFill' ? design : addPoints]
    : terrain
      ? [design, addPoints]
      : [addPoints];

  return (
    <Inline wrap>
      {second && <Button grow {...second} />}
      <Button grow variant="primary" {...main} />
    </Inline>
  );
}

function SurveyedArea({ study, updating }: { study: Study; updating: ReactNode }) {
  const { t } = useLingui();
  const review = useReview(study);
  const { words } = review;
  const { area, ground, terrain, grading, pins, planLines } = study;
  const [tab, setTab] = useState<Tab>('water');
  const [tapped, setTapped] = useState<Place | null>(null);
  const [pinId, setPinId] = useState<string | null>(null);
  const [isSharing, setSharing] = useState(false);
  const pin = pins.find(({ id }) => id === pinId);

  function tap(place: Place, reach: number) {
    const pinned = pins.find((one) => distanceBetween(one.place, place) < reach / 2);
    if (pinned) setPinId(pinned.id);
    else setTapped(nearestOf(ground.spots, place, reach / 3) ?? place);
  }

  function openDesign() {
    setTab('cutAndFill');
    router.navigate(`/area/${area.id}/design`);
  }

  const tabs: { value: Tab; label: string }[] = [
    { value: 'water', label: t`Water` },
    { value: 'levels', label: t({ message: 'Levels', context: 'height' }) },
    { value: 'cutAndFill', label: t`Cut and fill` },
    ...(area.repeatsAreaId ? [{ value: 'moved' as const, label: t`Compare` }] : []),
  ];
  const graded: PlanView = grading
    ? { shows: 'cutAndFill', earth: grading }
    : { shows: 'contours' };
  const view = tab === 'water' || tab === 'levels' ? { shows: tab } : graded;
  const findings = [
    ...(tab === 'water'
      ? waterFindings(review)
      : tab === 'cutAndFill'
        ? gradingFindings(review)
        : []),
    ...doubtsOf(words, study),
  ];

  return (
    <Screen
      back
      help="area"
      title={area.name}
      subtitle={describeArea(words, study)}
      action={
        <Inline>
          <IconButton label={t`Share`} icon={Share} onPress={() => setSharing(true)} />
          <Button
            label={t`Edit`}
            variant="link"
            onPress={() => router.navigate(`/area/${area.id}/edit`)}
          />
        </Inline>
      }
      footer={
        tapped ? (
          <PlacePanel
            study={study}
            place={tapped}
            onPinned={setPinId}
            onClose={() => setTapped(null)}
          />
        ) : (
          <Actions study={study} tab={tab} onDesign={openDesign} />
        )
      }
    >
      {updating}
      <RecordNotices type="area" id={area.id} />
      {terrain && (
        <Confined>
          <Segmented label={t`Show`} options={tabs} value={tab} onChange={setTab} />
        </Confined>
      )}
      {tab === 'moved' && terrain ? (
        <BeforeAndAfter study={study} />
      ) : (
        <>
          <Plan site={study} view={view} target={tapped} onTap={tap} />
          {tab === 'cutAndFill' &&
            (grading ? (
              <Totals totals={earthTotals(words, ground, grading)} />
            ) : (
              <Notice
                title={t`No design yet`}
                message={t`Design the grade to see where to cut and fill, and how much.`}
              />
            ))}
          <FindingList findings={findings} onShow={setTapped} />
        </>
      )}
      {study.points.length > 0 && tab !== 'moved' && (
        <>
          <RowCard>
            {terrain && study.walls.length === 0 && (
              <Row
                title={t`Mark the house`}
                detail={t`To see whether the ground falls away from it`}
                onPress={() => router.navigate(`/area/${area.id}/walls`)}
              />
            )}
            {pins.map(({ id, name }) => (
              <Row key={id} icon={MapPin} title={name} onPress={() => setPinId(id)} />
            ))}
            {planLines.map(({ id, name }) => (
              <Row
                key={id}
                icon={Spline}
                title={name}
                onPress={() => router.navigate(`/area/${area.id}/line/${id}`)}
              />
            ))}
            <Row
              title={t`All points`}
              detail={t`See, correct or delete one`}
              onPress={() => router.navigate(`/area/${area.id}/point-list`)}
            />
          </RowCard>
          <Text variant="caption" tone="muted">
            {t`Tap the plan for the level and slope at a place, to pin a label or photo, or to draw a line.`}
          </Text>
        </>
      )}
      {pin && <PinSheet pin={pin} onClose={() => setPinId(null)} />}
      {isSharing && <ShareSheet study={study} onClose={() => setSharing(false)} />}
    </Screen>
  );
}

export function AreaScreen() {
  return (
    <WithStudy>
      {(study, updating) =>
        study.area.patio ? (
          <PatioScreen study={study} patio={study.area.patio} />
        ) : (
          <SurveyedArea study={study} updating={updating} />
        )
      }
    </WithStudy>
  );
}
