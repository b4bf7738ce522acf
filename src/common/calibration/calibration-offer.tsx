import { useLingui } from '@lingui/react/macro';

import type { Shown } from '@/common/live/feed';
import { useShown } from '@/common/live/use-feed';
import { useServices } from '@/common/services';
import { log } from '@/lib/log';
import type { StoredCalibration } from '@/records/fields/calibration';
import { offsetOn, withoutZero, withWaiver } from '@/sensor/calibration/calibration';
import { useToast } from '@/ui/containers/toast';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

import { openCalibration, useCalibration } from './use-calibration';

/** For a job that needs a level when the phone has none today: calibrate, or go on without. */
export function CalibrationOffer({ shown }: { shown: Shown }) {
  const { t } = useLingui();
  const words = useWords();
  const { clock } = useServices();
  const toast = useToast();
  const { stored, inForce, save } = useCalibration();
  const face = useShown(shown, shown.face) ?? 'back';
  const { kind } = offsetOn(inForce(), face);
  const isOverTrueLevel = kind === 'referenceZero' && stored[face]?.trueLevel;

  const store = (next: StoredCalibration) =>
    void save(next).catch((error: unknown) => {
      log.failure('saving the calibration', error);
      toast({ message: describeError(words, error) });
    });
  const isLevel = kind === 'trueLevel' || kind === 'knownLevel';
  const without = isOverTrueLevel
    ? { label: t`Back to true level`, onPress: () => store(withoutZero(stored, face)) }
    : {
        label: isLevel ? t`Keep last calibration` : t`Use uncalibrated`,
        onPress: () => store(withWaiver(stored, face, clock.now())),
      };

  return (
    <Inline>
      <Button {...without} size="glove" grow />
      <Button
        label={t`Calibrate`}
        variant="primary"
        size="glove"
        style={{ flexGrow: 1 }}
        onPress={openCalibration}
      />
    </Inline>
  );
}
