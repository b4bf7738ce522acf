import type { LucideIcon } from 'lucide-react-native';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Tappable } from '@/ui/controls/tappable';
import { Inline } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space, type TextColor, touch } from '@/ui/tokens';

interface Props {
  title: string;
  detail?: string;
  icon?: LucideIcon;
  /** Of the title. */
  tone?: TextColor;
  /** At the right. A row that can be pressed has a chevron there unless this is given. */
  trailing?: ReactNode;
  onPress?: () => void;
}

export function Row({ title, detail, icon: Icon, tone, trailing, onPress }: Props) {
  const colors = useTheme();
  const beside = space.xxl * ((Icon ? 1 : 0) + (trailing ? 3 : 1));

  const content = (
    <Inline gap="m" style={styles.row}>
      {Icon && <Icon size={22} color={colors.muted} />}
      <View style={styles.words}>
        <Text variant="strong" tone={tone} beside={beside}>
          {title}
        </Text>
        {!!detail && (
          <Text variant="caption" tone="muted" beside={beside}>
            {detail}
          </Text>
        )}
      </View>
      <Confined>
        {trailing ?? (onPress && <ChevronRight size={20} color={colors.muted} />)}
      </Confined>
    </Inline>
  );

  return onPress ? <Tappable onPress={onPress}>{content}</Tappable> : content;
}

const styles = StyleSheet.create({
  row: { minHeight: touch.glove, paddingHorizontal: space.l, paddingVertical: space.m },
  words: { flex: 1, gap: 2 },
});
