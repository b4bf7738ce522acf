import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { strFromU8 } from 'fflate';

import { listAreas } from '@/data/areas/areas';
import { createProject } from '@/data/projects/projects';
import { openStore } from '@/data/store/store';
import { standingSetUp } from '@/records/local/laser';
import { DAY_MS } from '@/records/record';
import { addYard, TWO_PERCENT_AWAY } from '@test/areas';
import { press, type } from '@test/measuring';
import { createTestServices, renderApp } from '@test/render-app';

jest.setTimeout(120_000);

const sees = async (text) =>
  expect((await screen.findAllByText(text, {}, { timeout: 5000 }))[0]).toBeOnTheScreen();

/** Level ground at 100 ft, shot at its four corners, with the laser still standing. */
async function openYard(route, fields) {
  const services = createTestServices();
  const store = await openStore({ ...services, newId: services.device.newId });
  const grid = { width: 40, length: 35, spacing: 40 };
  const { area, setUp } = await store.write(async (tx) =>
    addYard(tx, (await createProject(tx, { name: 'Lot 12' })).id, {
      grid,
      elevationAt: () => 100,
      ...fields,
    }),
  );
  await store.local.set(standingSetUp, { id: setUp.id, confirmedAt: services.clock.now() });
  await renderApp(route.replace(':area', area.id).replace(':project', area.projectId), services);
  return { ...services, areas: () => listAreas(store, area.projectId) };
}

test('a design shows its volumes as it is typed, and refuses two falls one way', async () => {
  const { areas } = await openYard('/project/:project');
  await press(/Back yard/);
  await press('Design the grade');
  // 490 ft³, and then 770.
  await sees('Cut: 18.15 yd³');
  await type('Second fall', '1');
  await sees('Direction of the second fall');
  await type('Level at the fixed point', '99.8');
  await sees('Cut: 28.52 yd³');

  await fireEvent.press(screen.getAllByRole('radio', { name: 'Top' })[1]);
  await press('Save');
  await sees('Choose a direction across the first fall.');
  await type('Second fall', '');
  await press('Balance cut and fill', 'switch');
  await press('Save');

  await sees('Stake sheet');
  await sees('Net: Balanced');
  expect((await areas())[0].design).toMatchObject({ isBalanced: true, second: null });
});

test('a wall’s threshold makes the design warn', async () => {
  await openYard('/area/:area', { design: TWO_PERCENT_AWAY });
  await press('Edit');
  await press(/Walls and thresholds/);
  await press(/House · 40 ft/);
  await type('Threshold level', '100 ft 3 in');
  await press('Save');
  await sees(/Threshold 100.25 ft/);
  expect(screen.queryByText('Not on the boundary')).toBeNull();
  await press('Back');
  await press('Back');
  await press('Cut and fill', 'radio');
  await sees('The design is 3 in too high at the house');
});

test('the stake sheet gives rod readings, and a stake is checked against its own', async () => {
  await openYard('/area/:area/stakes', { design: TWO_PERCENT_AWAY });
  await sees('4.90 ft');
  await press('Dig with laser');
  await type('Rod reading', '4.65');
  await sees('Cut 3 in');
  await type('Rod reading', '4.9');
  await press('Record');
  await sees(/1 of 4 on grade/);
  await press('Back');
  await sees('On grade');
});

test('a patio needs only its size and falls', async () => {
  await openYard('/area/patio?projectId=:project');
  await type('Width', '12');
  await type('Fall across', '1/4 in/ft');
  await type('Length', '16');
  await type('Fall along', '1/8 in/ft');
  await press('Set it out');
  await sees('Falls 2.33% at its steepest');
  // The far corner is 5 in down, under a string 6 in up.
  await sees('11 in');
});

test('after the trial an area can be read and shared, but not added to', async () => {
  const { clock, lifecycle, sharing } = await openYard('/area/:area');
  await sees('No standing water found');
  await act(async () => {
    lifecycle.controls.set({ inForeground: false });
    clock.controls.set({ aheadMs: 9 * DAY_MS });
    lifecycle.controls.set({ inForeground: true });
  });
  for (const action of ['Add points', 'Design the grade']) {
    await press(action);
    await sees('Unlock Slope Grade');
    await press('Close');
  }

  await press('Share');
  await press(/PNEZD/);
  await waitFor(() => expect(sharing.shared()).toHaveLength(1));
  expect(strFromU8(sharing.shared()[0].bytes)).toContain('3,35,40,100');
});
