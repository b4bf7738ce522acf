import { act, screen } from '@testing-library/react-native';

import { createArea } from '@/data/areas/areas';
import { getStudy } from '@/data/areas/study';
import { createProject } from '@/data/projects/projects';

import { openTestStore } from './open-store';
import { createTestServices, layOut, renderApp } from './render-app';

/** An empty area, open on the screen that takes its points. The sensors' time passes only by `pass`. */
export async function openToTakePoints(fields, prepare = async (store, area) => {}) {
  const { store, sqlite } = await openTestStore();
  const area = await store.write(async (tx) => {
    const { id: projectId } = await createProject(tx, { name: 'Lot 12' });
    return createArea(tx, { projectId, name: 'Yard', unit: 'ft', ...fields });
  });
  await prepare(store, area);
  const services = { ...createTestServices(), sqlite };
  services.motion.clock.controls.set({ pace: 'stopped' });

  async function pass(seconds) {
    for (let second = 0; second < seconds; second++) {
      await act(async () => services.motion.clock.advance(1));
      await act(() => jest.advanceTimersByTimeAsync(10));
    }
  }
  async function launch(route = `/area/${area.id}/points`) {
    await renderApp(route, services);
    await screen.findAllByRole('heading', {}, { timeout: 5000 });
    await layOut();
  }
  async function restart(route?: string) {
    await screen.unmount();
    await launch(route);
  }

  await launch();
  const spots = async (id = area.id) =>
    (await getStudy(store, id)).ground.spots.map(({ x, y, elevation }) =>
      [x, y, elevation].map((value) => Number(value.toFixed(4)) + 0),
    );
  return { ...services, store, area, pass, restart, spots };
}
