import { act, fireEvent, screen } from '@testing-library/react-native';

import { surveyInstrument } from '@/records/local/laser';
import { DAY_MS } from '@/records/record';
import { press, type } from '@test/measuring';
import { openTestStore } from '@test/open-store';
import { createTestServices, renderApp } from '@test/render-app';

jest.setTimeout(120_000);

const KEY_NAMES = { '/': 'Fraction bar', '-': 'Change sign', '<': 'Backspace' };
const level = () => screen.getByTestId('rod-level');

async function keyIn(keys) {
  for (const key of keys.split(' ')) {
    await fireEvent.press(screen.getByRole('button', { name: KEY_NAMES[key] ?? key }));
  }
}

/** On a phone with no motion sensor and no signal. */
async function openLaser(rod = 'Decimal feet', backsight = '4.2') {
  const { store, sqlite } = await openTestStore();
  await store.local.set(surveyInstrument, 'laser');
  let held;
  async function open() {
    const connection = await sqlite.open();
    const run = (...query) =>
      held?.then(() => connection.run(...query)) ?? connection.run(...query);
    return { ...connection, run };
  }
  /** The database answers nothing until what this gives is called. */
  function holdUp() {
    let resume;
    held = new Promise((resolve) => (resume = resolve));
    return resume;
  }
  const services = { ...createTestServices(), sqlite: { ...sqlite, open } };
  services.motion.sensor.set({ missing: true });
  services.network.controls.set({ airplaneMode: true });
  await renderApp('/survey', services);
  await screen.findByText(
    'The laser must be level, with no grade dialed in.',
    {},
    { timeout: 9000 },
  );
  await press(rod, 'radio');
  await type('Backsight', backsight);
  await press('Next');
  await screen.findByLabelText('Rod reading');
  const countShots = async () =>
    (await store.db.selectFrom('reading').select('id').where('deletedAt', 'is', null).execute())
      .length;
  return { ...services, countShots, holdUp };
}

async function shoot(reading, then) {
  await type('Rod reading', reading);
  await press('Next');
  await screen.findByText(then);
}

test.each([
  ['Decimal feet', '4.2', '4 . 1 0', 'Level 100.10 ft'],
  ['Feet and inches', '4 2', '4 ft 1 0 in 3 / 8', 'Level 99 ft 3 5/8 in'],
  ['Feet and inches', '4 2', '7 in 1 / 2', 'Level 103 ft 6 1/2 in'],
  ['Inches', '50', '5 8 in 3 / 8', 'Level 99 ft 3 5/8 in'],
  ['Meters', '1.505', '- 1 . 7 9 9 < 5', 'Level 13.300 m'],
  ['Millimeters', '1505', '1 2 5 0', 'Level 10.255 m'],
])('%s: after a backsight of %s, the keys %s show %s', async (rod, backsight, keys, shown) => {
  await openLaser(rod, backsight);
  await keyIn(keys);
  expect(level()).toHaveTextContent(shown);
});

test('a double tap saves once, and Undo gives the digits back', async () => {
  const { countShots } = await openLaser();
  await shoot('4.2', 'Rod reading at 10 ft');
  await keyIn('4 . 3 5');
  expect(screen.getByText('Down 0.15 ft from the last point · −1.5%')).toBeTruthy();
  await keyIn('Next Next');
  await screen.findByText('Rod reading at 20 ft');
  expect(screen.queryByRole('alert')).toBeNull();

  await keyIn('Undo');
  await screen.findByText('Rod reading at 10 ft');
  expect(level()).toHaveTextContent('Level 99.85 ft');
  await keyIn('5 Next');
  await screen.findByText('Saved 99.20 ft');
  expect(await countShots()).toBe(2);
});

test('what is mistyped, or fails to save, stays in the field', async () => {
  const { sqlite, countShots } = await openLaser('Feet and inches', '4 2');
  await shoot('410', /No rod is that long/);
  await shoot('4.10', 'Which length is that?');
  await press('4 ft 10 in');
  expect(level()).toHaveTextContent('Level 99 ft 4 in');

  sqlite.database.exec(
    `create trigger fails before insert on reading begin select raise(fail, 'No'); end`,
  );
  await press('Next');
  await screen.findByText('Could not save the shot');
  await press('OK');
  expect(await screen.findByDisplayValue('4 ft 10 in')).toBeTruthy();
  expect(await countShots()).toBe(0);
});

