import { DefaultTheme, NavigationContainer, useNavigationContainerRef } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useEffect, useMemo } from 'react';
import { TimerAlarm } from '../components/alarm/TimerAlarm';
import { SaveFileQuestion } from '../components/backup/SaveFileQuestion';
import { useClubState } from '../context/ClubContext';
import { useTheme } from '../context/ThemeContext';
import { StartupScreen } from '../screens/startup/StartupScreen';
import { listenForBack } from '../services/platform/backButton';
import { showApp } from '../services/platform/launch';
import { STACKED_OPTIONS } from './covering';
import { OVERLAYS, SCREENS } from './routes';
import { SCREEN_LAYOUT } from './screenLayout';
import { Tabs } from './Tabs';

const Stack = createNativeStackNavigator();
const OPTIONS = { ...STACKED_OPTIONS, headerShown: false };
const OVERLAY_OPTIONS = {
  presentation: 'transparentModal',
  animation: 'none',
  contentStyle: { backgroundColor: 'transparent' },
};
const FIXED_TITLE = { enabled: false };

const screensOf = (routes) =>
  Object.entries(routes).map(([name, component]) => <Stack.Screen key={name} name={name} component={component} />);

/** One for each stacked route, and one from any tab to the first. */
const stepsBackIn = ({ index, routes }) => index + (routes[0].state?.history?.length ?? 1) - 1;

function Screens({ ready }) {
  const { mode, colors } = useTheme();
  const theme = useMemo(
    () => ({ ...DefaultTheme, dark: mode === 'dark', colors: { ...DefaultTheme.colors, background: colors.page } }),
    [mode, colors],
  );
  const navigation = useNavigationContainerRef();
  useEffect(
    () =>
      listenForBack({
        goBack: () => navigation.canGoBack() && navigation.goBack(),
        stepsBack: () => (navigation.isReady() ? stepsBackIn(navigation.getRootState()) : 0),
        onMove: (listener) => navigation.addListener('state', listener),
      }),
    [navigation],
  );

  return (
    <NavigationContainer theme={theme} ref={navigation} documentTitle={FIXED_TITLE}>
      <Stack.Navigator screenOptions={OPTIONS} {...SCREEN_LAYOUT}>
        {screensOf(ready ? { Tabs } : { Startup: StartupScreen })}
        {screensOf(SCREENS)}
        <Stack.Group screenOptions={OVERLAY_OPTIONS}>{screensOf(OVERLAYS)}</Stack.Group>
      </Stack.Navigator>
      <SaveFileQuestion />
    </NavigationContainer>
  );
}

export function Root() {
  const phase = useClubState((state) => state.phase);
  const [opened, ready] = [phase !== 'opening', phase === 'ready'];
  useEffect(() => {
    if (opened) showApp();
  }, [opened]);

  if (!opened) return null;
  return (
    <TimerAlarm>
      {/* Whatever was open closes when the data comes or goes. */}
      <Screens key={ready} ready={ready} />
    </TimerAlarm>
  );
}
