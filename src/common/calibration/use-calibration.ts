import { useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { z } from 'zod';

import { useStore } from '@/common/data/store-provider';
import { useLocalValue } from '@/common/data/use-local-value';
import { useServices } from '@/common/services';
import { calibrationSchema, type StoredCalibration } from '@/records/fields/calibration';
import { localValue } from '@/records/local/local-value';
import { calibrationOn, isWaived } from '@/sensor/calibration/calibration';

const UNCALIBRATED: StoredCalibration = {};

/** A system backup carries the database to a new phone, whose errors are different ones. */
export const storedCalibration = localValue(
  'calibration',
  z.object({ phoneId: z.string(), faces: calibrationSchema }).nullable(),
  null,
);

/** From any job. Done, or Back, returns to it as it was left. */
export const openCalibration = () => router.navigate('/calibration');

/** This phone's calibration. What depends on the day is asked for afresh, so it never goes stale. */
export function useCalibration() {
  const { clock, device } = useServices();
  const store = useStore();
  const [value] = useLocalValue(storedCalibration);
  const { data: phoneId } = useQuery({
    queryKey: ['phoneId'],
    queryFn: () => device.phoneId(),
    gcTime: Infinity,
  });
  const stored = value && value.phoneId === phoneId ? value.faces : UNCALIBRATED;
  const today = () => ({ now: clock.now(), utcOffsetMinutes: clock.utcOffsetMinutes() });

  return {
    stored,
    inForce: () => calibrationOn(stored, today()),
    isWaived: () => isWaived(stored, today()),
    /** Rejects when the write fails. */
    save: async (faces: StoredCalibration) =>
      store.local.set(storedCalibration, { phoneId: await device.phoneId(), faces }),
  };
}
