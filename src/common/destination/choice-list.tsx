import Check from 'lucide-react-native/icons/check';
import { View } from 'react-native';

import { Button } from '@/ui/button';
import { RowCard } from '@/ui/card';
import { Row } from '@/ui/row';
import { Tappable } from '@/ui/tappable';
import { useTheme } from '@/ui/theme';

interface Props {
  label: string;
  choices: readonly { id: string; title: string; detail: string }[];
  currentId: string | undefined;
  onPick: (id: string) => void;
  /** Given while there are more choices than these. */
  onMore?: () => void;
}

export function ChoiceList({ label, choices, currentId, onPick, onMore }: Props) {
  const { accent } = useTheme();
  if (choices.length === 0) return null;

  return (
    <>
      <View role="radiogroup" aria-label={label}>
        <RowCard>
          {choices.map(({ id, ...words }) => (
            <Tappable
              key={id}
              role="radio"
              aria-checked={id === currentId}
              onPress={() => onPick(id)}
            >
              <Row {...words} trailing={id === currentId && <Check size={22} color={accent} />} />
            </Tappable>
          ))}
        </RowCard>
      </View>
      {onMore && <Button label="Show more" variant="link" onPress={onMore} />}
    </>
  );
}
