import { useLingui } from '@lingui/react/macro';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useLiveQuery } from '@/common/data/queries';
import { QueryFallback } from '@/common/data/query-fallback';
import { DestinationCard } from '@/common/destination/destination-card';
import { useChooseDestination } from '@/common/destination/use-destination';
import { useDestinationLimits } from '@/common/destination/use-limits';
import { PadButton, RodPad } from '@/common/laser/rod-pad';
import { type Laser, WithLaser } from '@/common/laser/with-laser';
import { useGate } from '@/common/purchase/gate';
import { LimitRows } from '@/common/targets/limit-rows';
import { lengthUnitOf } from '@/records/fields/rod';
import { joinDetails } from '@/records/fields/text';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { useTheme } from '@/ui/theme';
import { useWords } from '@/ui/words';
import { describeRod } from '@/words/laser/level-book';
import { describeLabel } from '@/words/readings';

import { findWalk, planShot, type Walk } from './next-shot';
import { GrowingProfile, ShotOutcome } from './outcome';
import { HERE_NAMES, KnownLevelSheet, NextPointSheet } from './point-sheets';
import { type Shots, useShots } from './use-shots';

/** Survey with a laser and a rod. It needs no motion sensor. */
export function LaserSurvey({ instrumentSwitch }: { instrumentSwitch: ReactNode }) {
  const { top } = useSafeAreaInsets();
  const colors = useTheme();
  const query = useLiveQuery(findWalk);
  const choose = useChooseDestination();
  const shots = useShots();
  const walk = query.data;
  const line = walk?.destination.line;
  const above = (
    <>
      <DestinationCard hidesNext />
      {instrumentSwitch}
    </>
  );

  return (
    <View style={[styles.fill, { paddingTop: top, backgroundColor: colors.ground }]}>
      {walk === undefined ? (
        <QueryFallback query={query} />
      ) : (
        <WithLaser
          projectId={walk?.destination.project.id ?? null}
          above={above}
          onLevelAgain={() => line && void choose({ projectId: line.projectId, repeats: line })}
        >
          {(laser) => walk && <Shooting {...{ laser, walk, shots, above }} />}
        </WithLaser>
      )}
    </View>
  );
}

interface Props {
  laser: Laser;
  walk: Walk;
  shots: Shots;
  above: ReactNode;
}

function Shooting({ laser, walk, shots, above }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const gate = useGate();
  const [sheet, setSheet] = useState<'point' | 'knownLevel' | null>(null);
  const unit = lengthUnitOf(laser.rodUnit);
  const plan = planShot(walk, shots.wish, unit);
  const station = plan.station && words.length(plan.station);

  /** Its digits come back, so that Next puts right an Undo that was not meant. */
  async function undo() {
    const observation = (await shots.undo())?.observation;
    if (!observation) return;
    const isFromHere = observation.kind === 'rod' && observation.setUpId === laser.setUp.id;
    laser.rod.suggest(isFromHere ? describeRod(words, observation.rod) : '');
  }

  return (
    <>
      <RodPad
        laser={laser}
        above={above}
        caption={joinDetails(
          station ? t`Rod reading at ${station}` : t`Rod reading, with no distance`,
          plan.footing === 'here' && t(HERE_NAMES[plan.here]),
          describeLabel(words, plan.fields),
        )}
        onEnter={({ observation }) => shots.save(observation, unit)}
        onUndo={walk.undoable ? () => void undo() : null}
        below={<GrowingProfile {...{ laser, walk, plan }} onPress={() => setSheet('point')} />}
        buttons={<PadButton label={t`Label`} onPress={() => setSheet('point')} />}
        options={(close) => (
          <LineOptions
            onKnownLevel={() => {
              close();
              gate('newRecord', () => setSheet('knownLevel'));
            }}
          />
        )}
      >
        <ShotOutcome {...{ laser, walk, plan }} />
      </RodPad>
      {sheet === 'point' && (
        <NextPointSheet plan={plan} onChange={shots.setWish} onClose={() => setSheet(null)} />
      )}
      {sheet === 'knownLevel' && (
        <KnownLevelSheet
          plan={plan}
          unit={unit}
          onSave={(elevation) => shots.save({ kind: 'elevation', elevation }, unit)}
          onClose={() => setSheet(null)}
        />
      )}
    </>
  );
}

function LineOptions({ onKnownLevel }: { onKnownLevel: () => void }) {
  const { t } = useLingui();
  const { limits, changeLimits } = useDestinationLimits();
  return (
    <>
      <RowCard>
        <Row
          title={t`Enter a known level`}
          detail={t`For this point, in place of a rod reading`}
          onPress={onKnownLevel}
        />
      </RowCard>
      <Section title={t`Limits of this line`}>
        <LimitRows limits={limits} onChange={changeLimits} />
      </Section>
    </>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
