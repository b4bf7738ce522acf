import { useLingui } from '@lingui/react/macro';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import Check from 'lucide-react-native/icons/check';
import Droplet from 'lucide-react-native/icons/droplet';
import Lock from 'lucide-react-native/icons/lock';
import Vibrate from 'lucide-react-native/icons/vibrate';
import { StyleSheet, View } from 'react-native';
import Animated from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';

import { CalibrationButton } from '@/common/calibration/calibration-badge';
import { useLocalValue } from '@/common/data/use-local-value';
import { useGradeFormat, useRunUnit } from '@/common/fields/use-formats';
import type { Shown } from '@/common/live/feed';
import { LiveGrade, type Room, Upright } from '@/common/live/live-grade';
import { PhoneBar, useTiltStyle } from '@/common/live/phone-bar';
import { useShown } from '@/common/live/use-feed';
import { VERDICT_TONES } from '@/common/readings/verdict-tones';
import type { Limits } from '@/records/fields/target';
import { settings } from '@/records/local/settings';
import { isRelative } from '@/sensor/slope';
import { type Aspect, ASPECTS } from '@/trade/targets/verdict';
import { Badge } from '@/ui/content/badge';
import { RowCard } from '@/ui/content/card';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { dimmed, radius, space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeVerdict } from '@/words/targets';

import {
  asShown,
  describeCheck,
  describeLimit,
  describeSlope,
  readable,
  type SurveyView,
} from './wording';

interface Props {
  shown: Shown;
  view: SurveyView;
}

/** Everything that follows the phone, or that shows a held capture in its place. */
export function Display({
  shown,
  isHeld,
  limits,
}: {
  shown: Shown;
  isHeld: boolean;
  limits: Limits;
}) {
  const words = useWords();
  const [showCrossSlope] = useLocalValue(settings.showCrossSlope);
  const view = { format: useGradeFormat(), runUnit: useRunUnit(), limits };
  const aspects = ASPECTS.filter(
    (aspect) => describeLimit(words, limits, aspect) || (showCrossSlope && aspect !== 'running'),
  );

  return (
    <View style={styles.display}>
      <View style={styles.grade}>
        <Upright shown={shown}>
          {(room) => (
            <>
              <Grade {...{ shown, view, room, isHeld }} />
              {room.drawing > 0 && <Ground {...{ shown, view, room }} />}
            </>
          )}
        </Upright>
      </View>
      <RowCard>
        {aspects.map((aspect) => (
          <CheckRow key={aspect} {...{ shown, view, aspect }} />
        ))}
      </RowCard>
      <Inline wrap style={styles.badges}>
        <Steadiness shown={shown} isHeld={isHeld} />
        <CalibrationButton shown={shown} />
      </Inline>
    </View>
  );
}

function Grade({ shown, view, room, isHeld }: Props & { room: Room; isHeld: boolean }) {
  const words = useWords();
  const colors = useTheme();
  const { verdict, ...lines } = useShown(shown, (slope) => ({
    ...describeSlope(words, slope, view),
    color: isHeld ? colors.accent : slope?.steady ? colors.ink : colors.muted,
  }));

  return (
    <LiveGrade
      {...lines}
      headlineColor={verdict ? colors[VERDICT_TONES[verdict]] : undefined}
      room={room}
    />
  );
}

const FLOW = { right: { d: 'M4 16h72M62 7l14 9-14 9' }, left: { d: 'M76 16H4M18 7 4 16l14 9' } };

