import { fireEvent, screen } from '@testing-library/react-native';

import { listAreas } from '@/data/areas/areas';
import { standingSetUp } from '@/records/local/laser';
import { setUpLaser } from '@test/level-book';
import { press, type } from '@test/measuring';
import { openToTakePoints } from '@test/taking-points';

const DAY_MS = 86_400_000;
const GRID = { method: 'laser', grid: { width: 20, length: 10, spacing: 10 } };
const MARKS = {
  method: 'tape',
  marks: { from: { x: 0, y: 0, name: '' }, to: { x: 50, y: 0, name: '' } },
};

/** With its beam at 105. */
async function laser(store, { projectId }) {
  const { id } = await store.write((tx) =>
    setUpLaser(tx, projectId, { benchmark: 100, backsight: 5 }),
  );
  await store.local.set(standingSetUp, { id, confirmedAt: Date.now() });
}

async function enter(fields) {
  for (const [label, text] of Object.entries(fields)) await type(label, text);
  await press('Next');
}

async function shoot(...readings) {
  for (const reading of readings) await enter({ 'Rod reading': reading });
}

describe('a new area', () => {
  it('refuses a grid past the limit, and makes one area of a double tap', async () => {
    const { restart, area, store } = await openToTakePoints(GRID);
    await restart(`/area/new?projectId=${area.projectId}`);
    await press(/^Laser grid/);
    await type('Width', '30 m');
    await type('Length', '10 m');
    await type('Spacing', '10 cm');
    await press('Start measuring');
    await screen.findByText(/more than 20,000 nodes/);

    await type('Spacing', '5 m');
    const start = screen.getByRole('button', { name: 'Start measuring' });
    await fireEvent.press(start);
    await fireEvent.press(start);
    await screen.findByText('0 of 21');
    expect(
      (await listAreas(store, area.projectId)).filter(({ id }) => id !== area.id),
    ).toMatchObject([{ name: 'Area 2', unit: 'm', grid: { width: 30, length: 10, spacing: 5 } }]);
  });
});

describe('a laser grid', () => {
  it('goes back and forth, skips, undoes, and resumes after a restart', async () => {
    const { spots, restart } = await openToTakePoints(GRID, laser);
    await shoot('5', '5.1', '9');
    await screen.findByText('3 of 6');
    await press('Undo');
    await screen.findByText('Rod reading: 20 ft right, 0 ft ahead');
    await press('Skip');
    await screen.findByText('Rod reading: 20 ft right, 10 ft ahead');

    await restart();
    await shoot('5.3', '5.4', '5.5');
    await screen.findByText('The grid is done');
    expect(await spots()).toEqual([
      [0, 0, 100],
      [10, 0, 99.9],
      [20, 10, 99.7],
      [10, 10, 99.6],
      [0, 10, 99.5],
    ]);
  });

  it('skips the rest of a row, and undoes that in one go', async () => {
    await openToTakePoints(GRID, laser);
    await shoot('5');
    await screen.findByText('1 of 6');
    await press('Options');
    await press(/^Skip the rest of this row/);
    await screen.findByText('3 of 6');
    await press('Undo');
    await screen.findByText('1 of 6');
    expect(screen.getByText('Rod reading: 10 ft right, 0 ft ahead')).toBeTruthy();
  });

  it('counts a retake with the clock set back, and does not fall back on the old reading', async () => {
    const { spots, restart, area, clock } = await openToTakePoints(GRID, laser);
    await shoot('7', '5.1');
    await screen.findByText('2 of 6');
    clock.controls.set({ aheadMs: -600_000 });
    await restart(`/area/${area.id}/point-list`);
    await fireEvent.press(await screen.findByText('Point 1'));
    await press('Retake');
    await screen.findByText('Retake: Near left corner');
    await shoot('5');
    await screen.findByText('Rod reading: 20 ft right, 0 ft ahead');
    expect(await spots()).toEqual([
      [10, 0, 99.9],
      [0, 0, 100],
    ]);

    await restart(`/area/${area.id}/point-list`);
    await fireEvent.press(await screen.findByText('Point 3'));
    await press('Delete point');
    await press('Delete');
    await screen.findByText('Deleted Point 3');
    expect(await spots()).toEqual([[10, 0, 99.9]]);
  });

  it('is walked afresh on a second visit, which leaves the first as it was', async () => {
    const { spots, restart, area, store } = await openToTakePoints(GRID, laser);
    await shoot('5');
    await screen.findByText('1 of 6');
    await restart(`/area/${area.id}/edit`);
    await press(/^Survey again/);
    await press('Save');
    await screen.findByText('0 of 6');
    await shoot('5.5');
    await screen.findByText('1 of 6');
    const again = (await listAreas(store, area.projectId)).find(
      ({ repeatsAreaId }) => repeatsAreaId,
    );
    expect([await spots(), await spots(again.id)]).toEqual([[[0, 0, 100]], [[0, 0, 99.5]]]);
  });

  it('takes no point once the trial is over', async () => {
    const { spots, clock } = await openToTakePoints(GRID, laser);
    await type('Rod reading', '5');
    clock.controls.set({ aheadMs: 8 * DAY_MS });
    await press('Next');
    await screen.findByText(/^Buy for/);
    expect(await spots()).toEqual([]);
  });
});

describe('taped points', () => {
  it('are placed either way, on either side, and can be corrected', async () => {
    const { spots, restart, area } = await openToTakePoints(MARKS, laser);
    await enter({ 'Along from A': '12′ 6', 'Off the line': '8.10' });
    await shoot('5');
    await screen.findByText('1 point');
    await press('From two marks');
    await press('Right of A to B', 'radio');
    await enter({ 'From A': '30', 'From B': '4' });
    await screen.findByText(/cannot meet/);
    await enter({ 'From B': '40' });
    await shoot('5.5');
    await screen.findByText('2 points');
    // The sides are 30, 40 and 50.
    expect(await spots()).toEqual([
      [12.5, 8.1, 100],
      [18, -24, 99.5],
    ]);

    await restart(`/area/${area.id}/point-list`);
    await fireEvent.press(await screen.findByText('Point 2'));
    await type('From B', '3');
    await press('Save');
    await screen.findByText(/cannot meet/);
    await type('From A', '40');
    await type('From B', '30');
    await type('Rod reading', '5.25');
    await press('Save');
    await screen.findByText('99.75 ft');
    expect((await spots())[1]).toEqual([32, -24, 99.75]);
  });

  it('take typed levels with no laser, and Undo brings the distances back', async () => {
    const { spots } = await openToTakePoints(MARKS);
    await press('Typed levels', 'radio');
    await enter({ 'Along from A': '-3', 'Off the line': '0' });
    await enter({ Level: '9' });
    await screen.findByText('1 point');
    await press('Undo');
    await screen.findByText('0 points');
    await enter({});
    await enter({ Level: '-0.5' });
    await screen.findByText('1 point');
    expect(await spots()).toEqual([[-3, 0, -0.5]]);
  });
});
