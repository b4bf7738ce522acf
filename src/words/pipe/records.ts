import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import type { Length } from '@/records/fields/length';
import { joinDetails } from '@/records/fields/text';
import type { PipeShot } from '@/records/types/as-built';
import type { Fall, Layout, PipeFields, Trench } from '@/records/types/pipe';
import { lengthIn } from '@/trade/length';
import { describeDepth } from '@/words/laser/dig';
import type { Words } from '@/words/words';

export const PART_NAMES: Record<PipeShot['on'], MessageDescriptor> = {
  trench: msg`Trench bottom`,
  invert: msg({ message: 'Invert', context: 'pipe' }),
  top: msg`Top of pipe`,
  ground: msg`Ground`,
};

/** "30 to 40 ft" */
export function describeSpan(words: Words, from: Length, to: Length) {
  const [start, end] = [words.number(from.value, 3), words.length(to)];
  return words.t(msg`${start} to ${end}`);
}

/** "1% downhill". The spelling is already the reader's. */
export function describeFall(words: Words, { percent, spelling: grade }: Fall) {
  if (percent === 0) return words.t(msg`No fall`);
  return words.t(percent > 0 ? msg`${grade} downhill` : msg`${grade} uphill`);
}

function describeDrop(words: Words, drop: Length) {
  const height = describeDepth(words, drop);
  return words.t(msg`Drop of ${height}`);
}

export function describeStart(words: Words, start: Layout['start']) {
  if (!start) return null;
  const [depth, invert] = [describeDepth(words, start.at), words.length(start.at)];
  if (start.kind === 'invert') return words.t(msg`Starts at level ${invert}`);
  return words.t(start.at.value ? msg`Starts ${depth} deep` : msg`Starts at ground level`);
}

export function describeEnd(words: Words, end: Layout['end']) {
  if (!end) return null;
  if (end.kind === 'daylight') return words.t(msg`Ends at daylight`);
  const [depth, invert] = [describeDepth(words, end.at), words.length(end.at)];
  return words.t(end.kind === 'depth' ? msg`Ends ${depth} deep` : msg`Ends at level ${invert}`);
}

/** All that was given, so that two versions can be told apart. */
export const describeLayout = (words: Words, { from, start, end, legs }: Layout) =>
  joinDetails(
    from.name,
    describeStart(words, start),
    ...legs.flatMap(({ length, fall, to, drop }) => [
      words.length(length),
      fall && describeFall(words, { ...fall, spelling: words.spelling(fall.spelling) }),
      to.name,
      drop && describeDrop(words, drop),
    ]),
    describeEnd(words, end),
  );

export const describePipeExtent = (
  words: Words,
  { layout, unit }: Pick<PipeFields, 'layout' | 'unit'>,
) =>
  words.length({
    value: layout.legs.reduce((sum, leg) => sum + lengthIn(leg.length, unit), 0),
    unit,
  });

export function describePipeSize(words: Words, trench: Trench | null) {
  if (!trench) return words.t(msg`Stake-out`);
  const bore = describeDepth(words, trench.bore);
  return words.t(msg`${bore} pipe`);
}

export function describeTrench(words: Words, trench: Trench | null) {
  if (!trench) return describePipeSize(words, trench);
  const size = (part: keyof Trench) => describeDepth(words, trench[part]);
  const [wall, bedding, width] = [size('wall'), size('bedding'), size('width')];
  const cover = size('leastCover');
  return joinDetails(
    describePipeSize(words, trench),
    words.t(msg`Wall ${wall}`),
    words.t(msg`Bedding ${bedding}`),
    words.t(msg`Trench ${width} wide`),
    words.t(msg`Least cover ${cover}`),
  );
}
