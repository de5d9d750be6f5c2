import { createContext, useContext } from 'react';
import { StyleSheet, View } from 'react-native';
import { CrashGuard } from '../components/layout/CrashGuard';
import { COVERED_STYLE } from './covering';
import { OVERLAYS } from './routes';

// Not useNavigationState, which lags when a tab is chosen through its parent's params.
const NavigatorState = createContext(null);

/** A screen still shows through a sheet or a dialog. */
function isCovered({ type, routes, index }, key) {
  const place = routes.findIndex((route) => route.key === key);
  return type === 'tab' ? place !== index : routes.slice(place + 1).some(({ name }) => !OVERLAYS[name]);
}

function Coverable({ routeKey, children }) {
  const covered = isCovered(useContext(NavigatorState), routeKey);
  return <View style={[styles.fill, covered && COVERED_STYLE]}>{children}</View>;
}

/** A navigator's props: an error boundary around each screen, which is put to rest while another covers it. */
export const SCREEN_LAYOUT = {
  layout: ({ state, children }) => <NavigatorState value={state}>{children}</NavigatorState>,
  screenLayout: ({ children, navigation, route }) => (
    <Coverable routeKey={route.key}>
      <CrashGuard onBack={navigation.canGoBack() ? navigation.goBack : undefined}>{children}</CrashGuard>
    </Coverable>
  ),
};

const styles = StyleSheet.create({ fill: { flex: 1 } });
