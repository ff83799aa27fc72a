import { createDrawerNavigator, useDrawerStatus } from '@react-navigation/drawer';
import { useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon } from '#/components/atoms/Icon';
import { Logo } from '#/components/atoms/Logo';
import { Text } from '#/components/atoms/Text';
import { Touchable } from '#/components/atoms/Touchable';
import { t } from '#/core/i18n.js';
import { colors, radius, space } from '#/core/theme.js';
import { useSession } from '#/hooks/session/useSession.js';
import { SignOutDialog } from '#/screens/Auth/SignOutDialog';
import { layout } from '#/styles/layout.js';
import { drawerRoutes } from './routes.js';

const Drawer = createDrawerNavigator();

const screenOptions = { headerShown: false, drawerType: 'front', drawerStyle: { width: 280 } };

function DrawerRow({ icon, label, current, onPress }) {
  const color = current ? 'primary' : 'secondary';
  return (
    <Touchable onPress={onPress} style={[layout.row, styles.row, current && styles.current]}>
      <Icon name={icon} color={color} size={24} />
      <Text weight={current ? 'bold' : 'medium'} color={color} style={layout.fill}>
        {label}
      </Text>
    </Touchable>
  );
}

function DrawerContent({ routes, state, navigation }) {
  const { user, company, isAdmin } = useSession();
  const { top, bottom } = useSafeAreaInsets();
  const isClosed = useDrawerStatus() === 'closed';
  const [signingOut, setSigningOut] = useState(false);
  const open = (name) => {
    navigation.navigate(name);
    navigation.closeDrawer();
  };
  const askToSignOut = () => {
    navigation.closeDrawer();
    setSigningOut(true);
  };
  return (
    <ScrollView
      role="navigation"
      // A browser only moves a closed drawer out of sight, where Tab would still reach it.
      inert={isClosed}
      contentContainerStyle={[styles.content, { paddingBottom: bottom + space.sm }]}
    >
      <View style={[styles.header, { paddingTop: top + space.lg }]}>
        <View style={styles.logo}>
          <Logo size={72} />
        </View>
        <Text variant="name" color="onPrimary">
          {user?.displayName}
        </Text>
        <Text variant="detail" color="onPrimary">
          {company?.name}
        </Text>
      </View>
      <View style={layout.fill}>
        {routes.map(({ name, icon }) => (
          <DrawerRow
            key={name}
            icon={icon}
            label={t(`drawer.${name}`)}
            current={state.routes[state.index].name === name}
            onPress={() => open(name)}
          />
        ))}
        {isAdmin && (
          <DrawerRow icon="plus" label={t('jobForm.new')} onPress={() => open('JobForm')} />
        )}
      </View>
      <DrawerRow icon="logout" label={t('signOut.button')} onPress={askToSignOut} />
      {signingOut && <SignOutDialog onDismiss={() => setSigningOut(false)} />}
    </ScrollView>
  );
}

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

const styles = StyleSheet.create({
  content: { flexGrow: 1, gap: space.sm },
  header: { paddingHorizontal: 20, paddingBottom: space.lg, backgroundColor: colors.primary },
  logo: { marginLeft: -17 },
  row: {
    minHeight: 52,
    gap: space.lg,
    marginHorizontal: space.sm,
    paddingHorizontal: space.md,
    borderRadius: radius.md,
  },
  current: { backgroundColor: colors.primaryTint },
});
