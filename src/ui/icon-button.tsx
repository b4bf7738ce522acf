import type { LucideIcon } from 'lucide-react-native';

import { Tappable, type TappableProps } from './tappable';
import { useTheme } from './theme';
import type { TextColor } from './tokens';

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
