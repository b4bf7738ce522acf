import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, G, Path, Rect, Text as SvgText } from 'react-native-svg';

import type { TurnProblem } from '@/sensor/calibration/end-for-end';
import { Card } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { ProgressBar } from '@/ui/content/progress';
import { Button } from '@/ui/controls/button';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { fonts, radius, touch } from '@/ui/tokens';

import type { EndForEndSteps } from './use-end-for-end';

const PROBLEMS: Record<TurnProblem, [title: MessageDescriptor, remedy: MessageDescriptor]> = {
  moved: [msg`Hold the phone still`, msg`Rest it away from running equipment, and let go of it.`],
  tooSteep: [
    msg`The surface is steeper than 15°`,
    msg`Lay the phone on something closer to level.`,
  ],
  screenDown: [msg`The phone is face down`, msg`Lay it on its back or on a long edge.`],
  interrupted: [msg`The motion sensor stopped`, msg`Keep the app open, and try again.`],
  flipped: [
    msg`The phone was flipped over`,
    msg`Keep the same side down, and spin it like a compass needle.`,
  ],
  partlyTurned: [
    msg`The phone is not fully turned`,
    msg`Line it up exactly as it lay before, with the ends swapped.`,
  ],
  lifted: [
    msg`The phone was lifted or moved`,
    msg`Put it back on the first spot, with the ends swapped.`,
  ],
  otherSlope: [
    msg`The phone is on a different slope`,
    msg`Put it back on the first spot, with the ends swapped.`,
  ],
};

/** What to do for the next reading, and why. */
export function StepCard({ steps, purpose }: { steps: EndForEndSteps; purpose: string }) {
  const { t } = useLingui();
  const turned = steps.first !== null;
  const [title, remedy] = steps.problem ? PROBLEMS[steps.problem] : [];

  return (
    <>
      {title && remedy && <Notice tone="danger" title={t(title)} message={t(remedy)} />}
      <Card>
        <Text role="heading" variant="heading">
          {turned ? t`Turn it end for end` : t`Lay the phone down`}
        </Text>
        <StepDrawing turned={turned} />
        <Text>
          {turned
            ? t`Spin it half a turn on the same spot, without lifting it, and let go.`
            : t`Rest it on a firm, clean surface the way you measure: on its back or on a long edge.`}
        </Text>
        <Text variant="caption" tone="muted">
          {purpose}
        </Text>
      </Card>
    </>
  );
}

const CORNER_MARKS = { d: 'M-82-26v-14h14M82-26v-14h-14M-82 26v14h14M82 26v14h-14' };
const TURN_ARROW = { d: 'M102-34a76 76 0 0 1 0 68m-3-14 3 14 13-6' };

/** The phone from above, between pencil marks at its corners. */
function StepDrawing({ turned }: { turned: boolean }) {
  const { t } = useLingui();
  const colors = useTheme();
  const cameraSide = turned ? -1 : 1;
  const label = turned
    ? t`The phone spun half a turn, between the same marks`
    : t`The phone lying flat, with a mark at each corner`;

  return (
    <View
      accessible
      role="img"
      aria-label={label}
      style={{ backgroundColor: colors.well, borderRadius: radius.control }}
    >
      <Svg width="100%" height={112} viewBox="-140 -56 280 112">
        <G fill="none" strokeLinecap="round" strokeLinejoin="round">
          <Path {...CORNER_MARKS} stroke={colors.muted} strokeWidth={2} />
          {turned && (
            <G stroke={colors.accent} strokeWidth={4}>
              <Path {...TURN_ARROW} />
              <Path {...TURN_ARROW} transform="rotate(180)" />
            </G>
          )}
        </G>
        <Rect
          transform="translate(-74 -32)"
          width={148}
          height={64}
          rx={13}
          fill={colors.card}
          stroke={colors.ink}
          strokeWidth={4}
        />
        <Circle cx={62 * cameraSide} r={4.5} fill={colors.ink} />
        <SvgText
          transform={`translate(${26 * cameraSide} 4.5)`}
          fill={colors.ink}
          fontFamily={fonts.strong}
          fontSize={13}
          textAnchor="middle"
        >
          {t({ message: 'Camera', context: 'end of the phone' })}
        </SvgText>
      </Svg>
    </View>
  );
}

interface FooterProps {
  steps: EndForEndSteps;
  /** The label of the button that begins a reading, for when it will not begin by itself. */
  action: string | null;
  /** Other buttons, to its left. */
  children?: ReactNode;
}

/** Shows the reading or the turn that is under way, or else the button that begins the next. */
export function StepFooter({ steps, action, children }: FooterProps) {
  const { t } = useLingui();
  const { progress, turned } = steps;
  if (steps.sensorMissing) return null;
  const measuring = progress !== null && (
    <ProgressBar label={t`Measuring. Hands off the phone.`} fraction={progress} />
  );

  if (measuring && turned === null) {
    return (
      <>
        {/* Cancel is kept off the spot that was just tapped, so that a double tap does no harm. */}
        <Button label={t`Cancel`} onPress={steps.cancel} />
        <Stack style={styles.progress}>{measuring}</Stack>
      </>
    );
  }

  return (
    <>
      {turned !== null &&
        (measuring || <ProgressBar label={t`Spin it half a turn`} fraction={turned} />)}
      <Inline wrap>
        {children}
        {action !== null && turned === null && (
          <Button label={action} variant="primary" grow onPress={steps.begin} />
        )}
      </Inline>
    </>
  );
}

const styles = StyleSheet.create({
  progress: { minHeight: touch.usual, justifyContent: 'center' },
});
