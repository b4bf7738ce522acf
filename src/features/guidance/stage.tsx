import { useLingui } from '@lingui/react/macro';
import { StatusBar } from 'expo-status-bar';
import Pencil from 'lucide-react-native/icons/pencil';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { CalibrationButton } from '@/common/calibration/calibration-badge';
import { CalibrationOffer } from '@/common/calibration/calibration-offer';
import { openCalibration } from '@/common/calibration/use-calibration';
import { useLocalValue } from '@/common/data/use-local-value';
import { LiveGrade, type Room, Upright } from '@/common/live/live-grade';
import { useGlide, useShown } from '@/common/live/use-feed';
import { useInView } from '@/common/live/use-samples';
import { joinDetails } from '@/records/fields/text';
import { settings } from '@/records/local/settings';
import { aimAtLimit, type End } from '@/trade/targets/guidance';
import { isLimit } from '@/trade/targets/target';
import { Button, type ButtonProps } from '@/ui/controls/button';
import { Tappable } from '@/ui/controls/tappable';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { bands, column, radius, space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeRule, describeTarget } from '@/words/targets';

import { adviceOn, describeCrossTarget, describeGreen } from './advice';
import { Bar, Bullseye } from './drawings';
import type { Guide } from './use-guidance';

const FADE_MS = 200;

/** The band of color, and everything on it. */
export function Stage({ guide, onEditTarget }: { guide: Guide; onEditTarget: () => void }) {
  const { top } = useSafeAreaInsets();
  const { shown, guidanceOf, crossTarget } = guide;
  const fill = useGlide(shown, (slope) => bands[guidanceOf(slope).band].fill, FADE_MS);
  const fading = useAnimatedStyle(() => ({ backgroundColor: fill.get() }));
  const Drawing = crossTarget ? Bullseye : Bar;

  return (
    <Animated.View testID="band" style={[styles.stage, { paddingTop: top }, fading]}>
      <EdgeMark guide={guide} end="camera" />
      <View style={styles.content}>
        <Head guide={guide} onEditTarget={onEditTarget} />
        <View style={styles.display}>
          <Upright shown={shown}>
            {(room) => (
              <>
                <Advice guide={guide} room={room} />
                {room.drawing > 0 && <Drawing guide={guide} room={room} />}
              </>
            )}
          </Upright>
        </View>
        <Offer guide={guide} />
      </View>
    </Animated.View>
  );
}

const useBand = ({ shown, guidanceOf }: Guide) =>
  useShown(shown, (slope) => guidanceOf(slope).band);

/** In characters. A longer target, such as one with a cross fall, is set smaller. */
const LONG_TARGET = 24;

function Head({ guide, onEditTarget }: { guide: Guide; onEditTarget: () => void }) {
  const { t } = useLingui();
  const words = useWords();
  const inView = useInView();
  const band = useBand(guide);
  const { ink } = bands[band];
  const target = joinDetails(
    describeTarget(words, guide.target),
    guide.crossTarget && describeCrossTarget(words, guide.crossTarget),
  );

  return (
    <Inline style={styles.head}>
      {inView && <StatusBar style={band === 'amber' ? 'dark' : 'light'} />}
      <Tappable
        size="glove"
        aria-label={t`Target ${target}`}
        onPress={onEditTarget}
        style={styles.shrink}
      >
        <Inline gap="xs" style={[styles.target, { borderColor: ink }]}>
          <Text
            variant={target.length > LONG_TARGET ? 'label' : 'strong'}
            numberOfLines={3}
            maxFontSizeMultiplier={1.1}
            style={[styles.shrink, { color: ink }]}
          >
            {target}
          </Text>
          <Pencil size={16} color={ink} style={styles.pencil} />
        </Inline>
      </Tappable>
      <CalibrationButton shown={guide.shown} color={ink} />
    </Inline>
  );
}

