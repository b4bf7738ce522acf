import type { Sight } from '@/common/live/feed';
import type { Capture } from '@/sensor/capture';
import { isTooSteep, type Slope, slopesApart } from '@/sensor/slope';

import { type HandsFree, isDue, isFit, watch } from './hands-free';

/** After this long, a capture that is unsteady or that sits on the edge of a verdict is offered. */
const PATIENCE_SECONDS = 3;
/** A hold, or hands-free, that has saved nothing for this long has been forgotten. */
const FORGOTTEN_MS = 30 * 60_000;
/** Percent. Slopes this close, or within twice their ±, are the same to whoever reads them. */
const SAME_SLOPE = 0.1;

/** What the screen is doing with the slope. */
export interface Task {
  /** Names where a save would go: a line, a grid's node, an inspection's step. */
  place: string;
  /** What the screen says of a slope. A save waits while this differs from what is shown. */
  verdictOf: (slope: Slope) => string;
  /** Whether hands-free may save it. */
  isReady: (slope: Slope) => boolean;
}

export interface Moment extends Task {
  now: number;
  /** Null while no samples are coming. */
  sight: Sight | null;
  /** A sheet or a dialog is up, so the phone is likely in a hand. */
  covered: boolean;
}

/**
 * A `point` is saved at once. A `form` shows the capture again, and may be closed unsaved. A `read`
 * only hands it over, for a use that makes no record.
 */
export type Request = 'hold' | 'point' | 'form' | 'read';

export interface Captured {
  capture: Capture;
  takenAt: number;
  /** The count of its placement. */
  placement: number;
}

export interface Save extends Captured {
  by: Exclude<Request, 'hold'> | 'handsFree';
  place: string;
}

/** A capture that is taken only if the user, having seen it, says so. */
export interface DoubtedCapture extends Captured {
  doubt: 'unsteady' | 'onEdge' | 'sameSpot';
}

export type Refusal = 'noSamples' | 'tooSteep' | 'moved' | 'otherPlace';

export interface SaveState {
  place: string;
  held: Captured | null;
  wait: { request: Request; since: number; placement: number; offer: DoubtedCapture | null } | null;
  /** Whoever runs the machine makes this save, and answers with `finished`. */
  saving: Save | null;
  lastSaved: Captured | null;
  /** A press now is the second half of a double tap. */
  bouncing: boolean;
  handsFree: HandsFree | null;
  /** Why the last press came to nothing. Each refusal is a new object. */
  refusal: { reason: Refusal } | null;
}

export type SaveEvent =
  /** `touched` is from before the finger landed and rocked the phone. */
  | { type: 'press'; request: Request; touched?: Sight | null }
  | { type: 'handsFree'; on: boolean }
  | { type: 'finished'; saved: boolean }
  | { type: 'tick' | 'release' | 'accept' | 'cancel' | 'undone' | 'left' | 'bounceOver' };

export const IDLE: SaveState = {
  place: '',
  held: null,
  wait: null,
  saving: null,
  lastSaved: null,
  bouncing: false,
  handsFree: null,
  refusal: null,
};

const isSame = (a: Slope, b: Slope) => slopesApart(a, b) <= Math.max(SAME_SLOPE, 2 * a.plusMinus);

const isSavedSpot = ({ lastSaved }: SaveState, placement: number, slope: Slope) =>
  lastSaved?.placement === placement && isSame(lastSaved.capture, slope);

const owing = (state: SaveState, owed: number | null): SaveState =>
  state.handsFree ? { ...state, handsFree: { ...state.handsFree, owed } } : state;

const refused = (state: SaveState, reason: Refusal) => ({
  ...state,
  wait: null,
  refusal: { reason },
});

/** The capture, and what stands against taking it unasked. */
function look(sight: Sight, { now, verdictOf }: Moment) {
  const capture = sight.capture();
  if (!capture) return null;
  const isShown = isSame(capture, sight.shown) && verdictOf(capture) === verdictOf(sight.shown);
  const taken: Captured = { capture, takenAt: now, placement: sight.placement.count };
  if (!capture.steady || !sight.shown.steady) return { taken, doubt: 'unsteady' as const };
  return { taken, doubt: isShown ? null : ('onEdge' as const) };
}

function take(state: SaveState, request: Request, taken: Captured): SaveState {
  return request === 'hold'
    ? owing({ ...state, wait: null, held: taken, bouncing: true }, null)
    : { ...state, wait: null, saving: { ...taken, by: request, place: state.place } };
}

/** A point has no form to show that it repeats the last one, so it asks. */
function takeOnce(state: SaveState, request: Request, taken: Captured): SaveState {
  if (request !== 'point' || !isSavedSpot(state, taken.placement, taken.capture)) {
    return take(state, request, taken);
  }
  const offer: DoubtedCapture = { ...taken, doubt: 'sameSpot' };
  return { ...state, wait: { request, since: 0, placement: taken.placement, offer } };
}

function keepWaiting(state: SaveState, moment: Moment): SaveState {
  const { wait, held } = state;
  const { sight } = moment;
  if (!wait || held) return state;
  // The next steady spot could be anywhere.
  if (!sight) return refused(state, 'noSamples');
  const hasMoved = sight.placement.count !== wait.placement;
  if (wait.offer?.doubt === 'sameSpot') {
    return hasMoved || !isSame(wait.offer.capture, sight.shown) ? { ...state, wait: null } : state;
  }
  if (hasMoved || sight.placement.phase === 'astray') return refused(state, 'moved');

  const seen = look(sight, moment);
  if (!seen) return state;
  const { taken, doubt } = seen;
  const isPatient = sight.seconds - wait.since < PATIENCE_SECONDS;
  if (isPatient && doubt === 'unsteady') return state;
  if (isTooSteep(taken.capture.gradePercent)) return refused(state, 'tooSteep');
  if (!doubt) return takeOnce(state, wait.request, taken);
  if (isPatient) return state;
  // An offer keeps still, so that it can be read.
  if (wait.offer?.doubt === doubt && isSame(wait.offer.capture, taken.capture)) return state;
  return { ...state, wait: { ...wait, offer: { ...taken, doubt } } };
}

