/** What the phone's system tells the app. */
import { act } from '@testing-library/react-native';
import { AppState, BackHandler, Linking } from 'react-native';

/** Gives the listeners of this module's event that are in force, newest first. */
function listenersOf(module, event) {
  const listeners = new Set();
  jest.spyOn(module, 'addEventListener').mockImplementation((name, listener) => {
    if (name === event) listeners.add(listener);
    return { remove: () => listeners.delete(listener) };
  });
  return () => [...listeners].reverse();
}

const [onState, onBack, onLink] = [
  listenersOf(AppState, 'change'),
  listenersOf(BackHandler, 'hardwareBackPress'),
  listenersOf(Linking, 'url'),
];

export const moveApp = (state) => act(async () => onState().forEach((listener) => listener(state)));
export const tapLink = (url) => act(async () => onLink().forEach((listener) => listener({ url })));

/** False if nobody took it, in which case Android leaves the app. */
export const pressBack = () => act(async () => onBack().some((listener) => listener()));