function Advice({ guide, room }: { guide: Guide; room: Room }) {
  const words = useWords();
  const { band, ...lines } = useShown(guide.shown, (slope) => adviceOn(words, slope, guide));
  return <LiveGrade {...lines} color={bands[band].ink} room={room} />;
}

/** In place of a color, calibration. Under a limit, where green starts, and the limit as an aim. */
function Offer({ guide }: { guide: Guide }) {
  const { t } = useLingui();
  const words = useWords();
  const { shown, guidanceOf, target, unit } = guide;
  const [, setTarget] = useLocalValue(settings.guidanceTarget);
  const { ink } = bands[useBand(guide)];
  const { status, green, aim } = useShown(shown, (slope) => ({
    status: guidanceOf(slope).status,
    green: slope?.steady && isLimit(target.rule) ? describeGreen(words, slope, target, unit) : '',
    aim: aimAtLimit(target, slope?.gradePercent ?? 0),
  }));
  if (status !== 'needsLevel' && !isLimit(target.rule)) return null;
  const grade = describeRule(words, aim.rule);

  return (
    <View style={styles.offer}>
      {status === 'needsLevel' ? (
        <CalibrationOffer shown={shown} />
      ) : (
        <Inline>
          {status !== 'needsTrueLevel' && (
            <Text
              variant="strong"
              maxFontSizeMultiplier={1.1}
              style={[styles.green, { color: ink }]}
            >
              {green}
            </Text>
          )}
          <Button label={t`Aim for ${grade}`} size="glove" grow onPress={() => setTarget(aim)} />
          {status === 'needsTrueLevel' && (
            <Button
              label={t`Calibrate`}
              variant="primary"
              size="glove"
              style={styles.grow}
              onPress={openCalibration}
            />
          )}
        </Inline>
      )}
    </View>
  );
}

/** The bar is a side view; this marks the real end of the screen that must move. */
export function EdgeMark({ guide, end }: { guide: Guide; end: End }) {
  const { t } = useLingui();
  const cue = useShown(guide.shown, (slope) => {
    const { band, move } = guide.guidanceOf(slope);
    return move?.edge === end ? { ...bands[band], way: move.way } : null;
  });
  const place = [styles.mark, end === 'charging' && styles.belowButtons];
  if (!cue) return <View testID="edge-mark" style={place} />;

  // The camera end lies on the band, and the charging end on the page.
  const [backgroundColor, color] = end === 'camera' ? [cue.ink, cue.fill] : [cue.fill, cue.ink];
  return (
    <View testID="edge-mark" aria-hidden style={[place, { backgroundColor }]}>
      <Text variant="label" allowFontScaling={false} style={[styles.markWords, { color }]}>
        {cue.way === 'raise' ? t`Raise this end` : t`Lower this end`}
      </Text>
    </View>
  );
}

/** The main action, except while there is no level to work to: then calibrating is. */
export function SaveButton({ guide, ...button }: ButtonProps & { guide: Guide }) {
  const needsLevel = useShown(guide.shown, (slope) => {
    const { status } = guide.guidanceOf(slope);
    return status === 'needsLevel' || status === 'needsTrueLevel';
  });

  return <Button variant={needsLevel ? 'secondary' : 'primary'} size="glove" {...button} />;
}

const styles = StyleSheet.create({
  stage: { flexGrow: 1 },
  content: { ...column, flexGrow: 1, minHeight: 250, paddingHorizontal: space.l },
  display: { flexGrow: 1, minHeight: 132 },
  head: { justifyContent: 'space-between' },
  shrink: { flexShrink: 1 },
  grow: { flexGrow: 1 },
  pencil: { flexShrink: 0 },
  target: {
    minHeight: 44,
    paddingHorizontal: space.s,
    borderWidth: 1,
    borderRadius: radius.control,
  },
  offer: { paddingBottom: space.s },
  green: { flexGrow: 3, flexBasis: 110 },
  mark: { height: 18, alignItems: 'center', justifyContent: 'center' },
  belowButtons: { marginTop: space.xs },
  markWords: { textTransform: 'uppercase', letterSpacing: 1 },
});
