import { AppState, type AppStateStatus } from 'react-native';

/** Calls `listener` each time the app enters that state. Returns an unsubscribe function. */
export function onAppState(wanted: AppStateStatus, listener: () => void): () => void {
  const subscription = AppState.addEventListener('change', (state) => {
    if (state === wanted) listener();
  });
  return () => subscription.remove();
}
