import Check from 'lucide-react-native/icons/check';
import { StyleSheet, View } from 'react-native';

import { Row } from '@/ui/content/row';
import { useTheme } from '@/ui/theme';
import { radius } from '@/ui/tokens';

import { Tappable } from './tappable';

interface Props {
  label: string;
  detail?: string;
  value: boolean;
  onChange: (value: boolean) => void;
  disabled?: boolean;
}

/** The whole row is the switch, because the system's own is too small for a glove. */
export function Toggle({ label, detail, value, onChange, disabled }: Props) {
  const colors = useTheme();

  const track = value ? (
    <View style={[styles.track, styles.on, { backgroundColor: colors.accent }]}>
      <View style={[styles.thumb, { backgroundColor: colors.onFill }]}>
        <Check size={16} strokeWidth={3} color={colors.accent} />
      </View>
    </View>
  ) : (
    <View style={[styles.track, styles.off, { borderColor: colors.muted }]}>
      <View style={[styles.dot, { backgroundColor: colors.muted }]} />
    </View>
  );

  return (
    <Tappable
      role="switch"
      aria-label={label}
      accessibilityHint={detail}
      aria-checked={value}
      disabled={disabled}
      onPress={() => onChange(!value)}
    >
      <Row title={label} detail={detail} trailing={track} />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  track: { width: 52, height: 32, justifyContent: 'center', borderRadius: radius.round },
  on: { alignItems: 'flex-end', padding: 3 },
  off: { borderWidth: 2, padding: 5 },
  thumb: {
    width: 26,
    height: 26,
    borderRadius: radius.round,
    alignItems: 'center',
    justifyContent: 'center',
  },
  dot: { width: 18, height: 18, borderRadius: radius.round },
});
