import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import { MAX_POINTS } from '@/records/types/area';
import {
  type ColumnRole,
  type FileUnit,
  type JoinRefusal,
  MAX_POINT_FILE_MEGABYTES,
  type PointFileRefusal,
  type PointOrder,
  type SkipReason,
} from '@/trade/surface/survey/file-terms';
import type { Words } from '@/words/words';

export function describePointFileRefusal(words: Words, refusal: PointFileRefusal) {
  const { line, text } = { line: 0, text: '', ...refusal };
  const most = words.count(MAX_POINTS);
  const megabytes = MAX_POINT_FILE_MEGABYTES;
  return words.t(
    {
      tooLarge: msg`This file is over ${megabytes} MB. Export only the part of the site that you need.`,
      tooManyPoints: msg`This file has more than ${most} points. Export only the part of the site that you need.`,
      notText: msg`This is not a text file. Export the points as CSV or TXT.`,
      noPoints: msg`No points were found. Each row needs a northing, an easting and a level, as plain numbers.`,
      noElevations: msg`This file has positions but no levels: they are missing or all zero. Export it again with elevations.`,
      unclearColumns: msg`The columns cannot be told apart. Add headings such as Northing, Easting and Elevation, and use semicolons between numbers that have decimal commas.`,
      severalTables: msg`This is a report with several tables: other headings start on line ${line}. Export only the points, as CSV or TXT.`,
      unclearNumber: msg`“${text}” on line ${line} could be a decimal or thousands. Save the file without thousands separators.`,
    }[refusal.kind],
  );
}

export const POINT_FILE_QUESTIONS = {
  order: msg`The file does not give the order of its columns. Does the northing or the easting come first?`,
  unit: msg`The file does not give its unit. Is it in meters, feet or US survey feet?`,
};

export const POINT_ORDER_NAMES: Record<PointOrder, MessageDescriptor> = {
  PNEZD: msg`Northing first (PNEZD)`,
  PENZD: msg`Easting first (PENZD)`,
};

export const FILE_UNIT_NAMES: Record<FileUnit, MessageDescriptor> = {
  m: msg`Meters`,
  ft: msg`Feet`,
  usft: msg`US survey feet`,
};

export const COLUMN_ROLE_NAMES: Record<ColumnRole, MessageDescriptor> = {
  name: msg`Point`,
  east: msg`Easting`,
  north: msg`Northing`,
  longitude: msg`Longitude`,
  latitude: msg`Latitude`,
  eastOrNorth: msg`Northing or easting`,
  elevation: msg({ message: 'Level', context: 'height' }),
  description: msg`Description`,
};

export const SKIP_REASONS: Record<SkipReason, MessageDescriptor> = {
  notAPoint: msg`Not a point`,
  noPosition: msg`No position`,
  noElevation: msg`No level`,
  placeholder: msg`A placeholder, far from the other points`,
};

export function describeJoinRefusal(words: Words, refusal: JoinRefusal, areaUnit: FileUnit) {
  const most = words.count(MAX_POINTS);
  const unit = words.t(FILE_UNIT_NAMES[areaUnit]);
  return words.t(
    {
      otherCoordinates: msg`Latitudes and longitudes cannot be mixed with northings and eastings. Export this file the same way as the first, or make a new area of it.`,
      otherUnit: msg`The area has another unit: ${unit}. Use a file in that unit, or make a new area of this one.`,
      farAway: msg`These points lie far from the area. Check the order of the columns, or make a new area of them.`,
      nothingNew: msg`The area already has every point in this file.`,
      noRoom: msg`With these, the area would have more than ${most} points. Make a new area of them.`,
    }[refusal],
  );
}
