import Ionicons from '@expo/vector-icons/Ionicons';
import { useFonts } from 'expo-font';
import { StatusBar } from 'expo-status-bar';
import { useEffect } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import BarePage from './src/components/shell/BarePage';
import CrashGuard from './src/components/shell/CrashGuard';
import { LookProvider } from './src/context/LookContext';
import { ServicesContext } from './src/context/ServicesContext';
import { ToastProvider } from './src/context/ToastContext';
import { TranslationProvider } from './src/context/TranslationContext';
import SignInSwitch from './src/navigation/SignInSwitch';
import { FONT_FILES } from './src/theme/fontFiles';
import { TYPEFACES } from './src/theme/theme';

/** The app's root. An entry hands in the server and the phone's parts as `services`. */
export default function App({ services }) {
  const [fontsLoaded, fontError] = useFonts({ ...FONT_FILES, ...Ionicons.font });
  useEffect(() => services.connection.start(), [services]);

  return (
    <ServicesContext value={services}>
      <GestureHandlerRootView>
        <SafeAreaProvider>
          <KeyboardProvider>
            <LookProvider IconSet={Ionicons} typefaces={TYPEFACES}>
              <TranslationProvider>
                <StatusBar style="auto" />
                <CrashGuard>
                  <ToastProvider>
                    {fontsLoaded || fontError ? <SignInSwitch /> : <BarePage />}
                  </ToastProvider>
                </CrashGuard>
              </TranslationProvider>
            </LookProvider>
          </KeyboardProvider>
        </SafeAreaProvider>
      </GestureHandlerRootView>
    </ServicesContext>
  );
}
