import { AppState } from 'react-native';

const whenActiveIs = (isActive: boolean) => (listener: () => void) => {
  const subscription = AppState.addEventListener('change', (state) => {
    if ((state === 'active') === isActive) listener();
  });
  return () => subscription.remove();
};

export const onForeground = whenActiveIs(true);
/** On iOS that includes the app switcher, from which the app can be closed. */
export const onBackground = whenActiveIs(false);
