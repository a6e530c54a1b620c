import { AppState, type AppStateStatus } from 'react-native';
import type { ForegroundWatch } from '@/utils';

/** iOS takes the GPU and the encoders from an app in the background, so `inactive`, which comes first, counts as gone. */
export const watchForeground: ForegroundWatch = (listener) => {
  const tell = (state: AppStateStatus) => listener(state !== 'background' && state !== 'inactive');
  const subscription = AppState.addEventListener('change', tell);
  tell(AppState.currentState);
  return () => subscription.remove();
};
