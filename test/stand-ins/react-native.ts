// The little of React Native that the platform layer uses. Screen tests use the real one.
import { device } from './device';

export const Platform = {
  Version: 36,
  get OS() {
    return device.os;
  },
};

export const AppState = {
  get currentState() {
    return device.appState;
  },
  addEventListener(_event: 'change', listener: (state: string) => void) {
    device.appStateListeners.add(listener);
    return { remove: () => void device.appStateListeners.delete(listener) };
  },
};

/** The user reads it, and taps its first button. */
export const Alert = {
  alert(_title: string, message = '', buttons: { onPress?: () => void }[] = []) {
    device.alerts.push(message);
    buttons[0].onPress?.();
  },
};

export const Linking = {
  getInitialURL: async () => device.launchUrl,
  addEventListener(_event: 'url', listener: (event: { url: string }) => void) {
    device.urlListeners.add(listener);
    return { remove: () => void device.urlListeners.delete(listener) };
  },
};
