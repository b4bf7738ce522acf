import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import BrickWall from 'lucide-react-native/icons/brick-wall';
import Sprout from 'lucide-react-native/icons/sprout';
import { useState } from 'react';

import { useLiveQuery } from '@/common/data/queries';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useWrite } from '@/common/data/use-write';
import { DrawingView } from '@/common/drawings/drawing-view';
import { groundByHouse } from '@/common/drawings/illustration';
import { useRunUnit } from '@/common/fields/use-formats';
import { useGate } from '@/common/purchase/gate';
import { useServices } from '@/common/services';
import { getProfile } from '@/data/lines/profiles';
import { joinDetails } from '@/records/fields/text';
import { HOUSE_LIMITS, houseFallOf, nextStretch } from '@/trade/ground/house-fall';
import type { Profile } from '@/trade/ground/profile';
import { Screen } from '@/ui/containers/screen';
import { Card, RowCard } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { houseFinding } from '@/words/house-fall';
import { findingsOf } from '@/words/profile';
import { LOCAL_CODE_REMINDER } from '@/words/published-limits';
import { describeOrigin } from '@/words/targets';

import { Measuring } from './measuring';
import { type HouseSide, listSides, undoLastReading } from './sides';

/** For someone who has never used a level: does the ground fall away from the house? */
export function HouseCheckScreen() {
  const { id: projectId, lineId } = useLocalSearchParams<{ id: string; lineId?: string }>();
  const [side, setSide] = useState<HouseSide | null>(lineId ? { projectId, lineId } : null);

  return side ? (
    <SideCheck side={side} onNextSide={() => setSide(null)} />
  ) : (
    <ChooseSide projectId={projectId} onChoose={setSide} />
  );
}

const GROUNDS = {
  ircGround: {
    icon: Sprout,
    name: msg`Soil, grass or gravel`,
    example: msg`A lawn or a flower bed`,
  },
  ircPaving: { icon: BrickWall, name: msg`Paving`, example: msg`A patio, path or driveway` },
};

function ChooseSide({
  projectId,
  onChoose,
}: {
  projectId: string;
  onChoose: (side: HouseSide) => void;
}) {
  const { t } = useLingui();
  const words = useWords();
  const gate = useGate();
  const { device } = useServices();
  const { data: sides = [] } = useLiveQuery(listSides, projectId);

  return (
    <Screen
      back
      help="house"
      title={t`Check drainage by a house`}
      subtitle={t`You need a tape, and a straight board about as long as your arm.`}
    >
      <Section title={t`What is on the ground beside the wall?`}>
        <RowCard>
          {HOUSE_LIMITS.map((limit) => (
            <Row
              key={limit}
              icon={GROUNDS[limit].icon}
              title={t(GROUNDS[limit].name)}
              detail={t(GROUNDS[limit].example)}
              onPress={() =>
                gate('newRecord', () => onChoose({ projectId, lineId: device.newId(), limit }))
              }
            />
          ))}
        </RowCard>
      </Section>
      {sides.length > 0 && (
        <Section title={t`Sides so far`}>
          <RowCard>
            {sides.map(({ line, profile }) => {
              const finding = houseFinding(words, profile);
              return (
                <Row
                  key={line.id}
                  title={line.name}
                  detail={
                    finding
                      ? `${finding.title} ${finding.detail}`
                      : t`Not finished. Tap to continue.`
                  }
                  onPress={() => onChoose({ projectId, lineId: line.id })}
                />
              );
            })}
          </RowCard>
        </Section>
      )}
    </Screen>
  );
}

function SideCheck({ side, onNextSide }: { side: HouseSide; onNextSide: () => void }) {
  const { t } = useLingui();
  const unit = useRunUnit();
  const write = useWrite();
  const query = useLiveQuery(getProfile, side.lineId);
  const { data } = query;
  if (data === undefined || (!data && !side.limit)) {
    return <RecordUnavailable type="line" query={query} />;
  }

  const stretch = nextStretch(data?.profile.length ? data.profile : { unit, length: 0 });
  const onUndo = data ? () => void write(t`Could not undo`, undoLastReading(data)) : undefined;
  if (stretch) return <Measuring {...{ side, stretch, onUndo }} />;
  return data && <Answer profile={data.profile} {...{ onUndo, onNextSide }} />;
}

interface AnswerProps {
  profile: Profile;
  onUndo?: () => void;
  onNextSide: () => void;
}

function Answer({ profile, onUndo, onNextSide }: AnswerProps) {
  const { t } = useLingui();
  const words = useWords();
  const { line, design, points } = profile;
  const finding = houseFinding(words, profile);
  const done = () => router.dismissTo(`/project/${line.projectId}?show=profile`);

  // Not in a footer, where the second half of a double tap on Save would sweep the answer away.
  return (
    <Screen
      back
      help="house"
      title={line.name}
      action={<Button variant="link" label={t`Undo`} onPress={onUndo} />}
    >
      <Card>
        <DrawingView
          drawing={groundByHouse(points)}
          name={t`The ground beside the house, with its slope exaggerated`}
          fitHeight={140}
        />
        {finding && (
          <>
            <Text role="alert" variant="heading" tone={finding.tone}>
              {finding.title}
            </Text>
            <Text variant="strong">{finding.detail}</Text>
          </>
        )}
      </Card>
      <Inline wrap>
        <Button grow size="glove" label={t`Done`} onPress={done} />
        <Button grow size="glove" variant="primary" label={t`Next side`} onPress={onNextSide} />
      </Inline>
      <Remedy profile={profile} />
      <Text variant="caption" tone="muted">
        {joinDetails(design && describeOrigin(words, design.rule), t(LOCAL_CODE_REMINDER))}
      </Text>
    </Screen>
  );
}

function Remedy({ profile }: { profile: Profile }) {
  const { t } = useLingui();
  const words = useWords();
  const found = houseFallOf(profile);
  if (found?.verdict !== 'outside') {
    const places = joinDetails(...findingsOf(words, profile).map(({ title }) => title));
    return !!places && <Notice title={t`Where to look`} message={places} />;
  }

  const height = words.height(
    { value: found.needed - found.fall, unit: profile.unit },
    found.plusMinus,
  );
  return (
    <Notice
      title={t`The fall is short by ${height}`}
      message={t`Lower the ground further out, or raise it at the wall. Keep it well below any siding, vents or damp course.`}
    />
  );
}
