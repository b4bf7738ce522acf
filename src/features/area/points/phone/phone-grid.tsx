import { useLingui } from '@lingui/react/macro';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import { useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { openCalibration } from '@/common/calibration/use-calibration';
import { centered } from '@/common/laser/keypad-form';
import { PadButton } from '@/common/laser/rod-pad';
import { SensorMissing } from '@/common/live/sensor-missing';
import { useShown } from '@/common/live/use-feed';
import { modeControls, ModeScreen } from '@/common/saving/mode-screen';
import type { Study } from '@/trade/surface/area/study';
import { type Grid, nearestNode } from '@/trade/surface/survey/grid';
import { useDialog } from '@/ui/containers/dialog';
import { Screen } from '@/ui/containers/screen';
import { Sheet } from '@/ui/containers/sheet';
import { Badge } from '@/ui/content/badge';
import { Notice } from '@/ui/content/notice';
import { Button, type ButtonProps } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { areaFigures } from '@/words/area/figures';
import { describeNode } from '@/words/area/places';

import { Plan } from '../../plan';
import { planHeightIn, PointRows, SeeAreaButton, WalkScreen } from '../parts';
import { type PhoneWalk, usePhoneGrid } from './use-phone-grid';
import { DISAGREES, HITCHES, STAGES } from './wording';

/** In points: the words, the buttons and the plan's key. */
const CONTROLS_HEIGHT = 420;

interface Props {
  study: Study;
  phone: PhoneWalk;
}

function LiveSlopes({ phone: { feed, saver } }: Pick<Props, 'phone'>) {
  const slopes = useShown(feed, (slope) => (slope?.face === 'back' ? saver.describe(slope) : ' '));
  return (
    <Text testID="live-grade" tone="muted" style={centered}>
      {slopes}
    </Text>
  );
}

function WhatToDo({ phone }: Pick<Props, 'phone'>) {
  const { t } = useLingui();
  const dialog = useDialog();
  const { stage, hitch, awaiting, walk } = phone;

  /** The node that it is checked on may itself have been misread. */
  async function overrule() {
    const isSure = await dialog.confirm({
      title: t`Does the camera end point toward the far edge?`,
      message: t`If it does not, the surface will be wrong.`,
      action: t`It points that way`,
    });
    if (isSure) phone.trustHeading();
  }

  if (hitch) {
    const { title, message } = HITCHES[hitch];
    const onPress = stage === 'check' ? () => void overrule() : phone.doubtHeading;
    const action =
      hitch === 'turned' || hitch === 'elsewhere'
        ? { label: t`It is not turned`, onPress }
        : undefined;
    return <Notice tone="caution" title={t(title)} message={t(message)} action={action} />;
  }
  if (awaiting === 'tap') {
    const message = t`If it is the right node, tap Pause and then Resume.`;
    return <Notice tone="caution" title={t`This spot shakes`} message={message} />;
  }
  if (awaiting && stage === 'walk') {
    return (
      <Notice
        title={
          awaiting === 'move' ? t`Move it to the ringed node` : t`Saves once the phone lies still`
        }
        message={t`Keep the camera end toward the far edge, whichever way you walk.`}
      />
    );
  }
  const isAsked = stage === 'retake' && !walk.node;
  const { title, message } = isAsked ? DISAGREES : STAGES[stage];
  return <Notice tone={isAsked ? 'caution' : 'ink'} title={t(title)} message={t(message)} />;
}

function MainButton({ study, phone: { stage, saver, walk, awaiting, trustHeading } }: Props) {
  const { t } = useLingui();
  if (stage === 'done') return <SeeAreaButton area={study.area} />;
  const start = walk.doneCount > 0 ? t`Resume` : t`Start`;
  const buttons: Record<typeof stage, ButtonProps> = {
    calibrate: { label: t`Calibrate`, onPress: openCalibration },
    check: { label: t`Check here`, ...saver.buttonProps('read') },
    vouch: { label: t`It points that way`, onPress: trustHeading },
    retake: { label: t`Take it here`, ...saver.buttonProps('point') },
    walk: { label: awaiting ? t`Pause` : start, onPress: () => saver.setHandsFree(!awaiting) },
  };
  return <Button variant={awaiting ? 'selected' : 'primary'} size="glove" {...buttons[stage]} />;
}

function Reliability({ study: { ground, terrain }, phone: { walk } }: Props) {
  const { t } = useLingui();
  const plusMinus = areaFigures(useWords(), ground).plusMinus(ground.plusMinus);
  return (
    <>
      {terrain && (
        <Text variant="caption" tone="muted" style={centered}>
          {t`Heights are good to ± ${plusMinus} from end to end. A step at a joint does not show.`}
        </Text>
      )}
      {ground.disagreeing && walk.next && (
        <Text variant="caption" tone="caution" style={centered}>
          {t`One reading disagrees with its neighbors. You will be asked for it again at the end.`}
        </Text>
      )}
    </>
  );
}

export function PhoneGrid({ study, grid }: { study: Study; grid: Grid }) {
  const { t } = useLingui();
  const words = useWords();
  const phone = usePhoneGrid(study, grid);
  const [showsOptions, setShowsOptions] = useState(false);
  const closeOptions = () => setShowsOptions(false);
  const { area } = study;
  const { walk, target, awaiting } = phone;
  if (phone.sensorMissing)
    return (
      <Screen back>
        <SensorMissing />
      </Screen>
    );

  const footer = (
    <View style={[modeControls, styles.footer]}>
      {phone.stage !== 'calibrate' && (
        <Inline gap="xs">
          {walk.undo && <PadButton label={t`Undo`} onPress={walk.undo} />}
          {phone.stage === 'walk' && <PadButton label={t`Skip`} onPress={walk.skip} />}
          {walk.node && !walk.isOnWalk && (
            <PadButton label={t`Cancel`} onPress={() => walk.choose(null)} />
          )}
          <PadButton label={t`Options`} onPress={() => setShowsOptions(true)} />
        </Inline>
      )}
      <MainButton study={study} phone={phone} />
    </View>
  );

  return (
    <WalkScreen area={area} walk={walk}>
      {(height) => (
        <ModeScreen saver={phone.saver} footer={footer}>
          <ScrollView tabIndex={0} contentContainerStyle={modeControls}>
            {target && phone.stage !== 'calibrate' && (
              <View>
                <Text testID="node" variant="heading" style={centered}>
                  {describeNode(words, area, target)}
                </Text>
                <LiveSlopes phone={phone} />
              </View>
            )}
            <WhatToDo phone={phone} />
            <Inline style={styles.middle}>
              <Badge icon={ArrowUp} tone="ink" label={t`Far edge`} />
            </Inline>
            <Plan
              site={study}
              view={{ shows: 'levels' }}
              target={target}
              mostHeight={planHeightIn(height - CONTROLS_HEIGHT)}
              // A hand that picks the phone up must not choose a node.
              onTap={awaiting ? undefined : (place) => walk.choose(nearestNode(grid, place))}
            />
            <Reliability study={study} phone={phone} />
          </ScrollView>
          {showsOptions && (
            <Sheet title={t`Options`} onClose={closeOptions}>
              <PointRows area={area} walk={walk} onLeave={closeOptions} />
            </Sheet>
          )}
        </ModeScreen>
      )}
    </WalkScreen>
  );
}

const styles = StyleSheet.create({
  footer: { paddingBottom: space.s },
  middle: { justifyContent: 'center' },
});
