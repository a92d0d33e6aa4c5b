/** The libraries' own JavaScript runs here, over stand-ins for their native halves. */
import { waitFor } from '@testing-library/react-native';
import {
  AppState,
  DeviceEventEmitter,
  Linking,
  NativeModules,
  Networking,
} from 'react-native';
import { http } from '../../api/http';
import { isOnline, useConnection } from '../../live/connection';
import { watchNetwork } from '../network';

jest.mock('../../../../App', () => ({}));
jest.mock('react-native-get-random-values', () => ({}));
jest.mock('@react-native-community/netinfo', () => {
  require('react-native').NativeModules.RNCNetInfo = {
    addListener() {},
    removeListeners() {},
    configure() {},
    getCurrentState: jest.fn(async () => ({ isConnected: false })),
  };
  return jest.requireActual('@react-native-community/netinfo');
});
jest.mock('react-native/Libraries/Network/RCTNetworking', () => ({
  __esModule: true,
  default: {
    addListener: (event, listener) =>
      require('react-native').DeviceEventEmitter.addListener(event, listener),
    sendRequest: jest.fn(),
  },
}));
jest.mock('axios', () => {
  global.XMLHttpRequest = jest.requireActual(
    'react-native/Libraries/Network/XMLHttpRequest',
  ).default;
  const axios = jest.requireActual('axios');
  axios.defaults.adapter = 'xhr';
  return axios;
});

afterEach(() => {
  jest.useRealTimers();
  useConnection.setState(useConnection.getInitialState());
});

// OkHttp's call time-out is no SocketTimeoutException, so Android does not flag it.
test.each([
  [15_000, 'timeout', true],
  [200, 'unreachable', false],
])('a plain network error after %i ms is "%s"', async (after, code, online) => {
  jest.useFakeTimers();
  const failed = http.get('/worklist').catch(error => error);
  await jest.advanceTimersByTimeAsync(after);
  const onCreated = Networking.sendRequest.mock.lastCall.at(-2);
  onCreated(after);
  DeviceEventEmitter.emit('didCompleteNetworkResponse', [after, 'failed']);
  expect((await failed).code).toBe(code);
  expect(isOnline()).toBe(online);
});

test('a network that came back while the app was away is noticed on return', async () => {
  const heard = jest.fn();
  const stop = watchNetwork(heard);
  await waitFor(() => expect(heard).toHaveBeenLastCalledWith(false));

  NativeModules.RNCNetInfo.getCurrentState.mockResolvedValue({
    isConnected: true,
  });
  const [, onAppState] = AppState.addEventListener.mock.lastCall;
  onAppState('active');
  await waitFor(() => expect(heard).toHaveBeenLastCalledWith(true));
  stop();
});

test('the entry file hears links before any screen has loaded', async () => {
  let pendingLink;
  await jest.isolateModulesAsync(async () => {
    jest.doMock('react-native', () => ({
      Linking,
      AppRegistry: { registerComponent() {} },
    }));
    require('../../../../index');
    await Linking.openURL('worklist://inbox');
    ({ pendingLink } = require('../links'));
  });
  expect(await pendingLink()).toBe('worklist://inbox');
});