/** The phone on the ground, from the side, under an arrow for the way water runs. */
function Ground({ shown, view, room }: Props & { room: Room }) {
  const words = useWords();
  const colors = useTheme();
  const drawn = (percent = 0) => asShown(words, percent, view.format);
  const tilt = useTiltStyle(shown, room, (slope) => drawn(slope?.gradePercent));
  const sign = useShown(
    shown,
    (slope) => slope && (isRelative(slope) ? 0 : Math.sign(drawn(slope.gradePercent))),
  );

  const height = Math.min(room.drawing, 0.38 * room.width);
  const runsRight = (sign === -1) !== room.mirrored;

  return (
    <View aria-hidden style={[styles.window, { height }, sign === null && dimmed.disabled]}>
      <Animated.View style={[styles.scene, { height }, tilt]}>
        <View>
          <Svg width={height * 0.8} height={height * 0.42} viewBox="0 -10 80 42">
            {!!sign && (
              <Path
                {...(runsRight ? FLOW.right : FLOW.left)}
                fill="none"
                stroke={colors.accent}
                strokeWidth={4}
                strokeLinecap="round"
                strokeLinejoin="round"
              />
            )}
          </Svg>
        </View>
        <View style={{ minWidth: height * 1.5 }}>
          <PhoneBar
            thickness={Math.max(18, height * 0.22)}
            mirrored={room.mirrored}
            fill={colors.ink}
            ink={colors.onFill}
            blank={sign === null}
          />
        </View>
        <View
          style={[
            styles.earth,
            { height, backgroundColor: colors.well, borderColor: colors.muted },
          ]}
        />
      </Animated.View>
    </View>
  );
}

function Steadiness({ shown, isHeld }: { shown: Shown; isHeld: boolean }) {
  const { t } = useLingui();
  const words = useWords();
  const plusMinus = useShown(shown, (sensed) => {
    const slope = readable(sensed);
    return slope && (slope.steady ? words.plusMinus(slope.plusMinus) : '');
  });

  if (plusMinus === null) return null;
  const look = !plusMinus
    ? ({ label: t`Unsteady`, tone: 'caution', icon: Vibrate } as const)
    : isHeld
      ? ({ label: t`Held ${plusMinus}`, tone: 'accent', icon: Lock } as const)
      : ({ label: t`Steady ${plusMinus}`, tone: 'good', icon: Check } as const);
  return <Badge {...look} maxFontSizeMultiplier={1.1} />;
}

/** With the phone on its back the screen is a plan, so the arrow points where water really runs. */
function CheckRow({ shown, view, aspect }: Props & { aspect: Aspect }) {
  const words = useWords();
  const { accent } = useTheme();
  const { title, detail, bearing, verdict } = useShown(shown, (slope) =>
    describeCheck(words, slope, aspect, view),
  );
  const Icon = bearing === null ? Droplet : ArrowUp;

  return (
    <Inline testID={`${aspect}-check`} style={styles.check}>
      <View style={{ transform: [{ rotate: `${bearing ?? 0}deg` }] }}>
        <Icon size={26} strokeWidth={2.5} color={accent} />
      </View>
      <View style={styles.checkWords}>
        <Inline wrap style={styles.checkHead}>
          <Text variant="strong" style={styles.figure}>
            {title}
          </Text>
          {verdict && (
            <Text variant="label" tone={VERDICT_TONES[verdict]}>
              {describeVerdict(words, verdict)}
            </Text>
          )}
        </Inline>
        {/* It keeps its height when empty, so that the grade above does not jump. */}
        <Text variant="caption" tone="muted">
          {detail || ' '}
        </Text>
      </View>
    </Inline>
  );
}

const styles = StyleSheet.create({
  display: { flexGrow: 1 },
  grade: { flexGrow: 1, minHeight: 132, marginBottom: space.xs },
  badges: { justifyContent: 'center', rowGap: 0 },
  window: {
    overflow: 'hidden',
    borderBottomLeftRadius: radius.card,
    borderBottomRightRadius: radius.card,
  },
  scene: { alignItems: 'center' },
  earth: { width: '130%', borderTopWidth: 3 },
  check: { paddingHorizontal: space.m, paddingVertical: space.xs },
  checkWords: { flex: 1 },
  checkHead: { justifyContent: 'space-between', rowGap: 0 },
  figure: { fontVariant: ['tabular-nums'] },
});
