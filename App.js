import { useFonts } from 'expo-font';
import { getLocales } from 'expo-localization';
import { StatusBar } from 'expo-status-bar';
import { Platform } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';

import bundled from './src/assets/catalogues/index.js';
import { device } from './src/device/index.js';
import { setUpLanguage } from './src/i18n/index.js';
import { AppShell } from './src/navigation/AppShell.js';
import { createNavigator } from './src/navigation/navigator.js';
import { createApp } from './src/state/createApp.js';
import { fontFiles } from './src/styles/fonts.js';

const language = setUpLanguage(getLocales()[0].languageCode);
if (Platform.OS === 'web') document.documentElement.lang = language;

// Started here rather than in an effect, so that storage is read while the fonts load.
const app = createApp({ device, bundled, navigator: createNavigator() });
app.actions.start();

export default function App() {
  const [fontsLoaded, fontError] = useFonts(fontFiles);
  // A browser swaps fonts in by itself; a phone would keep the wrong one.
  if (!fontsLoaded && !fontError && Platform.OS !== 'web') return null;

  return (
    <GestureHandlerRootView>
      <StatusBar style="dark" />
      <AppShell app={app} />
    </GestureHandlerRootView>
  );
}
