import { DefaultTheme, NavigationContainer, useIsFocused } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useState } from 'react';
import { DoubleTapShield } from '#/components/atoms/DoubleTapShield';
import { colors } from '#/core/theme.js';
import { markJobOpened } from '#/hooks/jobs/useChanges.js';
import { useKeepOnDevice } from '#/hooks/session/useKeepOnDevice.js';
import { useSession } from '#/hooks/session/useSession.js';
import { NoAccessScreen } from '#/screens/Auth/NoAccessScreen';
import { SignInScreen } from '#/screens/Auth/SignInScreen';
import { DrawerNavigator } from './DrawerNavigator';
import { fetchHeavyScreens } from './heavyScreen';
import { linkingFor } from './linking.js';
import { stackRoutes } from './routes.js';

const Stack = createNativeStackNavigator();

const theme = {
  ...DefaultTheme,
  colors: { ...DefaultTheme.colors, primary: colors.primary, background: colors.page },
};

// On iOS each screen sets the status bar, and one that says nothing gets black text.
const screenOptions = { headerShown: false, statusBarStyle: 'light' };

/** Ignores a double tap's second tap whenever a screen comes to the front, except at launch. */
function ShieldedScreen({ shownAtStart, children }) {
  const focused = useIsFocused();
  const [atStart, setAtStart] = useState(shownAtStart);
  if (atStart && !focused) setAtStart(false);
  return (
    <>
      {children}
      {focused && !atStart && <DoubleTapShield />}
    </>
  );
}

const screenLayout = ({ route, children }) => (
  <ShieldedScreen shownAtStart={route.name === 'Home'}>{children}</ShieldedScreen>
);

// Opening any of a job's screens clears its New tag.
const screenListeners = ({ route }) => ({ focus: () => markJobOpened(route.params?.jobId) });

export function RootNavigator() {
  const { phase, user } = useSession();
  useKeepOnDevice(fetchHeavyScreens);
  if (phase === 'signedOut') return <SignInScreen />;
  if (phase === 'noAccess') return <NoAccessScreen />;
  return (
    <NavigationContainer
      key={user.id}
      theme={theme}
      linking={linkingFor(user.role)}
      documentTitle={{ enabled: false }}
    >
      <Stack.Navigator
        screenOptions={screenOptions}
        screenLayout={screenLayout}
        screenListeners={screenListeners}
      >
        <Stack.Screen name="Home" component={DrawerNavigator} />
        {stackRoutes(user.role).map(({ name, screen, options }) => (
          <Stack.Screen key={name} name={name} getComponent={screen} options={options} />
        ))}
      </Stack.Navigator>
    </NavigationContainer>
  );
}
