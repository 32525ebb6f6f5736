import { selectionAsync } from 'expo-haptics';
import { enableScreens } from 'react-native-screens';
import type { Secrets, Services } from '../../src/services/services';
import { createCommonServices } from '../common/commonServices';
import { browserFiles } from './files';
import { addKeyboardListeners } from './keyboard';
import { createBrowserNotifications } from './notifications';
import { addPageStyles } from './pageStyles';
import { Picker } from './Picker';
import { browserPrinter } from './printer';
import { Slider } from './Slider';
import { scrollListFromMargin } from './wheel';

/** A browser has no keychain; local storage is private to the app's origin. */
const browserSecrets: Secrets = {
  get: (key) => Promise.resolve(localStorage.getItem(key)),
  set: (key, value) => Promise.resolve(localStorage.setItem(key, value)),
  remove: (key) => Promise.resolve(localStorage.removeItem(key)),
};

function guardUnload(): () => void {
  const requestConfirmation = (event: Event): void => event.preventDefault();
  addEventListener('beforeunload', requestConfirmation);
  return () => removeEventListener('beforeunload', requestConfirmation);
}

export function createBrowserServices(): Services {
  // Off by default in a browser, which leaves inactive tabs reachable by keyboard.
  enableScreens();
  addPageStyles();
  addKeyboardListeners();
  document.addEventListener('wheel', scrollListFromMargin, { passive: true });
  return {
    ...createCommonServices('X-User-Agent'),
    guardUnload,
    secrets: browserSecrets,
    files: browserFiles,
    printer: browserPrinter,
    notifications: createBrowserNotifications(),
    controls: { Slider, Picker, Scanner: null },
    hapticTick: () => void selectionAsync(),
  };
}
