// The providers, then navigation. `createServices` builds all that the app needs from outside.

import { useFonts } from 'expo-font';
import { StatusBar } from 'expo-status-bar';
import { ErrorBoundary } from 'react-error-boundary';
import { PaperProvider } from 'react-native-paper';
import { SafeAreaProvider, initialWindowMetrics } from 'react-native-safe-area-context';
import Icon from './src/components/Icon';
import { AboveKeyboard } from './src/components/Layout';
import SecondTapShield from './src/components/SecondTapShield';
import { NoticeProvider } from './src/context/NoticeContext';
import { ServicesProvider } from './src/context/ServicesContext';
import { SessionProvider } from './src/context/SessionContext';
import { fontFiles } from './src/fonts';
import Gate from './src/navigation/Gate';
import CrashScreen from './src/screens/start/CrashScreen';
import StartingScreen from './src/screens/start/StartingScreen';
import { paperTheme } from './src/theme';

const paperSettings = { icon: (props) => <Icon {...props} /> };

export default function App({ createServices }) {
  const [hasFonts, fontError] = useFonts(fontFiles);

  return (
    <SafeAreaProvider initialMetrics={initialWindowMetrics}>
      <StatusBar style="light" />
      <PaperProvider theme={paperTheme} settings={paperSettings}>
        <ErrorBoundary FallbackComponent={CrashScreen}>
          <ServicesProvider create={createServices}>
            <SessionProvider>
              <AboveKeyboard>
                <NoticeProvider>
                  {hasFonts || fontError ? <Gate /> : <StartingScreen />}
                </NoticeProvider>
              </AboveKeyboard>
            </SessionProvider>
          </ServicesProvider>
        </ErrorBoundary>
      </PaperProvider>
      <SecondTapShield />
    </SafeAreaProvider>
  );
}
