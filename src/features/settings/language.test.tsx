import { act, screen, userEvent, waitFor } from '@testing-library/react-native';
import { strFromU8 } from 'fflate';

import { createProject } from '@/data/projects/projects';
import { openStore } from '@/data/store/store';
import { addInspection, taped } from '@test/inspections';
import { createTestServices, renderApp } from '@test/render-app';
import { createDeviceStandIn, localeOf } from '@test/stand-ins/device';

const patiently = { timeout: 20_000 };
const phoneIn = (tag) => ({ ...createTestServices(), device: createDeviceStandIn(tag) });

test.each([
  ['es-MX', 'Idioma', 'English', 'Language'],
  ['en-US', 'Language', 'Español', 'Idioma'],
])('a phone in %s says %s until %s is chosen, which lasts', async (tag, first, choice, then) => {
  const services = await renderApp('/settings', phoneIn(tag));
  expect(await screen.findByText(first)).toBeOnTheScreen();

  await userEvent.press(screen.getByRole('radio', { name: choice }));
  expect(await screen.findByText(then)).toBeOnTheScreen();

  await screen.unmount();
  await renderApp('/settings', services);
  expect(await screen.findByText(then)).toBeOnTheScreen();
});

test.each([
  ['en-US', 'Español', 'Export PDF', 'Ancho (34 pulg)'],
  ['es-US', 'English', 'Exportar PDF', 'Width (34 in)'],
])(
  'a phone in %s hands over a report in %s',
  async (tag, language, button, said) => {
    const services = phoneIn(tag);
    const store = await openStore({ ...services, newId: services.device.newId });
    const { projectId } = await store.write(async (tx) => {
      const { id } = await createProject(tx, { name: 'Main St' });
      return addInspection(tx, { projectId: id }, { width: taped(34) });
    });
    await renderApp(`/project/${projectId}/export`, services);
    await userEvent.press(await screen.findByRole('radio', { name: language }, patiently));
    await userEvent.press(screen.getByRole('button', { name: button }));

    await waitFor(() => expect(services.sharing.shared()).toHaveLength(1), patiently);
    expect(strFromU8(services.sharing.shared()[0].bytes).replace(/\s/g, ' ')).toContain(said);
  },
  180_000,
);

test('the app follows a phone whose language changes under it', async () => {
  const { device } = await renderApp('/settings', phoneIn('en-US'));
  expect(await screen.findByText('Language')).toBeOnTheScreen();

  await act(() => device.controls.set({ locale: localeOf('es-MX') }));
  expect(await screen.findByText('Idioma')).toBeOnTheScreen();
});
