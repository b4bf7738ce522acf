import { RepeatNextButton } from '@/common/destination/repeat-next-button';
import type { Feed } from '@/common/live/feed';
import { HandsFreeChip, type HandsFreeRule } from '@/common/live/hands-free-chip';
import { useAnnounce } from '@/common/live/use-announce';
import type { CaptureControl } from '@/common/live/use-capture';
import { useGate } from '@/common/purchase/gate';
import { useServices } from '@/common/services';
import type { Limits } from '@/records/fields/target';
import type { Measurement } from '@/records/types/reading';
import { Button } from '@/ui/button';
import { Inline } from '@/ui/stack';

import { useNextPoint } from './use-next-point';

interface Props {
  feed: Feed;
  capture: CaptureControl;
  limits: Limits;
  handsFree: HandsFreeRule;
  onSaved?: () => void;
}

/** The two ways to go on along a line. They appear once there is a line to go on with. */
export function PointButtons({ feed, capture, limits, handsFree, onSaved }: Props) {
  const { tones } = useServices();
  const gate = useGate();
  const announce = useAnnounce();
  const nextPoint = useNextPoint();
  if (nextPoint.completed) return <RepeatNextButton completed={nextPoint.completed} />;
  if (!nextPoint.label) return null;

  async function save(measurement: Measurement, { chime = false } = {}) {
    if (!(await nextPoint.save({ measurement, limits }))) return;
    if (chime) tones.chime();
    announce(measurement);
    onSaved?.();
  }

  return (
    <Inline>
      <Button
        label={nextPoint.label}
        disabled={nextPoint.isBusy}
        size="glove"
        grow
        {...capture.buttonProps('Save', (measurement) => void save(measurement))}
      />
      <HandsFreeChip
        feed={feed}
        rule={handsFree}
        saving={nextPoint.isBusy}
        onMeasured={(measurement) =>
          gate('newRecord', () => void save(measurement, { chime: true }))
        }
      />
    </Inline>
  );
}
