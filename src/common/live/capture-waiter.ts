import { createEmitter } from '@/lib/emitter';
import type { Measurement } from '@/records/types/reading';
import type { Capture } from '@/sensor/inclinometer';

export interface CaptureRequest {
  verb: 'Save' | 'Hold';
  poll: () => Capture;
  onCaptured: (measurement: Measurement) => void;
  onTooSteep: () => void;
}

/** Sees one request at a time through to its measurement, which it delivers exactly once. */
export function createCaptureWaiter() {
  const changes = createEmitter();
  let wait: (CaptureRequest & { unsteadyOnOffer?: boolean }) | null = null;

  function update(next: typeof wait) {
    wait = next;
    changes.emit();
  }

  function settle(request: typeof wait, accept: 'steady' | 'unsteady') {
    if (!request) return;
    const capture = request.poll();
    const unsteadyOnOffer = capture.status === 'unsteady';

    if (capture.status === 'tooSteep') {
      update(null);
      request.onTooSteep();
    } else if (capture.status === 'steady' || capture.status === accept) {
      update(null);
      request.onCaptured(capture.measurement);
    } else if (unsteadyOnOffer !== request.unsteadyOnOffer) {
      update({ ...request, unsteadyOnOffer });
    }
  }

  return {
    begin: (request: CaptureRequest) => settle(request, 'steady'),
    retry: () => settle(wait, 'steady'),
    acceptUnsteady: () => settle(wait, 'unsteady'),
    cancel: () => update(null),
    current: () => wait,
    onChange: changes.subscribe,
  };
}

export type CaptureWaiter = ReturnType<typeof createCaptureWaiter>;
