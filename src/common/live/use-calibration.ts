import { useQuery } from '@tanstack/react-query';
import { z } from 'zod';

import { useStore } from '@/common/data/store-provider';
import { useLocalValue } from '@/common/data/use-local-value';
import { useServices } from '@/common/services';
import { type Calibration, calibrationSchema } from '@/records/fields/calibration';
import { localValue } from '@/records/local/local-value';

const UNCALIBRATED: Calibration = {};

/** A system backup carries the database to a new phone, whose errors are different ones. */
export const storedCalibration = localValue(
  'calibration',
  z.object({ phoneId: z.string(), faces: calibrationSchema }).nullable(),
  null,
);

/** This phone's calibration. Saving rejects when the write fails. */
export function useCalibration() {
  const { device } = useServices();
  const store = useStore();
  const [stored] = useLocalValue(storedCalibration);
  const { data: phoneId } = useQuery({
    queryKey: ['phone id'],
    queryFn: () => device.phoneId(),
    gcTime: Infinity,
  });

  const save = async (faces: Calibration) =>
    store.local.set(storedCalibration, { phoneId: await device.phoneId(), faces });

  return [stored && stored.phoneId === phoneId ? stored.faces : UNCALIBRATED, save] as const;
}
