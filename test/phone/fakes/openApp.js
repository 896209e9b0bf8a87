import AsyncStorage from '@react-native-async-storage/async-storage';
import { focusManager, onlineManager } from '@tanstack/react-query';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import axios from 'axios';
import { AppState } from 'react-native';
import { io } from 'socket.io-client';
import { App } from '../../../src/App.js';
import { startRuntime } from '../../../src/runtime/startRuntime.js';
import { createFakeServer } from './fakeServer.js';
import { createMemorySocket } from './memorySocket.js';
import { USUAL_REPLIES } from './records.js';
import { createTestDevice } from './testDevice.js';

jest.mock('socket.io-client', () => ({ io: jest.fn() }));
jest.mock('expo-crypto', () => ({ randomUUID: jest.requireActual('node:crypto').randomUUID }));

export const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

/** Everything in the phone's storage, by key. Pass it as `stored` to start the app again from it. */
export const readStorage = async () =>
  Object.fromEntries(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()));

/** The app's runtime on a faked network and fake timers, signed in, with no screen. */
export async function startOnFakes(replies, { stored = {}, isReachable = true } = {}) {
  jest.useFakeTimers();
  await AsyncStorage.clear();
  await AsyncStorage.multiSet(Object.entries(stored));
  AppState.currentState = 'active';
  AppState.addEventListener.mockClear();
  focusManager.setFocused(true);
  onlineManager.setOnline(true);

  const server = Object.assign(createFakeServer({ ...USUAL_REPLIES, ...replies }), { isReachable });
  const socket = createMemorySocket();
  axios.defaults.adapter = server.adapter;
  io.mockReturnValue(socket);

  const phone = createTestDevice();
  const runtime = startRuntime(phone.device);
  await pass(10);

  async function loseSignal() {
    server.isReachable = false;
    act(() => void socket.disconnect().emit('disconnect'));
    await pass(100);
  }
  return { ...phone, runtime, server, socket, loseSignal };
}

export async function openApp(replies, options) {
  const fakes = await startOnFakes(replies, options);
  render(<App runtime={fakes.runtime} />);
  await pass(100);
  await pass(100);
  return fakes;
}

/** Sends the app to the "background", or makes it "active" again. */
export function setAppState(state) {
  AppState.currentState = state;
  const changes = AppState.addEventListener.mock.calls.filter(([event]) => event === 'change');
  act(() => changes.forEach(([, listener]) => listener(state)));
}

export async function press(role, name) {
  fireEvent.press(screen.getAllByRole(role, { name })[0], { nativeEvent: {} });
  await pass(100);
}
