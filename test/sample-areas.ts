import { addToArea, createArea } from '@/data/areas/areas';
import { createProject } from '@/data/projects/projects';
import type { Store } from '@/data/store/store';

import { addSlab, addSpots, addYard, HOUSE, PATIO, TWO_PERCENT_AWAY } from './areas';
import { rollingGround } from './surfaces';

/** A project with an area of each kind: a yard before and after grading, a slab, a file and a patio. */
export const addSampleAreas = (store: Store) =>
  store.write(async (tx) => {
    let { now } = tx;
    const later = () => ({ ...tx, now: ++now });
    const project = await createProject(tx, { name: 'Birch Lane', clientName: 'Example Homes' });
    const { area: yard, setUp } = await addYard(later(), project.id);
    await addToArea(tx, yard, 'pin', { name: 'Downspout', place: { x: 35, y: 33.5 } });
    const { area: after } = await addYard(later(), project.id, {
      setUp,
      name: 'Back yard, after',
      repeatsAreaId: yard.id,
      walls: [{ ...HOUSE, threshold: 100.6 }],
      design: TWO_PERCENT_AWAY,
      elevationAt: ({ x, y }) => 99.3 + 0.02 * y + 0.03 * Math.sin(x / 6) * Math.cos(y / 9),
    });
    await addSlab(later(), project.id);
    const field = rollingGround(600).map((spot) => ({
      ...spot,
      x: spot.x + 512_300,
      y: spot.y + 4_180_000,
    }));
    await addSpots(later(), project.id, field);
    await createArea(later(), {
      projectId: project.id,
      name: 'Terrace',
      unit: 'ft',
      method: 'patio',
      patio: PATIO,
    });
    return { project, yard, after };
  });
