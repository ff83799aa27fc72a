import { createDrawerNavigator } from '@react-navigation/drawer';
import { useSession } from '#/hooks/session/useSession.js';
import { DrawerContent } from './DrawerContent';
import { drawerRoutes } from './routes.js';

const Drawer = createDrawerNavigator();

const screenOptions = { headerShown: false, drawerType: 'front', drawerStyle: { width: 280 } };

export function DrawerNavigator() {
  const routes = drawerRoutes(useSession().user?.role);
  return (
    <Drawer.Navigator
      screenOptions={screenOptions}
      drawerContent={(props) => <DrawerContent {...props} routes={routes} />}
    >
      {routes.map(({ name, screen }) => (
        <Drawer.Screen key={name} name={name} getComponent={screen} />
      ))}
    </Drawer.Navigator>
  );
}
