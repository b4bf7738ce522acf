import { slopesOf } from '@/trade/targets/verdict';
import { english } from '@test/words';

import { changedFields, formSchema, formTextOf } from './reading-form';

function submit(typed, setting = {}) {
  const text = { ...formTextOf({}, 'ft', english), ...typed };
  const schema = formSchema(text, {
    gradeUnit: 'percent',
    separator: '.',
    needsProject: false,
    ...setting,
  });
  const { data, error } = schema.safeParse(text);
  return data ?? Object.fromEntries(error.issues.map(({ path, message }) => [path, message]));
}

test.each([
  [{ entry: 'grade', grade: '2' }, -2],
  [{ entry: 'grade', grade: '1 in 80', direction: 'uphill' }, 1.25],
  [{ entry: 'grade', grade: '−2', direction: 'uphill' }, -2],
  [{ entry: 'grade', grade: '0' }, 0],
  [{ entry: 'height', height: '10 in', distance: '80' }, -1.0417],
  [{ entry: 'height', height: '-6"', distance: '10' }, -5],
  [{ entry: 'height', height: '+6"', distance: '10' }, 5],
  [{ entry: 'height', height: '12.5 mm', distance: '1', unit: 'm', direction: 'uphill' }, 1.25],
  [{ entry: 'height', height: '0', distance: '10' }, 0],
])('%j is a grade of %d percent', (typed, percent) => {
  const { typed: observation, details } = submit(typed);
  expect(slopesOf({ observation, ...details }).running).toBeCloseTo(percent, 4);
});

test('a rise or fall needs a distance, and cannot be steeper than 100%', () => {
  expect(Object.keys(submit({ entry: 'height', height: '1' }))).toEqual(['distance']);
  expect(submit({ entry: 'height', height: '11', distance: '10' }).height).toMatch('tooSteep');
});

test('a distance is in the chosen unit unless it names its own, and may be left out', () => {
  const distanceOf = (distance) => submit({ distance, unit: 'm' }).details.distanceFromPrev;

  expect(distanceOf('5')).toEqual({ value: 5, unit: 'm' });
  expect(distanceOf(`12' 6"`)).toEqual({ value: 12.5, unit: 'ft' });
  expect(distanceOf(' ')).toBeNull();
});

test('a field that is not on show is neither checked nor saved', () => {
  const hidden = { grade: 'abc', height: '2..5', labelType: 'none', labelText: 'x'.repeat(81) };

  expect(submit(hidden)).toMatchObject({ typed: null, details: { labelText: '' } });
  expect(submit({ ...hidden, labelType: 'custom' })).toEqual({
    labelText: 'tooLong:80',
  });
});

test('the first reading needs a project name', () => {
  expect(submit({}, { needsProject: true })).toEqual({ projectName: 'noName' });
});

test('an edit writes only what was touched', () => {
  const values = submit({ distance: '5', unit: 'm', note: 'Soft ground' });

  expect(changedFields(values, { note: true })).toEqual({ note: 'Soft ground' });
  expect(changedFields(values, { unit: true })).toEqual({
    distanceFromPrev: { value: 5, unit: 'm' },
  });
});

test.each([
  { entry: 'grade', grade: '1/8 in/ft', cross: '2.09', crossSide: 'right' },
  { entry: 'grade', grade: '1 in 82', direction: 'uphill' },
  { entry: 'height', height: '6 in', distance: '10' },
  { entry: 'height', height: '0.15', distance: '10' },
  { entry: 'height', height: '12.5 mm', distance: '1', unit: 'm', direction: 'uphill' },
])('%j comes back into its fields unchanged, in any display unit', (text) => {
  const { typed, details } = submit(text);
  const reopened = formTextOf({ observation: typed, ...details }, 'ft', english);

  expect(submit(reopened, { gradeUnit: 'degree' }).typed).toEqual(typed);
});
