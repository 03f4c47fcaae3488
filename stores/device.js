// The device around the app: its connection, whether the app is in front, and its Settings.
import { openSettings } from 'expo-linking';
import { AppState } from 'react-native';
import { create } from 'zustand';

import { words } from '../locales/en';
import { watchConnection } from '../services/connection';
import { showNotice } from './notice';

// Offline until the device says otherwise, so that a launch with no signal keeps Pro's grace.
export const useDevice = create(() => ({ isOnline: false, isInFront: true }));

export const isOnline = () => useDevice.getState().isOnline;

export function watchDevice() {
  watchConnection((connected) => useDevice.setState({ isOnline: connected }));
  AppState.addEventListener('change', (state) =>
    useDevice.setState({ isInFront: state !== 'background' }),
  );
}

/** Calls `listener` when the connection returns, or the app comes back to the front. */
export const onComeback = (listener) =>
  useDevice.subscribe((now, before) => {
    if ((now.isOnline && !before.isOnline) || (now.isInFront && !before.isInFront)) listener();
  });

export async function openDeviceSettings() {
  try {
    await openSettings();
  } catch {
    showNotice('info', words.scanner.settingsUnavailable);
  }
}
