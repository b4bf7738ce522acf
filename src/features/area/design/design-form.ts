import { msg } from '@lingui/core/macro';
import { z } from 'zod';

import type { LengthUnit } from '@/records/fields/length';
import { placeSchema } from '@/records/fields/place';
import type { Area, AreaDesign } from '@/records/types/area';
import { lengthIn } from '@/trade/length';
import type { Study } from '@/trade/surface/area/study';
import type { Terrain } from '@/trade/surface/area/terrain';
import { planeByFalls } from '@/trade/surface/design/plane';
import { edgesOf, inwardOf, partWay, type Place } from '@/trade/surface/place';
import type { numberSchemas } from '@/trade/typing/number-schemas';
import type { Words } from '@/words/words';

const cosineOf = (a: Place, b: Place) =>
  (a.x * b.x + a.y * b.y) / (Math.hypot(a.x, a.y) * Math.hypot(b.x, b.y));

export const isSameWay = (a: Place, b: Place) => cosineOf(a, b) > 1 - 1e-9;

/** The first edge of each wall. */
const wallEdgesOf = ({ surface, edgeWalls }: Terrain) =>
  edgesOf(surface.boundary).flatMap((edge) => {
    const wall = edgeWalls[edge.index];
    return wall && edgeWalls.indexOf(wall) === edge.index ? { ...edge, wall: wall.name } : [];
  });

export function directionsOf({ t }: Words, { method }: Area, terrain: Terrain) {
  const hasNorth = method === 'file';
  return [
    ...wallEdgesOf(terrain).map(({ wall, ...edge }) => ({
      label: t(wall ? msg`Away from ${wall}` : msg`Away from the house`),
      toward: inwardOf(terrain.surface.boundary, edge),
    })),
    { label: t(hasNorth ? msg`North` : msg`Top`), toward: { x: 0, y: 1 } },
    { label: t(hasNorth ? msg`South` : msg`Bottom`), toward: { x: 0, y: -1 } },
    { label: t(hasNorth ? msg`West` : msg`Left`), toward: { x: -1, y: 0 } },
    { label: t(hasNorth ? msg`East` : msg`Right`), toward: { x: 1, y: 0 } },
  ];
}

const valuesSchema = z.object({
  kind: z.enum(['falls', 'bestFit']),
  first: z.string(),
  firstWay: placeSchema,
  second: z.string(),
  secondWay: placeSchema,
  through: placeSchema,
  elevation: z.string(),
  isBalanced: z.boolean(),
});

const USUAL_FALL = '2%';

/** The saved design, or else 2% from the middle of a wall or the highest corner, as the ground tends. */
export function firstValuesOf(
  words: Words,
  { area, ground }: Study,
  terrain: Terrain,
): z.infer<typeof valuesSchema> {
  const { design } = area;
  const saved = design?.kind === 'falls' ? design : undefined;
  const { trend, surface } = terrain;
  const [wall] = wallEdgesOf(terrain);
  const riseOf = ({ x, y }: Place) => x * trend.xPercent + y * trend.yPercent;
  const downhill = (ways: Place[]) => ways.reduce((a, b) => (riseOf(b) < riseOf(a) ? b : a));

  const firstWay =
    saved?.first.toward ??
    (wall
      ? inwardOf(surface.boundary, wall)
      : downhill(directionsOf(words, area, terrain).map(({ toward }) => toward)));
  const across = [1, -1].map((side) => ({ x: side * firstWay.y + 0, y: 0 - side * firstWay.x }));
  const { x, y } =
    saved?.through ??
    (wall
      ? partWay(wall.from, wall.to, 0.5)
      : surface.boundary.reduce((a, b) => (riseOf(b) > riseOf(a) ? b : a)));
  const typed = saved?.through.elevation ?? null;

  return {
    kind: design?.kind ?? 'falls',
    first: words.spelling(saved?.first.grade.spelling ?? USUAL_FALL),
    firstWay,
    second: words.spelling(saved?.second?.grade.spelling ?? ''),
    secondWay: saved?.second?.toward ?? downhill(across),
    through: { x, y },
    elevation:
      typed === null ? '' : words.lengthText({ value: typed, unit: ground.unit }, ground.unit),
    isBalanced: design?.isBalanced ?? false,
  };
}

/** A sign could mean either way, where the direction is given apart. */
export const fallSchema = ({ t }: Words, { grade }: ReturnType<typeof numberSchemas>) =>
  grade
    .refine(({ direction }) => !direction, t(msg`Type a fall with no sign.`))
    .transform((typed) => typed.grade);

/** From the form to a design. A field that is out of sight is not looked at. */
export const designFormSchema = (
  words: Words,
  numbers: ReturnType<typeof numberSchemas>,
  unit: LengthUnit,
) =>
  valuesSchema.transform((values, context): AreaDesign | null => {
    const { kind, isBalanced, through } = values;
    if (kind === 'bestFit') return { kind, isBalanced };

    type Field = 'first' | 'second' | 'elevation';
    const refuse = (field: Field, message?: string) =>
      context.addIssue({ code: 'custom', path: [field], message });
    function read<Value>(field: Field, schema: z.ZodType<Value>) {
      const { data, error } = schema.safeParse(values[field]);
      if (error) refuse(field, error.issues[0]?.message);
      return data;
    }

    const fall = fallSchema(words, numbers);
    const first = read('first', fall);
    const second = values.second.trim() ? read('second', fall) : undefined;
    const typed = isBalanced ? null : read('elevation', numbers.optionalLength);
    if (
      second &&
      !planeByFalls(
        { ...through, elevation: 0 },
        { percent: 0, toward: values.firstWay },
        { percent: 0, toward: values.secondWay },
      )
    )
      refuse('second', words.t(msg`Choose a direction across the first fall.`));

    if (!first) return null;
    return {
      kind,
      isBalanced,
      through: { ...through, elevation: typed ? lengthIn(typed, unit) : null },
      first: { grade: first, toward: values.firstWay },
      second: second ? { grade: second, toward: values.secondWay } : null,
    };
  });
