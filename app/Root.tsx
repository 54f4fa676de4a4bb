import { hideAsync, preventAutoHideAsync } from 'expo-splash-screen';
import { useEffect, useState } from 'react';
import { prepareToHoldScrolling } from '@/components/lists/holdScrolling';
import { deviceServices } from '@/services/device';
import { loadFonts } from '@/services/fonts';
import { createAppStore } from '@/store/createStore';
import { App } from './App';

// The fonts and the data load while the rest of the app's code runs.
const fontsLoaded = loadFonts();
const store = createAppStore(deviceServices());
void preventAutoHideAsync();
prepareToHoldScrolling();

export function Root() {
  // A browser redraws text when its font arrives; a phone does not.
  const [canDrawText, setCanDrawText] = useState(process.env.EXPO_OS === 'web');
  useEffect(() => void fontsLoaded.then(() => setCanDrawText(true)), []);
  return canDrawText ? <App store={store} onFirstScreen={hideAsync} /> : null;
}
