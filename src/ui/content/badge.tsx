import type { LucideIcon } from 'lucide-react-native';
import { StyleSheet } from 'react-native';

import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { radius, space, type TextColor, tintOf } from '@/ui/tokens';

interface Props {
  label: string;
  tone?: TextColor;
  /** Takes the place of the tone's colour, on one of Guidance's bands. */
  color?: string;
  icon?: LucideIcon;
  maxFontSizeMultiplier?: number;
}

export function Badge({ label, tone = 'muted', color: override, icon: Icon, ...text }: Props) {
  const colors = useTheme();
  const color = override ?? colors[tone];
  // A tint would take a band's contrast below 7:1, so there the badge is an outline.
  const look = override ? { borderColor: color } : { backgroundColor: tintOf(color) };

  return (
    <Inline gap="xs" style={[styles.badge, look]}>
      {Icon && <Icon size={14} strokeWidth={2.5} color={color} />}
      <Text variant="label" {...text} style={[styles.label, { color }]}>
        {label}
      </Text>
    </Inline>
  );
}

const styles = StyleSheet.create({
  badge: {
    maxWidth: '100%',
    borderWidth: 1,
    borderColor: 'transparent',
    borderRadius: radius.card,
    paddingHorizontal: space.s,
    paddingVertical: 2,
  },
  label: { flexShrink: 1 },
});
