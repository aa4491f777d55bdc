// First, since other modules take their words as they load.
import './src/utils/device/language/language';
import { StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { Provider } from 'react-redux';
import { ThemeProvider } from './src/components/ui/ThemeProvider';
import { RootNavigator } from './src/navigators/RootNavigator';
import { createStore } from './src/store/createStore';
import { files } from './src/utils/device/files/files';
import { gallery } from './src/utils/device/gallery/gallery';
import { library } from './src/utils/device/library/library';
import { media } from './src/utils/device/engine/media';
import { picker } from './src/utils/device/picking/picker';
import { presence } from './src/utils/device/presence/presence';
import { share } from './src/utils/device/gallery/share';
import { storage } from './src/utils/device/files/storage';
import { system } from './src/utils/device/system';
import { direction } from './src/utils/text/i18n';

// Outside the component, because Android may rebuild the screens while a job runs.
const store = createStore({
  files,
  gallery,
  library,
  media,
  picker,
  presence,
  share,
  storage,
  system,
});

export default function App() {
  return (
    // The app's language decides, and not the phone's: one in Hebrew gets English, from the left.
    <GestureHandlerRootView style={[styles.root, { direction: direction() }]}>
      <SafeAreaProvider>
        <Provider store={store}>
          <ThemeProvider>
            <RootNavigator />
          </ThemeProvider>
        </Provider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({ root: { flex: 1 } });
