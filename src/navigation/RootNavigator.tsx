import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { CrashGuard } from '@components/organisms/app/CrashGuard';
import { historyLinking } from '@device/backButton';
import { useVoiceRefresh } from '@hooks/voice/useVoices';
import { CanEatScreen } from '@screens/CanEatScreen';
import { CardScreen } from '@screens/CardScreen';
import { CountryScreen } from '@screens/CountryScreen';
import { EmergencyScreen } from '@screens/EmergencyScreen';
import { HomeScreen } from '@screens/HomeScreen';
import { ShowScreen } from '@screens/ShowScreen';
import { useAppTheme } from '@styles/theme';
import { useText } from '@translations/text';
import { lazyScreen } from './lazyScreen';
import type { RootRoutes } from './routes';
import { useStackOptions } from './useStackOptions';

const EditorNavigator = lazyScreen(async () => {
  // The form's rules come with it, so that nothing can be typed that could not then be saved.
  const [editor] = await Promise.all([
    import('@navigation/EditorNavigator'),
    import('@engine/schemas'),
  ]);
  return editor.EditorNavigator;
});
const SettingsScreen = lazyScreen(
  async () => (await import('@screens/SettingsScreen')).SettingsScreen
);
const QrScreen = lazyScreen(async () => (await import('@screens/QrScreen')).QrScreen);
const PdfScreen = lazyScreen(async () => (await import('@screens/PdfScreen')).PdfScreen);
const PictureScreen = lazyScreen(
  async () => (await import('@screens/PictureScreen')).PictureScreen
);
const SaveCardsScreen = lazyScreen(
  async () => (await import('@screens/SaveCardsScreen')).SaveCardsScreen
);
const OpenCardsScreen = lazyScreen(
  async () => (await import('@screens/OpenCardsScreen')).OpenCardsScreen
);
const SignInScreen = lazyScreen(async () => (await import('@screens/SignInScreen')).SignInScreen);
const MergeScreen = lazyScreen(async () => (await import('@screens/MergeScreen')).MergeScreen);

const Stack = createNativeStackNavigator<RootRoutes>();

export function RootNavigator() {
  const t = useText();
  const { colors, dark, direction } = useAppTheme();
  const screenOptions = useStackOptions();
  useVoiceRefresh();
  return (
    <NavigationContainer
      linking={historyLinking}
      direction={direction}
      documentTitle={{ formatter: () => t('common.appName') }}
      theme={{
        ...DefaultTheme,
        dark,
        colors: { ...DefaultTheme.colors, background: colors.background },
      }}
    >
      <Stack.Navigator
        screenOptions={screenOptions}
        screenLayout={({ children, navigation, route }) => (
          <CrashGuard onBack={route.name === 'Home' ? undefined : () => navigation.goBack()}>
            {children}
          </CrashGuard>
        )}
      >
        <Stack.Screen name='Home' component={HomeScreen} />
        <Stack.Screen
          name='Editor'
          component={EditorNavigator}
          options={{ gestureEnabled: false }}
        />
        <Stack.Screen name='Card' component={CardScreen} />
        <Stack.Screen name='Show' component={ShowScreen} options={{ gestureEnabled: false }} />
        <Stack.Screen name='CanEat' component={CanEatScreen} />
        <Stack.Screen name='Emergency' component={EmergencyScreen} />
        <Stack.Screen name='Country' component={CountryScreen} />
        <Stack.Screen name='Qr' component={QrScreen} />
        <Stack.Screen name='Pdf' component={PdfScreen} />
        <Stack.Screen name='Picture' component={PictureScreen} />
        <Stack.Screen name='SaveCards' component={SaveCardsScreen} />
        <Stack.Screen name='OpenCards' component={OpenCardsScreen} />
        <Stack.Screen name='Settings' component={SettingsScreen} />
        <Stack.Screen name='SignIn' component={SignInScreen} />
        <Stack.Screen name='Merge' component={MergeScreen} />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
