import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import type { PlaceKind } from '@/records/types/checklist';

/** Every sketch is laid out on a sheet of this size, with y running down. */
export const SKETCH_SIZE = { width: 120, height: 60 };

export type XY = [x: number, y: number];
type Span = [from: XY, to: XY];

export interface Part {
  /** A closed outline, or with two corners a line. */
  shapes: XY[][];
  /** Where the phone or the tape goes: in the direction of travel, and across it. */
  along?: Span;
  across?: Span;
  /** Drawn only when it is the one that is meant. */
  isDetail?: boolean;
}

export interface PlaceSketch {
  /** The street, or in a side view the earth. */
  shaded: XY[][];
  /** Curbs, rails and painted lines. */
  edges: XY[][];
  hatching?: XY[][];
  captions: [XY, MessageDescriptor][];
  parts: Record<string, Part>;
}

const box = (left: number, top: number, right: number, bottom: number): XY[] => [
  [left, top],
  [right, top],
  [right, bottom],
  [left, bottom],
];

/** "0 1, 2 3" is the corners (0, 1) and (2, 3). */
const path = (corners: string) =>
  corners.split(', ').map((pair) => pair.split(' ').map(Number) as XY);
const span = (ends: string) => path(ends) as Span;

/** A rectangle over which people travel towards the top of the sheet, or to one side. */
function slab(toward: 'top' | 'left' | 'right', ...sides: Parameters<typeof box>): Part {
  const [left, top, right, bottom] = sides;
  const [x, y] = [(left + right) / 2, (top + bottom) / 2];
  const spans: Record<typeof toward, Span> = {
    top: span(`${x} ${bottom}, ${x} ${top}`),
    left: span(`${right} ${y}, ${left} ${y}`),
    right: span(`${left} ${y}, ${right} ${y}`),
  };
  return {
    shapes: [box(...sides)],
    along: spans[toward],
    across: spans[toward === 'top' ? 'right' : 'top'],
  };
}

const detail = (part: Part): Part => ({ ...part, isDetail: true });
const joints = (...lines: string[]) => detail({ shapes: lines.map(path) });

const STREET = msg`Street`;
const SIDE_VIEW = msg`From the side`;

const AT_THE_CURB = {
  shaded: [box(0, 42, 120, 60)],
  captions: [[[18, 52], STREET]] satisfies PlaceSketch['captions'],
  parts: {
    gutter: detail(slab('top', 46, 42, 74, 60)),
    street: detail(slab('right', 78, 43, 118, 60)),
    warning: detail(slab('top', 46, 32, 74, 42)),
  },
};

const CURB_RAMP: PlaceSketch = {
  ...AT_THE_CURB,
  edges: ['0 42, 14 42', '106 42, 120 42'].map(path),
  captions: [...AT_THE_CURB.captions, [[20, 9], msg`Sidewalk`]],
  parts: {
    run: slab('top', 46, 19, 74, 42),
    landing: slab('top', 46, 0, 74, 19),
    leftFlare: { shapes: [path('46 19, 46 42, 14 42')], along: span('46 37, 27 37') },
    rightFlare: { shapes: [path('74 19, 74 42, 106 42')], along: span('74 37, 93 37') },
    ...AT_THE_CURB.parts,
    joints: joints('46 42, 74 42', '46 19, 74 19'),
  },
};

const PARALLEL_RAMP: PlaceSketch = {
  ...AT_THE_CURB,
  edges: ['0 42, 46 42', '74 42, 120 42', '0 12, 120 12'].map(path),
  captions: [
    ...AT_THE_CURB.captions,
    [[28, 6], msg`Ramp`],
    [[60, 6], msg`Landing`],
    [[92, 6], msg`Ramp`],
  ],
  parts: {
    run: slab('left', 10, 12, 46, 42),
    otherRun: slab('right', 74, 12, 110, 42),
    landing: slab('left', 46, 12, 74, 42),
    ...AT_THE_CURB.parts,
    joints: joints(
      '46 42, 74 42',
      '46 12, 46 42',
      '74 12, 74 42',
      '10 12, 10 42',
      '110 12, 110 42',
    ),
  },
};

const RAMP: PlaceSketch = {
  shaded: [],
  edges: ['30 12, 90 12', '30 42, 90 42'].map(path),
  captions: [
    [[16, 50], msg({ message: 'Bottom', context: 'of a ramp' })],
    [[60, 50], msg`Ramp`],
    [[104, 50], msg({ message: 'Top', context: 'of a ramp' })],
  ],
  parts: {
    run: slab('right', 30, 12, 90, 42),
    bottomLanding: slab('right', 2, 12, 30, 42),
    topLanding: slab('right', 90, 12, 118, 42),
    joints: joints('30 12, 30 42', '90 12, 90 42'),
  },
};

const RAMP_SIDE: PlaceSketch = {
  shaded: [path('0 54, 24 54, 88 32, 120 32, 120 60, 0 60')],
  edges: ['12 28, 24 28, 88 6, 100 6', '24 28, 24 54', '88 6, 88 32'].map(path),
  captions: [[[22, 8], SIDE_VIEW]],
  parts: {
    rise: { ...joints('24 54, 110 54', '88 32, 110 32'), along: span('104 54, 104 32') },
    handrail: { ...joints('24 28, 88 6'), along: span('56 43, 56 17') },
  },
};

const WALK: PlaceSketch = {
  ...AT_THE_CURB,
  edges: [path('0 42, 120 42')],
  hatching: ['0 4, 120 4', '0 34, 120 34', '14 4, 14 34', '106 4, 106 34'].map(path),
  parts: { walk: slab('right', 44, 4, 76, 34), street: detail(slab('right', 44, 43, 76, 60)) },
};

const lipSide = (top: number, parts: PlaceSketch['parts']): PlaceSketch => ({
  shaded: [path(`0 44, 60 44, ${top} 24, 120 24, 120 58, 0 58`)],
  edges: [],
  captions: [[[22, 8], SIDE_VIEW]],
  parts,
});

const PARKING: PlaceSketch = {
  shaded: [],
  edges: ['24 50, 24 2, 96 2, 96 50', '68 2, 68 50'].map(path),
  hatching: [14, 26, 38, 50].map((y) => path(`68 ${y}, 96 ${y - 12}`)),
  captions: [
    [[46, 56], msg({ message: 'Space', context: 'parking' })],
    [[82, 56], msg`Aisle`],
  ],
  parts: { space: slab('top', 24, 2, 68, 50), aisle: slab('top', 68, 2, 96, 50) },
};

/** Each layout's plan, then any other views of it. */
export const SKETCHES: Record<PlaceKind, [PlaceSketch, ...PlaceSketch[]]> = {
  curbRamp: [CURB_RAMP],
  parallelRamp: [PARALLEL_RAMP],
  ramp: [RAMP, RAMP_SIDE],
  walk: [
    WALK,
    lipSide(60, { lip: { ...joints('60 44, 60 24'), along: span('52 44, 52 24') } }),
    lipSide(100, { bevel: joints('60 44, 100 24') }),
  ],
  parking: [PARKING],
};
