import { AppState } from 'react-native';

/** iOS's `inactive`, as under a system dialog or in the app switcher, counts as away. */
export const isInForeground = () =>
  AppState.currentState !== 'background' && AppState.currentState !== 'inactive';

/** Returns the function that stops listening. */
export function onForegroundChange(listener: () => void): () => void {
  const subscription = AppState.addEventListener('change', listener);
  return () => subscription.remove();
}

/** Not for `inactive`: sound plays on under Control Centre. Returns the function that stops listening. */
export function onBackground(listener: () => void): () => void {
  const subscription = AppState.addEventListener('change', (state) => state === 'background' && listener());
  return () => subscription.remove();
}

/** Resolves at once where the app is there already. */
export function backInForeground(): Promise<void> {
  if (isInForeground()) return Promise.resolve();
  return new Promise((resolve) => {
    const stopListening = onForegroundChange(() => {
      if (!isInForeground()) return;
      stopListening();
      resolve();
    });
  });
}
