import type { AppStateStatus } from 'react-native';

const listeners = new Set<(state: AppStateStatus) => void>();

/** Stands in for the parts of React Native that adapters use. */
export const reactNative = {
  Platform: { OS: 'ios' as 'ios' | 'android', Version: '18.0' },
  AppState: {
    currentState: 'active' as AppStateStatus,
    addEventListener(_event: 'change', listener: (state: AppStateStatus) => void) {
      listeners.add(listener);
      return { remove: () => void listeners.delete(listener) };
    },
  },
};

function enter(state: AppStateStatus) {
  reactNative.AppState.currentState = state;
  for (const listener of [...listeners]) listener(state);
}

/** The user's side of the app's life. */
export const app = {
  /** Starts a test on one system, in the foreground. */
  launch(system: typeof reactNative.Platform.OS) {
    listeners.clear();
    reactNative.Platform.OS = system;
    enter('active');
  },
  leave() {
    if (reactNative.Platform.OS === 'ios') enter('inactive');
    enter('background');
  },
  comeBack: () => enter('active'),
  isAway: () => reactNative.AppState.currentState === 'background',
  watchers: () => listeners.size,
};