function press(state: SaveState, request: Request, moment: Moment): SaveState {
  const isBounce = (state.bouncing && request !== 'form') || state.wait?.request === request;
  if (state.saving || isBounce) return state;
  if (state.held) return request === 'hold' ? state : takeOnce(state, request, state.held);
  if (!moment.sight) return refused(state, 'noSamples');
  const { seconds, placement } = moment.sight;
  const wait = { request, since: seconds, placement: placement.count, offer: null };
  return keepWaiting({ ...state, wait }, moment);
}

function accept(state: SaveState): SaveState {
  if (!state.wait?.offer) return state;
  const { doubt, ...taken } = state.wait.offer;
  return (doubt === 'sameSpot' ? take : takeOnce)(state, state.wait.request, taken);
}

/** Turned on over work that has not been saved, it saves that work. */
function startHandsFree(state: SaveState, { now, sight }: Moment): SaveState {
  const owed = sight && !state.held ? sight.placement.count : null;
  const isNew = sight && owed !== null && !isSavedSpot(state, owed, sight.shown);
  return {
    ...state,
    lastSaved: isNew ? null : state.lastSaved,
    handsFree: {
      activeAt: now,
      owed,
      vouched: null,
      doubted: null,
      readySince: null,
      awaiting: 'rest',
    },
  };
}

function runHandsFree(state: SaveState, moment: Moment): SaveState {
  const { held, lastSaved } = state;
  const { sight, isReady } = moment;
  if (!state.handsFree) return state;
  if (moment.covered) return { ...state, handsFree: { ...state.handsFree, readySince: null } };

  const scene = { sight, isReady, isHeld: held !== null, saved: lastSaved?.placement };
  const handsFree = watch(state.handsFree, scene);
  const next = { ...state, handsFree };
  if (state.saving || state.wait) return next;

  const save = (taken: Captured): SaveState =>
    isFit(taken.capture, isReady)
      ? { ...next, saving: { ...taken, by: 'handsFree', place: state.place } }
      : next;
  if (held) return isSavedSpot(state, held.placement, held.capture) ? next : save(held);
  const seen = sight && isDue(handsFree, sight) ? look(sight, moment) : null;
  return seen && !seen.doubt ? save(seen.taken) : next;
}

function finish(state: SaveState, saved: boolean, now: number): SaveState {
  const { saving, handsFree } = state;
  if (!saving) return state;
  const isHandsFree = saving.by === 'handsFree';
  // Trying again by itself would only fail, or ask, again.
  if (!saved) return { ...state, saving: null, handsFree: isHandsFree ? null : handsFree };
  return {
    ...state,
    saving: null,
    lastSaved: saving,
    bouncing: saving.by === 'point',
    // Whoever held the grade to read it has not read it yet.
    held: isHandsFree ? state.held : null,
    handsFree: handsFree && {
      ...handsFree,
      activeAt: now,
      vouched: isHandsFree ? handsFree.vouched : null,
    },
  };
}

/** Only a point goes to its place unseen, so any other request can go on waiting. */
function moveTo(state: SaveState, place: string) {
  const { wait } = state;
  const next = owing({ ...state, place, held: null, wait: wait && { ...wait, offer: null } }, null);
  return wait?.request === 'point' ? refused(next, 'otherPlace') : next;
}

/** Drops whatever was meant for another place or another time. */
function expire(state: SaveState, { now, place, covered }: Moment): SaveState {
  const isForgotten = (since: number) => Math.abs(now - since) > FORGOTTEN_MS;
  const { held, wait, handsFree } = state;
  let next = state;
  if (place !== state.place) next = moveTo(state, place);
  if (held && isForgotten(held.takenAt)) next = { ...next, held: null, wait: null };
  if (wait && (covered || isForgotten(wait.offer?.takenAt ?? now))) next = { ...next, wait: null };
  if (handsFree && isForgotten(handsFree.activeAt)) next = { ...next, handsFree: null };
  return next;
}

/**
 * Hold, Next point, the save form and hands-free. No sequence of events saves a slope that was not
 * shown, saves one placement twice unasked, or saves to another place or day.
 */
export function step(before: SaveState, event: SaveEvent, moment: Moment): SaveState {
  const state = expire(before, moment);
  switch (event.type) {
    case 'tick':
      return runHandsFree(keepWaiting(state, moment), moment);
    case 'press':
      return press(state, event.request, { ...moment, sight: event.touched ?? moment.sight });
    case 'release':
      return state.bouncing || !state.held
        ? state
        : { ...state, held: null, wait: null, bouncing: true };
    case 'accept':
      return accept(state);
    case 'cancel':
      return { ...state, wait: null };
    case 'handsFree':
      return event.on ? startHandsFree(state, moment) : { ...state, handsFree: null };
    case 'finished':
      return finish(state, event.saved, moment.now);
    case 'undone':
      return owing({ ...state, lastSaved: null, held: null, wait: null }, null);
    case 'left':
      return { ...state, wait: null, handsFree: null };
    case 'bounceOver':
      return { ...state, bouncing: false };
  }
}
