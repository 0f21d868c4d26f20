import { focusManager } from '@tanstack/react-query';
import { reloadAppAsync } from 'expo';
import { getCalendars } from 'expo-localization';
import { AppState } from 'react-native';
import { dropLooseFiles } from '../files/files';

/** A phone has no built-in server: the user types its address. */
export const fixedServerUrl = null;

export const canRunHere = true;

/** Hermes keeps the time zone that it started in, so after a flight Today would be the wrong day. */
function restartInNewZone() {
  const zone = () => getCalendars()[0].timeZone;
  const startedIn = zone();
  AppState.addEventListener('change', (state) => {
    if (state === 'active' && zone() !== startedIn) reloadAppAsync('The time zone changed');
  });
}

export function prepareHost() {
  restartInNewZone();
  requestIdleCallback(dropLooseFiles);
  AppState.addEventListener('change', (state) => focusManager.setFocused(state !== 'background'));
}

export const keepDataOnDevice = () => {};
