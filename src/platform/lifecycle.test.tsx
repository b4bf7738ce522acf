import { addNetworkStateListener } from 'expo-network';

import { createLifecycle, createNetwork } from './lifecycle';

jest.mock('expo-network', () => ({ addNetworkStateListener: jest.fn() }));
jest.useFakeTimers();

test('gaining a connection is reported, and losing one is not', () => {
  const listener = jest.fn();
  createNetwork().onReconnect(listener);
  const [[emit]] = addNetworkStateListener.mock.calls;

  emit({ type: 'NONE', isConnected: false, isInternetReachable: false });
  expect(listener).not.toHaveBeenCalled();
  emit({ type: 'CELLULAR', isConnected: true, isInternetReachable: true });
  expect(listener).toHaveBeenCalledTimes(1);
});

test('an uncaught error is reported, and still ends the app once the log has had its moment', () => {
  const [endApp, listener, error] = [jest.fn(), jest.fn(), new TypeError()];
  ErrorUtils.setGlobalHandler(endApp);
  createLifecycle().onUncaughtError(listener);

  ErrorUtils.getGlobalHandler()(error, true);
  expect(listener).toHaveBeenCalledWith(error);
  expect(endApp).not.toHaveBeenCalled();
  jest.advanceTimersByTime(300);
  expect(endApp).toHaveBeenCalledWith(error, true);
});

test('a release build reports a rejection that nothing handles', () => {
  jest.replaceProperty(globalThis, '__DEV__', false);
  globalThis.HermesInternal = { enablePromiseRejectionTracker: jest.fn() };
  const [listener, error] = [jest.fn(), new RangeError()];
  createLifecycle().onUncaughtError(listener);

  globalThis.HermesInternal.enablePromiseRejectionTracker.mock.calls[0][0].onUnhandled(0, error);
  expect(listener).toHaveBeenCalledWith(error);
});
