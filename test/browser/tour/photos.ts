import { tap } from '../fixtures';
import type { Leg } from './leg';
import { openExport } from '../steps/export';
import { addSitePhotos, sidewaysPhoto } from '../steps/photos';
import { loadSlopeLog, openProject, SLOPE_LOG } from '../steps/projects';

export const sitePhotos: Leg = async ({ app, world, stopAt }) => {
  await loadSlopeLog(app, world);
  await openProject(app, SLOPE_LOG);
  await addSitePhotos(app, [sidewaysPhoto()]);
  await stopAt('These go in the report');
  await tap(app, 'Back');

  await openExport(app);
  await tap(app, /^Lines/);
  await tap(app, 'Select none');
  await tap(app, 'Done');
  await stopAt('Nothing is chosen');
};
