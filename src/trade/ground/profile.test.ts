import { figuresOf, heightsOf, notesOf } from '@/words/profile';
import { typedGrade } from '@test/observations';
import { design, ft, m, profileFrom } from '@test/surveyed-line';
import { english } from '@test/words';

const elevations = (profile) =>
  profile.points.map(
    (point) => heightsOf(english, profile).elevation(point.elevation).split(' ')[0],
  );
const typedProfile = (shots, line) =>
  profileFrom(
    shots.map(([grade, ...rest]) => [typedGrade(grade), ...rest]),
    line,
  );
const stations = ({ points }) => points.map((point) => point.station);
const figures = (profile, unit = 'percent') =>
  Object.fromEntries(figuresOf(english, profile, unit).map(({ name, value }) => [name, value]));

test('2% for 5 and then −1% for 10 gives 0, 0.10 and 0.00', () => {
  const profile = typedProfile([
    [2, m(5)],
    [-1, m(10)],
  ]);

  expect(stations(profile)).toEqual([0, 5, 15]);
  expect(elevations(profile)).toEqual(['0.00', '0.10', '0.00']);
  expect(figures(profile)).toEqual({ Length: '15 m', Fall: '0 mm', Average: '0.0%' });
  expect(notesOf(english, profile)).toEqual([]);
});

test('80 ft at 1/8 in/ft falls 10 in', () => {
  const profile = typedProfile(Array(8).fill([-1.042, ft(10)]));

  expect(figures(profile, 'ratio')).toEqual({
    Length: '80 ft',
    Fall: '10 in',
    Average: '−1 in 96',
  });
});

test('1 m at 1 in 80 keeps its millimetres', () => {
  const profile = typedProfile([[1.25, m(1)]]);

  expect(elevations(profile)).toEqual(['0.000', '0.013']);
  expect(figures(profile).Rise).toBe('12.5 mm');
});

test('mixed units are summed in the unit of the first distance', () => {
  const profile = typedProfile([
    [2, ft(5)],
    [-1, m(10)],
  ]);

  expect(profile.unit).toBe('ft');
  expect(profile.rise * 0.3048).toBeCloseTo(-0.0695, 4);
  expect(profile.length).toBeCloseTo(37.8084, 4);
});

test('a start elevation, in either unit, turns heights into levels', () => {
  const profile = typedProfile([[-2, ft(25)]], { startElevation: m(30.48) });

  expect(elevations(profile)).toEqual(['100.00', '99.50']);
  expect(figures(profile).Fall).toBe('6 in');
});

test('readings without distance at the ends leave no gap, and the first names the start', () => {
  const profile = typedProfile([
    [9, null, { labelType: 'curb' }],
    [-2, m(5)],
    [9, null],
  ]);

  expect(elevations(profile)).toEqual(['0.00', '−0.10']);
  expect(profile.points[0].label.labelType).toBe('curb');
  expect(notesOf(english, profile)).toEqual(['2 readings without distance']);
});

test('a spot check in mid-line is left out with a note, and later points keep their cut', () => {
  const profile = typedProfile(
    [
      [-2, m(5)],
      [9, null],
      [-4, m(5)],
    ],
    { design: design('aim', 2) },
  );

  expect(stations(profile)).toEqual([0, 5, 10]);
  expect(profile.points[2].cut).toBeCloseTo(-0.1);
  expect(figures(profile).Fall).toBe('300 mm');
  expect(notesOf(english, profile)).toEqual(['1 reading without distance']);
});

test('a deleted middle reading keeps the stations after it, and its grade counts for nothing', () => {
  const profile = typedProfile([
    [-2, m(5)],
    [30, m(20), { deleted: true }],
    [-4, m(5)],
  ]);

  expect(stations(profile)).toEqual([0, 5, 25, 30]);
  expect(figures(profile)).toEqual({
    Length: '30 m',
    'Fall (incomplete)': '300 mm',
    Average: '−3.0%',
  });
});

test('a deleted last reading only shortens the line', () => {
  const profile = typedProfile([
    [-2, m(5)],
    [30, m(20), { deleted: true }],
  ]);

  expect(figures(profile)).toEqual({ Length: '5 m', Fall: '100 mm', Average: '−2.0%' });
});

test('a gap at the start keeps the stations after it', () => {
  const profile = typedProfile([
    [30, m(20), { deleted: true }],
    [-2, m(5)],
  ]);

  expect(profile).toMatchObject({ length: 25, gapCount: 1 });
});

test('a line with no distances has nothing to draw or total', () => {
  const profile = typedProfile([[-2, null]], { design: design('aim', 2), width: m(3) });

  expect(profile).toMatchObject({ points: [], volumes: null, averageGrade: 0 });
  expect(figures(profile)).toEqual({});
  expect(notesOf(english, profile)).toEqual(['1 reading without distance']);
});
