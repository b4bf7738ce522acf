import { useEffect, useRef, useState } from 'react';

import { useGate } from '@/common/purchase/gate';
import type { Measurement } from '@/records/types/reading';
import { useIsCovered } from '@/ui/overlay';
import { useToast } from '@/ui/toast';

import { type CaptureRequest, createCaptureWaiter } from './capture-waiter';
import type { Feed } from './feed';
import { useInView } from './use-in-view';

/** Takes the held measurement, or that from before the finger landed, or the next steady one. */
export function useCapture(feed: Feed, held: Measurement | null = null) {
  const gate = useGate();
  const toast = useToast();
  const inView = useInView();
  const covered = useIsCovered();
  const [waiter] = useState(createCaptureWaiter);
  const touchDown = useRef<CaptureRequest['poll']>(null);

  useEffect(() => feed.onSample(waiter.retry), [feed, waiter]);
  // Once the user has turned to something else, the next steady spot could be anywhere.
  useEffect(() => {
    if (!inView || covered) waiter.cancel();
  }, [covered, inView, waiter]);

  const beginCapture = (): CaptureRequest['poll'] =>
    held ? () => ({ status: 'steady', measurement: held }) : feed.beginCapture();

  const onTooSteep = () => toast({ message: 'Too steep to measure' });

  const buttonProps = (verb: CaptureRequest['verb'], onCaptured: CaptureRequest['onCaptured']) => ({
    onPressIn() {
      touchDown.current = beginCapture();
    },
    // A press that completes comes in this same turn. One that slid off must leave nothing behind.
    onPressOut: () => void setTimeout(() => (touchDown.current = null)),
    onPress() {
      // A screen reader presses with no touch-down.
      const poll = touchDown.current ?? beginCapture();
      touchDown.current = null;
      const begin = () => waiter.begin({ verb, poll, onCaptured, onTooSteep });
      if (verb === 'Save') gate('newRecord', begin);
      else begin();
    },
  });

  return { waiter, buttonProps };
}

export type CaptureControl = ReturnType<typeof useCapture>;
