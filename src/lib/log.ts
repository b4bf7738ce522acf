import { z } from 'zod';

import { createEmitter } from './emitter';
import { kindOf } from './errors';

const MOST_FRAMES = 12;
const MOST_CAUSES = 3;

const identifier = z
  .string()
  .regex(/^[\w-]{1,60}$/)
  .optional()
  .catch(undefined);
/** Not `instanceof Error`, which misses some of the errors that native code makes. */
const errorSchema = z.object({
  name: identifier,
  code: identifier,
  message: z.string().catch(''),
  stack: z.string().catch(''),
  cause: z.unknown().optional(),
});

/** `at name (path/file:line:column)`. Hermes may add `address at`, and Metro a query. */
const FRAME =
  /^ +at (?:async |new )?(?:([\w$.<>?]+) )?(?:.*[/( ])?([\w.-]+\.(?:\w*bundle|[jt]sx?))\S*?(:\d+:\d+)\)?$/;

/** A stack opens with the message, which may run over lines and even look like frames. */
function framesOf(stack: string, message: string) {
  const start = message.split('\n').length;
  return stack
    .split('\n')
    .slice(start, start + MOST_FRAMES)
    .flatMap((line) => {
      const [, name = '?', file, place = ''] = FRAME.exec(line) ?? [];
      return file ? [`  ${name}@${file}${place}`] : [];
    });
}

/** The class, code and stack of an error and its causes. A message can quote the user, so none is kept. */
function traceOf(error: unknown, causesLeft = MOST_CAUSES): string[] {
  const { data } = errorSchema.safeParse(error);
  if (!data) return [typeof error];
  const { name, code, message, stack, cause } = data;
  return [
    [name, code].filter(Boolean).join(' '),
    ...framesOf(stack, message),
    ...(cause && causesLeft > 0 ? traceOf(cause, causesLeft - 1) : []),
  ];
}

const failures = createEmitter<[report: string]>();

export const log = {
  /** `doing` must be a literal, so that no user's text can reach the log. */
  failure<Doing extends string>(doing: string extends Doing ? never : Doing, error: unknown) {
    failures.emit([`${doing}: ${kindOf(error)}`, ...traceOf(error)].join('\n  '));
  },
  subscribe: failures.subscribe,
};
