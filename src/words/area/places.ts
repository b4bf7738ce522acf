import { msg } from '@lingui/core/macro';

import type { Area } from '@/records/types/area';
import type { Point } from '@/records/types/point';
import { placeOf } from '@/trade/surface/area/ground';
import type { Study } from '@/trade/surface/area/study';
import type { Place } from '@/trade/surface/place';
import { lengthUnitOfFile } from '@/trade/surface/survey/file-terms';
import { tiesTo } from '@/trade/surface/survey/taped';
import type { Words } from '@/words/words';

import { areaFigures, markNames } from './figures';

/** From the corner where the grid starts. */
export function describeNode(words: Words, area: Pick<Area, 'unit'>, { x, y }: Place) {
  const unit = lengthUnitOfFile(area.unit);
  const [right, ahead] = [words.length({ value: x, unit }), words.length({ value: y, unit })];
  return words.t(x === 0 && y === 0 ? msg`Near left corner` : msg`${right} right, ${ahead} ahead`);
}

function describeCoordinates(words: Words, { x, y }: Place) {
  const [north, east] = [words.number(y, 2), words.number(x, 2)];
  return words.t(msg`N ${north}, E ${east}`);
}

/** A point's place, in the terms in which it was taken. */
export function describePointPlace(words: Words, area: Area, place: Point['place']) {
  const length = (value: number) => words.length({ value, unit: lengthUnitOfFile(area.unit) });
  switch (place.kind) {
    case 'node':
      return describeNode(words, area, placeOf(area, place) ?? { x: 0, y: 0 });
    case 'coordinates':
      return describeCoordinates(words, place);
    case 'ties': {
      const [first, second] = [length(place.fromFirst), length(place.fromSecond)];
      return words.t(msg`${first} from A, ${second} from B`);
    }
    case 'offsets': {
      const [along, offset] = [length(place.along), length(Math.abs(place.offset))];
      if (place.offset === 0) return words.t(msg`${along} along`);
      return words.t(
        place.offset > 0
          ? msg`${along} along, ${offset} left`
          : msg`${along} along, ${offset} right`,
      );
    }
  }
}

/** How to find a place: on the grid, by tapes from the marks, or by its coordinates. */
export function describeHowToFind(
  words: Words,
  { area: { grid, marks }, ground }: Study,
  place: Place,
) {
  const { taped } = areaFigures(words, ground);
  if (grid) {
    const [right, ahead] = [taped(place.x), taped(place.y)];
    return words.t(msg`${right} right, ${ahead} ahead`);
  }
  if (marks) {
    const [{ first, second }, { fromFirst, fromSecond }] = [
      markNames(words, marks),
      tiesTo(marks, place),
    ];
    return `${first} ${taped(fromFirst)}, ${second} ${taped(fromSecond)}`;
  }
  return describeCoordinates(words, place);
}
