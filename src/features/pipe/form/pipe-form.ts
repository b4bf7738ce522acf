import { z } from 'zod';

import { useSizes } from '@/common/fields/size-field';
import { useNumberSchemas } from '@/common/fields/use-number-schemas';
import type { Length, LengthUnit } from '@/records/fields/length';
import { nameSchema, optionalNameSchema } from '@/records/fields/text';
import type { Fall, Layout, PipeFields } from '@/records/types/pipe';
import { lengthIn } from '@/trade/length';
import { courseOf, type Ground, type Planned, snapDistance } from '@/trade/pipe/ground';
import { USUAL_TRENCH } from '@/trade/pipe/usual';
import { stakeOut } from '@/trade/stake-out';
import { fail, type Problem } from '@/trade/typing/parsed';
import { useWords } from '@/ui/words';

/** What the form edits. */
export type Edited = Planned & Pick<PipeFields, 'name' | 'spacing'>;

/** The stations at which the survey starts and ends, going with the flow. */
export function surveyedSpan(ground: Ground | null, unit: LengthUnit, isReversed: boolean) {
  const [first, last] = [ground?.points[0], ground?.points.at(-1)];
  if (!ground || !first || !last) return null;
  const at = ({ station }: typeof first) => lengthIn({ value: station, unit: ground.unit }, unit);
  return isReversed ? { from: at(last), to: at(first) } : { from: at(first), to: at(last) };
}

/**
 * Between a pipe and the text of its form. On surveyed ground, a blank start station and a blank
 * last length stand for the ends of the survey; they are stored as figures, so that the pipe stays
 * where it was planned if the line changes.
 */
export function usePipeText(unit: LengthUnit, ground: Ground | null) {
  const words = useWords();
  const { optionalGrade, optionalLength, optionalDistance, lengthText } = useNumberSchemas(unit);
  const { size, optionalSize, positive, textOf } = useSizes(unit);

  const fall = optionalGrade.transform((typed): Fall | null => {
    if (!typed) return null;
    const { percent, spelling } = typed.grade;
    return { percent: typed.direction === 'uphill' ? -percent : percent, spelling };
  });
  const depth = z.object({ kind: z.literal('depth'), at: optionalSize });
  const invert = z.object({ kind: z.literal('invert'), at: optionalLength });
  const daylight = z.object({ kind: z.literal('daylight'), at: z.string() });
  const chamber = z.object({ name: optionalNameSchema, ground: optionalLength });

  const sizes = z.object({
    bore: positive,
    wall: size,
    bedding: size,
    width: positive,
    leastCover: size,
  });

  const shared = z.object({
    name: nameSchema,
    station: optionalLength.refine((at) => !at || at.value >= 0, 'negative' satisfies Problem),
    isReversed: z.boolean(),
    from: chamber,
    start: z.discriminatedUnion('kind', [depth, invert]),
    end: z.discriminatedUnion('kind', [depth, invert, daylight]),
    legs: z.array(z.object({ length: optionalDistance, fall, to: chamber, drop: optionalSize })),
    leastFall: optionalGrade.transform((typed) => typed?.grade ?? null),
    spacing: optionalDistance,
  });
  const fields = z.discriminatedUnion('hasPipe', [
    shared.extend({ hasPipe: z.literal(true), trench: sizes }),
    // A stake-out hides its sizes, so a mistake in one must not hold up Save.
    shared.extend({ hasPipe: z.literal(false), trench: z.custom<z.input<typeof sizes>>() }),
  ]);

  const schema = fields.transform((given, context): Edited => {
    const { name, isReversed, from, start, end, leastFall, spacing } = given;
    const extent = surveyedSpan(ground, unit, isReversed);
    const station = given.station ?? { value: extent?.from ?? 0, unit };
    let rest = extent ? (extent.to - lengthIn(station, unit)) * (isReversed ? -1 : 1) : 0;
    const legs: Layout['legs'] = [];
    for (const [index, leg] of given.legs.entries()) {
      const isLast = index === given.legs.length - 1;
      const length =
        leg.length ?? (isLast && snapDistance(rest) > 0 ? { value: rest, unit } : null);
      if (!length) return fail(context, 'noNumber', 'legs', String(index), 'length');
      legs.push({ ...leg, length, drop: isLast ? null : leg.drop });
      rest -= lengthIn(length, unit);
    }
    const layout: Layout = {
      ...{ station, isReversed, from, legs },
      start: start.at && { kind: start.kind, at: start.at },
      end: end.kind === 'daylight' ? { kind: end.kind } : end.at && { kind: end.kind, at: end.at },
    };

    const run = { value: courseOf(layout, unit).length, unit };
    const stakes = spacing && stakeOut({ percent: 0, run, spacing, start: run });
    if (stakes?.error) return fail(context, stakes.error, 'spacing');
    return { name, unit, layout, trench: given.hasPipe ? given.trench : null, leastFall, spacing };
  });

  const fallText = (stored: Fall | null) =>
    stored ? (stored.percent < 0 ? '+' : '') + words.spelling(stored.spelling) : '';
  const invertText = (given: Layout['start']) => ({
    kind: given?.kind ?? 'depth',
    at: given?.kind === 'invert' ? lengthText(given.at) : textOf(given?.at ?? null),
  });

  function write({ name, layout, trench, leastFall, spacing }: Edited): z.input<typeof fields> {
    const { isReversed, start, end, legs } = layout;
    const { stationAt, length } = courseOf(layout, unit);
    const extent = surveyedSpan(ground, unit, isReversed);
    const unless = (isUsual: boolean, stored: Length) => (isUsual ? '' : lengthText(stored));
    const chamberText = (stored: Layout['from']) => ({
      ...stored,
      ground: lengthText(stored.ground),
    });
    const reachesEnd = !!extent && stationAt(length) === snapDistance(extent.to);
    const { bore, wall, bedding, width, leastCover } = trench ?? USUAL_TRENCH[unit];

    return {
      name,
      isReversed,
      station: unless(stationAt(0) === snapDistance(extent?.from ?? 0), layout.station),
      from: chamberText(layout.from),
      start: invertText(start),
      end: end?.kind === 'daylight' ? { kind: end.kind, at: '' } : invertText(end),
      legs: legs.map((leg, index) => ({
        length: unless(!leg.length.value || (reachesEnd && index === legs.length - 1), leg.length),
        fall: fallText(leg.fall),
        to: chamberText(leg.to),
        drop: textOf(leg.drop),
      })),
      hasPipe: trench !== null,
      trench: {
        bore: textOf(bore),
        wall: textOf(wall),
        bedding: textOf(bedding),
        width: textOf(width),
        leastCover: textOf(leastCover),
      },
      leastFall: fallText(leastFall),
      spacing: lengthText(spacing),
    };
  }

  return { schema, write };
}

export type PipeText = z.input<ReturnType<typeof usePipeText>['schema']>;
