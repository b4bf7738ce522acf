import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useEffect, useLayoutEffect, useRef, useState, useSyncExternalStore } from 'react';

import { useLocalValue } from '@/common/data/use-local-value';
import { useGradeFormat } from '@/common/fields/use-formats';
import type { Feed, Shown, Sight } from '@/common/live/feed';
import { useInView } from '@/common/live/use-samples';
import { useGate } from '@/common/purchase/gate';
import { useServices } from '@/common/services';
import { createEmitter } from '@/lib/emitter';
import { log } from '@/lib/log';
import { settings } from '@/records/local/settings';
import type { Slope } from '@/sensor/slope';
import { useDialog } from '@/ui/containers/dialog';
import { useIsCovered } from '@/ui/containers/overlay';
import { useToast } from '@/ui/containers/toast';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';
import { spokenSlope } from '@/words/live';

import {
  IDLE,
  type Moment,
  type Refusal,
  type Request,
  type Save,
  type SaveEvent,
  type SaveState,
  step,
  type Task,
} from './save-machine';

const BOUNCE_SECONDS = 0.5;

const REFUSALS: Record<Refusal, MessageDescriptor> = {
  noSamples: msg`Nothing was measured: the sensor is not answering`,
  moved: msg`Nothing was measured: the phone was picked up`,
  otherPlace: msg`Nothing was saved: where it goes has just changed`,
  tooSteep: msg`Too steep to measure`,
};

export interface SaveJob extends Task {
  /** A slope and its verdict in a few words, for a capture that the user is asked about. */
  describe: (slope: Slope) => string;
  /**
   * True once the capture is in `save.place`, and false if the user backed out. A rejection is shown.
   * Call `undone` if the save is later taken back, so that the spot can be measured again.
   */
  save: (save: Save, undone: () => void) => Promise<boolean>;
}

interface Surroundings {
  moment: () => Moment;
  react: (before: SaveState, after: SaveState) => void;
}

/** The machine's state lives outside React, since every showing of the grade moves it on. */
function createRunner() {
  const changes = createEmitter();
  let state = IDLE;
  let surroundings: Surroundings | undefined;

  return {
    state: () => state,
    onChange: changes.subscribe,
    surround: (latest: Surroundings) => void (surroundings = latest),
    send: (event: SaveEvent) => {
      if (!surroundings) return;
      const before = state;
      state = step(before, event, surroundings.moment());
      if (state === before) return;
      surroundings.react(before, state);
      changes.emit();
    },
  };
}

type Runner = Pick<ReturnType<typeof createRunner>, 'state' | 'onChange'>;

export const useSaveState = <Value>(runner: Runner, select: (state: SaveState) => Value) =>
  useSyncExternalStore(runner.onChange, () => select(runner.state()));

/** Hold, one-tap saves and hands-free for any job. Its screen is a `ModeScreen`. */
export function useSaver(feed: Feed, job: SaveJob) {
  const { t } = useLingui();
  const words = useWords();
  const { clock, haptics, motion, speech, tones } = useServices();
  const [speakGrade] = useLocalValue(settings.speakGrade);
  const format = useGradeFormat();
  const dialog = useDialog();
  const toast = useToast();
  const gate = useGate();
  const inView = useInView();
  const covered = useIsCovered();
  const [runner] = useState(createRunner);
  const { send } = runner;
  const touched = useRef<Sight>(null);
  const held = useSaveState(runner, (state) => state.held?.capture ?? null);
  const isBusy = useSaveState(runner, (state) => state.bouncing || state.saving?.by === 'point');

  /** For someone who is not looking. */
  function announce(slope: Slope) {
    void haptics.confirm();
    if (speakGrade) void speech.say(spokenSlope(words, slope, format), words.language);
  }

  async function make(save: Save) {
    const saved = await job
      .save(save, () => send({ type: 'undone' }))
      .catch((error: unknown) => {
        log.failure('saving a capture', error);
        dialog.tell({ title: t`Could not save the point`, message: describeError(words, error) });
        return false;
      });
    send({ type: 'finished', saved });
    if (saved && save.by === 'handsFree') tones.chime();
    if (saved && save.by !== 'form') announce(save.capture);
  }

  useLayoutEffect(() =>
    runner.surround({
      moment: () => ({ ...job, now: clock.now(), sight: feed.sight(), covered }),
      react(before, after) {
        if (after.held && !before.held) announce(after.held.capture);
        if (after.saving && !before.saving) void make(after.saving);
        if (after.refusal && after.refusal !== before.refusal) {
          toast({ message: t(REFUSALS[after.refusal.reason]) });
        }
        if (after.bouncing && !before.bouncing) {
          motion.after(BOUNCE_SECONDS, () => send({ type: 'bounceOver' }));
        }
      },
    }),
  );
  useEffect(() => feed.onShow(() => send({ type: 'tick' })), [feed, send]);
  useEffect(() => send({ type: inView ? 'tick' : 'left' }), [inView, job.place, send]);

  function press(request: Request) {
    const start = () => send({ type: 'press', request, touched: touched.current });
    if (request === 'point' || request === 'form') gate('newRecord', start);
    else start();
    touched.current = null;
  }

  return {
    state: runner.state,
    onChange: runner.onChange,
    send,
    describe: job.describe,
    isHeld: held !== null,
    /** What the screen should display: the held capture, or else the feed. */
    shown: (held ? { ...feed, slope: () => held } : feed) satisfies Shown,
    setHandsFree(on: boolean) {
      if (on) gate('newRecord', () => send({ type: 'handsFree', on }));
      else send({ type: 'handsFree', on });
    },
    /** For a `Button`. It takes the slope from before the finger landed and rocked the phone. */
    buttonProps: (request: Request) => ({
      disabled: isBusy && request !== 'form',
      onPressIn() {
        const sight = feed.sight();
        const capture = sight?.capture() ?? null;
        touched.current = sight && { ...sight, capture: () => capture };
      },
      // A press that completes comes in this same turn. One that slid off must leave nothing behind.
      onPressOut: () => void setTimeout(() => (touched.current = null)),
      onPress: () => press(request),
    }),
  };
}

export type Saver = ReturnType<typeof useSaver>;