test('the next day nothing is saved until the set-up is vouched for, nor at all after the trial', async () => {
  const { clock, lifecycle, countShots } = await openLaser();
  clock.controls.set({ aheadMs: DAY_MS });
  await shoot('4.2', 'Has the laser moved?');
  await press('It has not moved');
  await shoot('4.2', 'Saved 100.00 ft');

  await act(async () => {
    lifecycle.controls.set({ inForeground: false });
    clock.controls.set({ aheadMs: 9 * DAY_MS });
    lifecycle.controls.set({ inForeground: true });
  });
  await press('It has not moved');
  await screen.findByText('Unlimited readings');
  expect(await countShots()).toBe(1);
});

test('a move takes the last point as its turning point, and is finished after a restart', async () => {
  const services = await openLaser();
  await shoot('5.2', 'Rod reading at 10 ft');
  await press('Move the laser');
  await screen.findByDisplayValue('5.2');
  await keyIn('6 . 2');
  await screen.unmount();
  await renderApp('/survey', services);

  await screen.findByDisplayValue('6.2');
  await keyIn('Next 1 Next');
  await screen.findByText('Every 10 ft');
  expect(screen.getByText('Laser at 99.00 ft')).toBeTruthy();
});

test('a closing that is too far out offers to level the line again', async () => {
  await openLaser();
  await shoot('4.2', 'Rod reading at 10 ft');
  await press('Options');
  await press(/^Close on a benchmark/);
  await shoot('4.3', 'Too far out: only 0.016 ft is allowed for 1 set-up.');
  expect(screen.queryByText('Adjust the levels')).toBeNull();
  await press('Level again');

  await screen.findByText('Line 1 (repeat)');
  expect(screen.getByRole('radio', { name: 'Benchmark 1 · 100 ft' })).toBeChecked();
});

test('only a project’s first benchmark is offered a made-up level', async () => {
  await openLaser();
  await press('Options');
  await press(/^Set up again/);
  await press('New benchmark', 'radio');
  expect(screen.getByLabelText('Benchmark level')).toHaveDisplayValue('');
});

test('shots typed ahead of a slow save say so, and only the first takes the step', async () => {
  const { holdUp } = await openLaser();
  await shoot('4.2', 'Rod reading at 10 ft');
  await press('Label');
  await press('Vertical step', 'radio');
  await press('Done');
  const resume = holdUp();
  await keyIn('5 Next 6 Next');
  expect(screen.getByText('Saving…')).toBeTruthy();

  resume();
  await screen.findByText('Saved 98.20 ft');
  expect(screen.getByText('Rod reading at 20 ft')).toBeTruthy();
});

test('the next day, shots typed ahead share one question and one new line', async () => {
  const { clock, holdUp, countShots } = await openLaser();
  await shoot('4.2', 'Rod reading at 10 ft');
  clock.controls.set({ aheadMs: DAY_MS });
  await shoot('4.2', 'Has the laser moved?');
  await press('It has not moved');
  await screen.findByLabelText('Rod reading');
  const resume = holdUp();
  await keyIn('5 Next 6 Next');

  resume();
  await press('Start a new line');
  await screen.findByText('Saved 98.20 ft');
  expect(screen.getByText('Rod reading at 20 ft')).toBeTruthy();
  expect(await countShots()).toBe(3);
});

test('a move is neither begun nor finished from yesterday’s set-up', async () => {
  const services = await openLaser();
  services.clock.controls.set({ aheadMs: DAY_MS });
  await press('Move the laser');
  await press('It has not moved');
  await press('Move the laser');
  await screen.findByText('Turning point');

  await screen.unmount();
  services.clock.controls.set({ aheadMs: 2 * DAY_MS });
  await renderApp('/survey', services);
  expect(await screen.findByText('Has the laser moved?')).toBeTruthy();
});
