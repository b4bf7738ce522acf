import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { ToastPlace } from '@/ui/containers/toast';
import { Card } from '@/ui/content/card';
import { Button } from '@/ui/controls/button';
import { Chip } from '@/ui/controls/chip';
import { Tappable, type TappableProps } from '@/ui/controls/tappable';
import { Inline } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { column, radius, space } from '@/ui/tokens';

import type { Awaiting } from './hands-free';
import type { DoubtedCapture } from './save-machine';
import { type Saver, useSaveState } from './use-saver';

interface Props {
  saver: Saver;
  /** Stays under the thumb. */
  footer: ReactNode;
  onHeight?: (height: number) => void;
  children: ReactNode;
}

/** A measuring screen, which gives its whole height to the grade and has no title. */
export function ModeScreen({ saver, footer, onHeight, children }: Props) {
  return (
    <View
      style={[styles.fill, { backgroundColor: useTheme().ground }]}
      // A hidden tab has no size.
      onLayout={({ nativeEvent: { layout } }) => layout.height > 0 && onHeight?.(layout.height)}
    >
      <Confined>
        <View style={styles.fill}>
          {children}
          <ToastPlace floats />
          <WaitCard saver={saver} />
        </View>
        {footer}
      </Confined>
    </View>
  );
}

/** The margins and spacing of a block of controls. */
export const modeControls = {
  ...column,
  gap: space.s,
  paddingHorizontal: space.l,
  paddingTop: space.s,
};

const DOUBTS: Record<DoubtedCapture['doubt'], MessageDescriptor> = {
  unsteady: msg`The phone is still moving`,
  onEdge: msg`This reading is right on the edge`,
  sameSpot: msg`This spot is already saved`,
};

/** Floats at the foot of its parent, so that no button moves under the finger. */
function WaitCard({ saver }: { saver: Saver }) {
  const { t } = useLingui();
  const colors = useTheme();
  const wait = useSaveState(saver, (state) => state.wait);
  if (!wait) return null;
  const { offer } = wait;
  const isHold = wait.request === 'hold';
  const actions = {
    unsteady: isHold ? t`Hold as unsteady` : t`Save as unsteady`,
    onEdge: isHold ? t`Hold this` : t`Save this`,
    sameSpot: t`Save it again`,
  };

  return (
    <View style={styles.waitPlace}>
      <Card style={[styles.wait, { borderColor: colors.caution }]}>
        <Inline gap="m">
          {offer?.doubt !== 'sameSpot' && <ActivityIndicator aria-hidden color={colors.caution} />}
          <View style={styles.fill}>
            <Text role="alert" variant="strong">
              {offer ? t(DOUBTS[offer.doubt]) : t`Waiting for a steady reading`}
            </Text>
            {offer && <Text tone="muted">{saver.describe(offer.capture)}</Text>}
          </View>
        </Inline>
        <Inline>
          <Button
            label={t`Cancel`}
            size="glove"
            grow
            onPress={() => saver.send({ type: 'cancel' })}
          />
          {offer && (
            <Button
              label={wait.request === 'read' ? t`Use this` : actions[offer.doubt]}
              variant="selected"
              size="glove"
              grow
              onPress={() => saver.send({ type: 'accept' })}
            />
          )}
        </Inline>
      </Card>
    </View>
  );
}

const AWAITED: Record<Awaiting, MessageDescriptor> = {
  move: msg`Lift the phone and set it on the next point`,
  rest: msg`Saves once the phone lies still`,
  ready: msg`Saves once this is green`,
  tap: msg`This spot shakes, so save it yourself`,
  release: msg`Release the hold to go on`,
};

/** While hands-free is on, says what it is waiting for, and turns it off. */
export function HandsFreeStatus({ saver }: { saver: Saver }) {
  const { t } = useLingui();
  const awaiting = useSaveState(saver, (state) => state.handsFree?.awaiting);
  if (!awaiting) return null;

  return (
    <Inline>
      <Chip
        role="switch"
        label={t`Hands-free`}
        size="glove"
        selected
        onPress={() => saver.setHandsFree(false)}
      />
      <Text
        aria-live="polite"
        variant="label"
        numberOfLines={3}
        maxFontSizeMultiplier={1.1}
        style={styles.fill}
      >
        {t(AWAITED[awaiting])}
      </Text>
    </Inline>
  );
}

interface StackedProps extends Pick<TappableProps, 'aria-label' | 'onPress' | 'style'> {
  label: string;
  icon: LucideIcon;
}

/** An icon over a short word, to fit at the end of a row that is already full. */
export function StackedButton({ label, icon: Icon, style, ...props }: StackedProps) {
  const colors = useTheme();

  return (
    <Tappable
      size="glove"
      {...props}
      style={[styles.stacked, { backgroundColor: colors.card, borderColor: colors.line }, style]}
    >
      <Icon size={20} color={colors.ink} />
      <Text variant="label" style={styles.stackedLabel}>
        {label}
      </Text>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  waitPlace: { ...column, position: 'absolute', bottom: 0, paddingHorizontal: space.s },
  wait: { borderWidth: 2, padding: space.m },
  stacked: {
    alignItems: 'center',
    paddingHorizontal: space.xs,
    borderWidth: 1,
    borderRadius: radius.control,
  },
  stackedLabel: { fontSize: 13, textAlign: 'center' },
});
