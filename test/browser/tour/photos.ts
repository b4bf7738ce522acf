import { tap } from '../fixtures';
import { openExport } from '../steps/export';
import { addSitePhotos, sidewaysPhoto } from '../steps/photos';
import { loadSampleJob, openProject, SAMPLE_JOB } from '../steps/projects';
import type { Leg } from './leg';

export const sitePhotos: Leg = async ({ app, world, stopAt }) => {
  await loadSampleJob(app, world);
  await openProject(app, SAMPLE_JOB);
  await addSitePhotos(app, [sidewaysPhoto()]);
  await stopAt('These go in the report');
  await tap(app, 'Back');

  await openExport(app);
  await tap(app, /^Lines/);
  await tap(app, 'Select none');
  await tap(app, 'Done');
  await stopAt('Nothing is chosen');
};
