import { useLingui } from '@lingui/react/macro';
import Settings2 from 'lucide-react-native/icons/settings-2';
import { Fragment, type ReactNode, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useLocalValue } from '@/common/data/use-local-value';
import { DestinationCard } from '@/common/destination/destination-card';
import { FirstUse } from '@/common/live/first-use';
import { SensorMissing } from '@/common/live/sensor-missing';
import { useFeed } from '@/common/live/use-feed';
import { NextPointButton, useLineSaver } from '@/common/saving/line-saver';
import {
  HandsFreeStatus,
  modeControls,
  ModeScreen,
  StackedButton,
} from '@/common/saving/mode-screen';
import { surveyInstrument } from '@/records/local/laser';
import { Button } from '@/ui/controls/button';
import { HelpButton } from '@/ui/controls/help-button';
import { Segmented } from '@/ui/controls/segmented';
import { Inline } from '@/ui/stack';
import { space } from '@/ui/tokens';

import { Display } from './display';
import { LaserSurvey } from './laser/laser-survey';
import { SurveyOptions } from './options-sheet';
import { PipeButton } from './pipe-button';

/** In points, above the tabs. On a shorter screen the grade comes first, or a toast or a question would cover it. */
const SHORT_SCREEN = 640;

export function SurveyScreen() {
  const { t } = useLingui();
  const [instrument, setInstrument] = useLocalValue(surveyInstrument);
  const Survey = instrument === 'laser' ? LaserSurvey : PhoneSurvey;
  const options = [
    { value: 'phone', label: t`Phone` },
    { value: 'laser', label: t`Laser` },
  ] as const;

  return (
    <Survey
      instrumentSwitch={
        <Inline gap="xs">
          <View style={styles.instruments}>
            <Segmented
              label={t`Measure with`}
              size="glove"
              options={options}
              value={instrument}
              onChange={setInstrument}
            />
          </View>
          <PipeButton isLaser={instrument === 'laser'} />
          <HelpButton topic={instrument === 'laser' ? 'laser' : 'survey'} />
        </Inline>
      }
    />
  );
}

function PhoneSurvey({ instrumentSwitch }: { instrumentSwitch: ReactNode }) {
  const { t } = useLingui();
  const { top } = useSafeAreaInsets();
  const [isShort, setShort] = useState(false);
  const { feed, sensorMissing } = useFeed();
  const saver = useLineSaver(feed);
  const [showsOptions, setShowsOptions] = useState(false);
  const { isHeld, limits } = saver;
  const measures = isHeld || !sensorMissing;
  const hold = saver.buttonProps('hold');

  // With a key it moves whole, and keeps a sheet that it has open, when the window is resized.
  const head = (
    <Fragment key="head">
      <DestinationCard />
      {instrumentSwitch}
    </Fragment>
  );
  const footer = (
    <View style={[modeControls, styles.footer]}>
      <HandsFreeStatus saver={saver} />
      {measures && <NextPointButton saver={saver} />}
      <Inline>
        <StackedButton label={t`Options`} icon={Settings2} onPress={() => setShowsOptions(true)} />
        {measures && (
          <Button
            size="glove"
            style={styles.hold}
            {...(isHeld
              ? {
                  label: t`Release`,
                  'aria-label': t`Release hold`,
                  variant: 'selected',
                  disabled: hold.disabled,
                  onPress: () => saver.send({ type: 'release' }),
                }
              : { label: t`Hold`, ...hold })}
          />
        )}
        <Button
          variant="primary"
          size="glove"
          style={styles.save}
          {...(measures
            ? { label: t`Save reading`, ...saver.buttonProps('form') }
            : { label: t`Type a reading`, onPress: saver.openTyped })}
        />
      </Inline>
    </View>
  );

  return (
    <ModeScreen
      saver={saver}
      footer={footer}
      onHeight={(height) => setShort(height < SHORT_SCREEN)}
    >
      <ScrollView style={{ marginTop: top }} contentContainerStyle={[modeControls, styles.content]}>
        {!isShort && head}
        {measures ? (
          <Display shown={saver.shown} isHeld={isHeld} limits={limits} />
        ) : (
          <SensorMissing />
        )}
        {isShort && head}
        {measures && <FirstUse offersCalibration />}
      </ScrollView>
      {showsOptions && (
        <SurveyOptions
          saver={saver}
          measures={!sensorMissing}
          onClose={() => setShowsOptions(false)}
        />
      )}
      {saver.sheet}
    </ModeScreen>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1 },
  instruments: { flex: 1 },
  footer: { paddingBottom: space.s },
  // As wide for Hold as for Release, so that nothing moves under a double tap.
  hold: { flexGrow: 1, flexBasis: 96, paddingHorizontal: space.xs },
  save: { flexGrow: 3, flexBasis: 96, paddingHorizontal: space.xs },
});
