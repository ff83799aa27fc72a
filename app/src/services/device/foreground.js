import { AppState } from 'react-native';

const watchState = (wanted) => (listener) => {
  const subscription = AppState.addEventListener(
    'change',
    (state) => state === wanted && listener(),
  );
  return () => subscription.remove();
};

/** Calls `listener` each time the app comes to the front. Returns a function to stop. */
export const watchForeground = watchState('active');

/** Likewise, each time the phone is locked or another app or tab takes the screen. */
export const watchBackground = watchState('background');
