import { useIsFocused } from 'expo-router';
import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';

function subscribe(onChange: () => void): () => void {
  const listener = AppState.addEventListener('change', onChange);
  return () => listener.remove();
}

/** Whether the user can see this screen: it is the current one, and the app is in front. */
export function useIsInView(): boolean {
  const isAppInFront = useSyncExternalStore(
    subscribe,
    () => AppState.currentState !== 'background',
  );
  return useIsFocused() && isAppInFront;
}
