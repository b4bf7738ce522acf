import { useEffect, useState } from 'react';
import { View, type ViewProps } from 'react-native';

const DOUBLE_TAP_MS = 350;

/**
 * Takes no touch for a moment after `showing` changes. One step's button gives way to the next's,
 * which the second half of a double tap would otherwise answer unread.
 */
export function TapGuard({ showing, ...props }: ViewProps & { showing: string }) {
  const [seen, setSeen] = useState<string>();
  useEffect(() => {
    const timer = setTimeout(() => setSeen(showing), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [showing]);

  return <View {...props} pointerEvents={seen === showing ? 'auto' : 'none'} />;
}
