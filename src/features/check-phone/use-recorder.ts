import { useEffect, useRef, useState } from 'react';

import { useSamples } from '@/common/live/use-samples';
import { sensorFiguresOf } from '@/sensor/calibration/rest';
import { formatRecording } from '@/sensor/recording';
import { isUsable, type Sample } from '@/sensor/sample';

export const RECORDED_MINUTES = 2;

/** Keeps the latest samples just as they came, and gives the sensor's figures once a second. */
export function useRecorder() {
  const seconds = useRef<Sample[][]>([[]]);
  const [figures, setFigures] = useState<ReturnType<typeof sensorFiguresOf> | null>(null);

  useSamples((sample) => seconds.current.at(-1)?.push(sample));

  useEffect(() => {
    const timer = setInterval(() => {
      const latest = seconds.current.at(-1)?.filter(isUsable) ?? [];
      setFigures(latest.length > 1 ? sensorFiguresOf(latest) : null);
      seconds.current = [...seconds.current.slice(-60 * RECORDED_MINUTES), []];
    }, 1000);
    return () => clearInterval(timer);
  }, []);

  return { figures, recording: () => formatRecording(seconds.current.flat()) };
}
