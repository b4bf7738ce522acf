import { createEmitter } from '@/lib/emitter';

/** The switches of a stand-in: tests set them, and the workbench also watches them. */
export interface Controls<State> {
  get: () => State;
  set: (change: Partial<State>) => void;
  subscribe: (listener: () => void) => () => void;
}

export function createControls<State extends object>(initial: State): Controls<State> {
  let state = initial;
  const changes = createEmitter();

  return {
    get: () => state,
    set(change) {
      state = { ...state, ...change };
      changes.emit();
    },
    subscribe: changes.subscribe,
  };
}
