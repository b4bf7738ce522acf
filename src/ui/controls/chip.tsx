import { Button, type ButtonProps } from './button';

interface Props extends Omit<ButtonProps, 'variant' | 'role'> {
  selected: boolean;
  /** `radio` is one of several, `checkbox` any of several, and `switch` stands alone. */
  role?: 'radio' | 'checkbox' | 'switch';
}

export function Chip({ selected, role = 'radio', ...props }: Props) {
  return (
    <Button
      {...props}
      role={role}
      aria-checked={selected}
      variant={selected ? 'selected' : 'secondary'}
    />
  );
}
