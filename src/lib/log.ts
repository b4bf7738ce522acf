import { createEmitter } from './emitter';
import { type FailureKind, kindOf } from './errors';

export interface LogEntry {
  /** What was being done, as written in the source. */
  doing: string;
  kind: FailureKind;
  /** The error's class. Its message is left out, since that can quote what the user typed. */
  name: string;
}

const entries = createEmitter<[LogEntry]>();

export const log = {
  /** `doing` must be a literal, so that no user's text can reach the log. */
  failure<Doing extends string>(doing: string extends Doing ? never : Doing, error: unknown) {
    const name = error instanceof Error ? error.name : typeof error;
    entries.emit({ doing, kind: kindOf(error), name });
  },
  subscribe: entries.subscribe,
};
