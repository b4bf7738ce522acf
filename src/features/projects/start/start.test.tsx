import { act, screen, waitFor } from '@testing-library/react-native';

import { listRecentlyDeleted } from '@/data/deleting/recently-deleted';
import { createProject, listProjects } from '@/data/projects/projects';
import { DAY_MS } from '@/records/record';
import { openMeasuring, press, setLimit, type } from '@test/measuring';

jest.setTimeout(120_000);

const names = async (store) => (await listProjects(store)).items.map(({ name }) => name);
const openTab = (name) => press(new RegExp(`^${name}, tab`));

async function goHome() {
  while (screen.queryByRole('button', { name: 'Back' })) await press('Back');
  await openTab('Projects');
}

const JOBS = [
  [/^Check drainage by a house/, 'Paving'],
  [/^Log slopes along a line/, 'Save reading'],
  [/^Plan and dig a drain/, 'Take levels with a laser'],
  [/^Grade a yard or patio/, /^Patio/],
  [/^Inspect a ramp or parking/, 'New inspection'],
];

test('each job opens from a fresh install, and leaves nothing if it is given up', async () => {
  const { store, pass } = await openMeasuring('/');
  for (const [job, first] of JOBS) {
    await press(job);
    await screen.findByText(first);
    await goHome();
    await screen.findByText('No projects yet');
    await pass(1);
    expect(await names(store)).toEqual([]);
  }
  expect((await listRecentlyDeleted(store)).items).toEqual([]);
});

test('a job that is given up goes, even if the user leaves the list before the database answers', async () => {
  const { store, sqlite, pass } = await openMeasuring('/');
  const resume = sqlite.stallAfterCommit();
  await press(/^Plan and dig a drain/);
  await press('Back');
  await openTab('Survey');
  await screen.findByText('Save reading');

  resume();
  await pass(1);
  expect(await names(store)).toEqual([]);
});

test('a double tap makes one project, which stays once it has a reading', async () => {
  const { store } = await openMeasuring('/');
  const job = await screen.findByRole('button', { name: /^Log slopes/ });
  await act(async () => {
    job.props.onClick({ nativeEvent: {} });
    job.props.onClick({ nativeEvent: {} });
  });
  await press('Options');
  await press(/^Type a reading/);
  await type('Grade', '2');
  await press('Save');
  await screen.findByText(/^Saved to Job, /);
  await goHome();

  expect(await screen.findByText(/1 reading/)).toBeOnTheScreen();
  expect(screen.queryByText('What are you doing today?')).toBeNull();
  expect(await names(store)).toHaveLength(1);
});

test.each([
  ['a grade is held', () => press('Hold'), 'Release'],
  [
    'a line is named',
    async () => {
      await press(/^Job, /);
      await press('New line');
      await type('Line name', 'North drain');
      await press('Start line');
    },
    /North drain/,
  ],
  [
    'a reading is begun',
    async () => {
      await press('Save reading');
      await press('Close');
    },
    /^Job, /,
  ],
])('a job stays through a look at Projects once %s', async (_, begin, kept) => {
  const { store, pass } = await openMeasuring('/');
  await press(/^Log slopes/);
  await screen.findByText('Save reading');
  await pass(3);
  await begin();
  await pass(1);
  await openTab('Projects');
  await pass(1);
  await openTab('Survey');
  expect(await screen.findByText(kept)).toBeOnTheScreen();
  expect(await names(store)).toHaveLength(1);
});

test('a limit outlasts a job that is given up', async () => {
  const { store, pass } = await openMeasuring('/');
  await press(/^Log slopes/);
  await setLimit(/^Running slope limit/, '5');
  await openTab('Projects');
  await pass(1);
  expect(await names(store)).toEqual([]);
  await press(/^Log slopes/);
  expect(await screen.findByText(/At most 5%/)).toBeOnTheScreen();
});

test('Add starts a job in the project that is open', async () => {
  const { store } = await openMeasuring('/', (opened) =>
    opened.write((tx) => createProject(tx, { name: 'Lot 12' })),
  );
  await press(/^Lot 12/);
  await press('Add');
  await press(/^Plan and dig a drain/);
  await screen.findByText('Take levels with a laser');
  await goHome();
  await screen.findByText('Lot 12');
  expect(await names(store)).toEqual(['Lot 12']);
});

test('readings go to the sample only until the user leaves it', async () => {
  await openMeasuring('/');
  await press('Open a sample job');
  await press('New reading');
  await screen.findByText('Change');
  await goHome();
  await screen.findByText('Start a job of your own');
  await openTab('Survey');
  await screen.findByText('Save reading');
  await waitFor(() => expect(screen.queryByText(/Maple Court/)).toBeNull());
});

test('after the trial a job opens the Paywall, and the sample still opens', async () => {
  const { clock, store } = await openMeasuring('/');
  await act(async () => clock.controls.set({ aheadMs: 8 * DAY_MS }));
  await press(/^Plan and dig a drain/);
  await screen.findByText('Drains, yards, patios and inspections');
  expect(await names(store)).toEqual([]);
  await press('Close');
  await press('Open a sample job');
  expect(await screen.findByText('Inspections')).toBeOnTheScreen();
});
