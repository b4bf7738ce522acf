import type { LucideIcon } from 'lucide-react-native';

import { useTheme } from '@/ui/theme';
import type { TextColor } from '@/ui/tokens';

import { Tappable, type TappableProps } from './tappable';

interface Props extends Omit<TappableProps, 'children'> {
  label: string;
  icon: LucideIcon;
  tone?: TextColor;
}

export function IconButton({ label, icon: Icon, tone = 'accent', style, ...props }: Props) {
  const colors = useTheme();
  return (
    <Tappable aria-label={label} {...props} style={[{ alignItems: 'center' }, style]}>
      <Icon size={24} color={colors[tone]} />
    </Tappable>
  );
}
