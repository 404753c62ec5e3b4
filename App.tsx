import { StatusBar } from 'expo-status-bar';
import { PaperProvider } from 'react-native-paper';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { LanguageScope } from '@components/atomic/LanguageScope';
import { PAPER_SETTINGS } from '@components/atomic/paperSettings';
import { TapShield } from '@components/atomic/TapShield';
import { CrashGuard } from '@components/organisms/app/CrashGuard';
import { LanguageLoader } from '@components/organisms/app/LanguageLoader';
import { StartupGate } from '@components/organisms/app/StartupGate';
import { GestureRoot } from '@components/templates/GestureRoot';
import { useRecreation } from '@hooks/app/useRecreation';
import { useOwnerTheme } from '@hooks/app/useSettings';
import { RootNavigator } from '@navigation/RootNavigator';
import { layout } from '@styles/layout';
import { TextProvider } from '@translations/text';

export function App() {
  useRecreation();
  const theme = useOwnerTheme();
  return (
    <GestureRoot style={layout.fill}>
      <SafeAreaProvider>
        <PaperProvider theme={theme} settings={PAPER_SETTINGS}>
          <StatusBar style={theme.dark ? 'light' : 'dark'} />
          <LanguageScope style={[layout.fill, { backgroundColor: theme.colors.background }]}>
            <TextProvider>
              <CrashGuard>
                <StartupGate>
                  <RootNavigator />
                  <LanguageLoader />
                </StartupGate>
              </CrashGuard>
            </TextProvider>
          </LanguageScope>
          <TapShield />
        </PaperProvider>
      </SafeAreaProvider>
    </GestureRoot>
  );
}
