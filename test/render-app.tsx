import { fireEvent, screen } from '@testing-library/react-native';
import { renderRouter } from 'expo-router/testing-library';

import { ServicesProvider } from '@/common/services';

import { createStandIns } from './stand-ins/services';
import { createSqliteStandIn } from './stand-ins/sqlite';

export const createTestServices = () => ({ ...createStandIns(), sqlite: createSqliteStandIn() });

/** Renders the real routes on stand-ins. The router turns Jest's fake timers on. */
export async function renderApp(initialUrl = '/', services = createTestServices()) {
  await renderRouter('src/app', {
    initialUrl,
    wrapper: ({ children }) => <ServicesProvider value={services}>{children}</ServicesProvider>,
  });
  return services;
}

/** Jest lays nothing out, so this gives a size to every view that waits for one. */
export async function layOut() {
  const event = { nativeEvent: { layout: { x: 0, y: 0, width: 358, height: 400 } }, persist() {} };
  for (const view of screen.container.queryAll(
    ({ type, props }) => type === 'View' && props.onLayout,
  )) {
    await fireEvent(view, 'layout', event);
  }
}
