import NetInfo from '@react-native-community/netinfo';
import { AppState } from 'react-native';
import { onWake } from './wake';

jest.mock('@react-native-community/netinfo', () => ({ configure: jest.fn(), addEventListener: jest.fn() }));

function listen() {
  const [listener, remove, stopNetwork] = [jest.fn(), jest.fn(), jest.fn()];
  const appState = jest.spyOn(AppState, 'addEventListener').mockReturnValue({ remove });
  NetInfo.addEventListener.mockReturnValue(stopNetwork);
  const stop = onWake(listener);
  return {
    listener,
    stop,
    removers: [remove, stopNetwork],
    setAppState: appState.mock.lastCall[1],
    setNetwork: NetInfo.addEventListener.mock.lastCall[0],
  };
}

test('wakes when the app returns to the front', () => {
  const { listener, setAppState } = listen();
  for (const state of ['inactive', 'background', 'active']) setAppState(state);
  expect(listener).toHaveBeenCalledTimes(1);
});

test('wakes when the network returns, not at every report', () => {
  const { listener, setNetwork } = listen();
  for (const isConnected of [true, false, true, true]) setNetwork({ isConnected });
  expect(listener).toHaveBeenCalledTimes(1);
});

test('stops both subscriptions', () => {
  const { stop, removers } = listen();
  stop();
  for (const remove of removers) expect(remove).toHaveBeenCalled();
});

test('no outside address is probed', () => {
  expect(NetInfo.configure.mock.lastCall[0].reachabilityShouldRun()).toBe(false);
});
