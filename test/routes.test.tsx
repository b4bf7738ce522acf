import { screen } from '@testing-library/react-native';

import { openStore } from '@/data/store/store';

import { createTestServices, layOut, renderApp } from './render-app';
import { addSlopeLog } from './slope-log';

test.each([
  ['/', 'Maple Court, Lot 7'],
  ['/guidance', 'Calibrate to get green'],
  ['/survey', 'Falls to the camera end'],
  ['/calculator', 'Rise or drop'],
  ['/settings', 'Display unit'],
  ['/backup', 'Backup'],
  ['/calibration', 'Calibrate'],
  ['/check-phone', 'Check this phone'],
  ['/all-checks', 'Run the checks'],
  ['/privacy', 'What we collect'],
  ['/help', 'Set a grade'],
  ['/help/calibrate', 'Good to know'],
  ['/company', 'Company details'],
  ['/deleted', 'Recently Deleted'],
  ['/library', 'Grade Library'],
  ['/project/new', 'Client name'],
  ['/project/:project', 'New reading'],
  ['/project/:project/edit', 'Client name'],
  ['/project/:project/photos', 'Site photos'],
  ['/project/:project/export', 'Export PDF'],
  ['/line/:line', 'Start elevation'],
  ['/line/:line/elevations', /^Station/],
  ['/reading/:reading', 'Distance from the previous point'],
])(
  '%s renders on iOS',
  async (route, text) => {
    const services = createTestServices();
    services.motion.scene.set({ gradePercent: -2 });
    const store = await openStore({ ...services, newId: services.device.newId });
    const { project, lines, readings } = await addSlopeLog(store);
    const records = { project, line: lines[0], reading: readings[0] };

    await renderApp(
      route.replace(/:(\w+)/, (_, type) => records[type].id),
      services,
    );

    await screen.findAllByRole('button');
    await layOut();

    expect((await screen.findAllByText(text, {}, { timeout: 5000 }))[0]).toBeOnTheScreen();
  },
  180_000,
);

test('a database from a newer version is reported', async () => {
  jest.spyOn(console, 'error').mockImplementationOnce(() => {});
  const services = createTestServices();
  services.sqlite.database.exec('pragma user_version = 99');
  await renderApp('/', services);
  expect(await screen.findByText(/newer version/)).toBeOnTheScreen();
});
