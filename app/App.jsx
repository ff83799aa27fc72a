import { useFonts } from 'expo-font';
import { StatusBar } from 'expo-status-bar';
import { View } from 'react-native';
import { PaperProvider } from 'react-native-paper';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { GestureHandlerRootView, KeyboardProvider } from './src/components/atoms/nativeFrames';
import { Toasts } from './src/components/organisms/Toasts';
import { fontFiles } from './src/core/fontFiles';
import { paperTheme } from './src/core/theme.js';
import { hideSuccessToast } from './src/core/toast.js';
import { useStartApp } from './src/hooks/session/useStartApp.js';
import { RootNavigator } from './src/navigation/RootNavigator';
import { layout } from './src/styles/layout.js';

export function App() {
  const [fontsLoaded, fontError] = useFonts(fontFiles);
  const ready = useStartApp(fontsLoaded || Boolean(fontError));
  return (
    <GestureHandlerRootView style={layout.fill}>
      <SafeAreaProvider>
        <KeyboardProvider>
          <View style={layout.fill} onTouchStart={hideSuccessToast}>
            <PaperProvider theme={paperTheme}>
              <StatusBar style="light" />
              {ready && <RootNavigator />}
            </PaperProvider>
          </View>
          <Toasts />
        </KeyboardProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}
