// What the reader of point files and its wording share.
import type { LengthUnit } from '@/records/fields/length';
import type { FILE_UNITS } from '@/records/fields/place';

export const MAX_POINT_FILE_MEGABYTES = 20;

/** The two feet differ by 2 in a million: nothing across a site, but feet in a state's grid. */
export type FileUnit = (typeof FILE_UNITS)[number];

export const lengthUnitOfFile = (unit: FileUnit): LengthUnit => (unit === 'm' ? 'm' : 'ft');

// eslint-disable-next-line lingui/no-unlocalized-strings -- The trade’s own codes.
export const POINT_ORDERS = ['PNEZD', 'PENZD'] as const;
export const [NORTH_FIRST, EAST_FIRST] = POINT_ORDERS;

/** Whether the northing (or latitude) comes before the easting, or after it. */
export type PointOrder = (typeof POINT_ORDERS)[number];

export type ColumnRole =
  | 'name'
  | 'east'
  | 'north'
  | 'longitude'
  | 'latitude'
  | 'eastOrNorth'
  | 'elevation'
  | 'description';

export type SkipReason = 'notAPoint' | 'noPosition' | 'noElevation' | 'placeholder';

export type PointFileRefusal =
  | {
      kind:
        'tooLarge' | 'tooManyPoints' | 'notText' | 'noPoints' | 'noElevations' | 'unclearColumns';
    }
  | { kind: 'severalTables'; line: number }
  | { kind: 'unclearNumber'; line: number; text: string };

/** Why a file that was read cannot go into an area, or be a second visit to it. */
export type JoinRefusal = 'otherCoordinates' | 'otherUnit' | 'farAway' | 'nothingNew' | 'noRoom';
