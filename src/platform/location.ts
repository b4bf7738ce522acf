import {
  Accuracy,
  hasServicesEnabledAsync,
  type LocationObject,
  type LocationOptions,
  requestForegroundPermissionsAsync,
  watchPositionAsync,
} from 'expo-location';

import { log } from '@/lib/log';
import { LOCATE_LIMIT_MS, type Location, type LocationAnswer } from '@/services/location';

/** Tells the corners of a crossing apart, so there is no need to wait for better. */
const CLOSE_METERS = 8;
/** Anything rougher comes from a cell tower, and may be of another street. */
const USABLE_METERS = 100;
const FRESH_MS = 5000;

const WATCH: LocationOptions = {
  accuracy: Accuracy.Highest,
  // Android would otherwise send no better fix until the phone had moved 25 m.
  distanceInterval: 0,
  // That dialog asks to share location with Google, and a no to it would fail the request.
  mayShowUserSettingsDialog: false,
};

function betterOf(best: LocationAnswer, { coords, timestamp }: LocationObject): LocationAnswer {
  const { latitude, longitude, accuracy } = coords;
  if (Math.abs(Date.now() - timestamp) > FRESH_MS) {
    return best.kind === 'found' ? best : { kind: 'stale' };
  }
  const toBeat = best.kind === 'found' ? best.position.accuracyMeters : USABLE_METERS;
  // iOS marks an invalid fix with a negative accuracy, and Android an unknown one with 0.
  if (accuracy === null || accuracy <= 0 || accuracy > toBeat) return best;
  return { kind: 'found', position: { latitude, longitude, accuracyMeters: accuracy } };
}

/** A watch, because a single request cannot be stopped and may answer with a remembered fix. */
const watchForFix = (signal?: AbortSignal) =>
  new Promise<LocationAnswer>((resolve, reject) => {
    let best: LocationAnswer = { kind: 'noFix' };
    const onFix = (fix: LocationObject) => {
      best = betterOf(best, fix);
      if (best.kind === 'found' && best.position.accuracyMeters <= CLOSE_METERS) end(best);
    };
    const watching = watchPositionAsync(WATCH, onFix, () => end({ kind: 'unavailable' }));
    const timer = setTimeout(() => end(best), LOCATE_LIMIT_MS);

    function end(answer: LocationAnswer) {
      clearTimeout(timer);
      watching.then((watch) => watch.remove(), reject);
      resolve(answer);
    }

    watching.catch(reject);
    signal?.addEventListener('abort', () => end({ kind: 'noFix' }));
  });

async function locate(signal?: AbortSignal): Promise<LocationAnswer> {
  if (!(await hasServicesEnabledAsync())) return { kind: 'unavailable' };
  const { granted, ios, android } = await requestForegroundPermissionsAsync();
  const isApproximate = ios?.accuracy === 'reduced' || android?.accuracy === 'coarse';
  if (!granted || isApproximate) return { kind: 'refused' };
  return signal?.aborted ? { kind: 'noFix' } : watchForFix(signal);
}

export const createLocation = (): Location => ({
  locate: (signal) =>
    locate(signal).catch((error: unknown) => {
      log.failure('finding the position', error);
      return { kind: 'unavailable' };
    }),
});
