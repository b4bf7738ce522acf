import Check from 'lucide-react-native/icons/check';
import Lock from 'lucide-react-native/icons/lock';
import Vibrate from 'lucide-react-native/icons/vibrate';

import type { Feed } from '@/common/live/feed';
import { useShown } from '@/common/live/use-shown';
import { formatPlusMinus } from '@/trade/format-grade';
import { Badge } from '@/ui/badge';

import { readable } from './wording';

function lookOf(doubt: string, held: boolean) {
  if (doubt === 'unsteady') return { label: 'Unsteady', tone: 'caution', icon: Vibrate } as const;
  if (held) return { label: `Held ${doubt}`, tone: 'accent', icon: Lock } as const;
  return { label: `Steady ${doubt}`, tone: 'good', icon: Check } as const;
}

export function SteadinessBadge({ feed, held }: { feed: Feed; held: boolean }) {
  const doubt = useShown(feed, (shown) => {
    const slope = readable(shown);
    return slope && (slope.steady ? formatPlusMinus(slope.plusMinus ?? 0) : 'unsteady');
  });

  if (!doubt) return null;
  return <Badge {...lookOf(doubt, held)} maxFontSizeMultiplier={1.2} />;
}
