import type { ReactNode } from 'react';

import { Stack } from '@/ui/stack';
import { Text } from '@/ui/text';

interface Props {
  title: string;
  /** Small print below the content. */
  note?: string;
  children: ReactNode;
}

export function Section({ title, note, children }: Props) {
  return (
    <Stack gap="s">
      <Text role="heading" variant="label" tone="muted">
        {title}
      </Text>
      {children}
      {!!note && (
        <Text variant="caption" tone="muted">
          {note}
        </Text>
      )}
    </Stack>
  );
}
