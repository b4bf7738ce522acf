import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { addPhoto } from '@/data/photos';
import { openStore } from '@/data/store/store';
import { addInspection } from '@test/inspections';
import { photoWithId } from '@test/open-project';
import { createTestServices, renderApp } from '@test/render-app';
import { addSlopeLog } from '@test/slope-log';

const patiently = { timeout: 20_000 };
const press = async (name) =>
  fireEvent.press(await screen.findByRole('button', { name }, patiently));

async function openExport(photoCount, addWork = async (_tx, _projectId) => {}) {
  const services = createTestServices();
  const store = await openStore({ ...services, newId: services.device.newId });
  const { project } = await addSlopeLog(store);
  await store.write((tx) => addWork(tx, project.id));
  for (let index = 0; index < photoCount; index++) {
    await store.write((tx) =>
      addPhoto(tx, { type: 'project', id: project.id }, photoWithId(`p${index}`)),
    );
  }
  services.images.thumbnail = async () => ({ dataUri: 'A'.repeat(1e6), width: 320, height: 320 });
  await renderApp(`/project/${project.id}/export`, services);
  return () => services.sharing.shared().map(({ name }) => name);
}

test('nothing is shared while nothing is chosen', async () => {
  const shared = await openExport(0);
  await press(/^Lines/);
  await press('Select none');
  await press('Done');

  expect(await screen.findByRole('button', { name: 'Export PDF' })).toBeDisabled();
  expect(screen.queryByText(/Export (CSV|spreadsheet)/)).toBeNull();

  await press('Include everything');
  await press(/^Export spreadsheet/);
  await waitFor(() => expect(shared()).toEqual([expect.stringMatching(/\.xlsx$/)]), patiently);
}, 180_000);

test('inspections can be exported with no readings, or left out', async () => {
  await openExport(0, (tx, projectId) => addInspection(tx, { projectId }));
  await press(/^Lines/);
  await press('Select none');
  await press('Done');

  expect(await screen.findByRole('button', { name: 'Export PDF' })).toBeEnabled();
  expect(screen.getAllByText(/Export (CSV|spreadsheet|GeoJSON)/)).toHaveLength(2);

  await fireEvent.press(screen.getByRole('switch', { name: 'Inspections' }));
  expect(screen.getByText('Nothing is chosen')).toBeOnTheScreen();
}, 180_000);

test('a report too large for a phone is offered part by part', async () => {
  const shared = await openExport(20);
  await press('Export PDF');
  await press('Share part 1');
  await press('Share part 2');

  await waitFor(() => expect(shared().join()).toMatch(/part 2 of 2.*part 1 of 2/), patiently);
}, 180_000);
