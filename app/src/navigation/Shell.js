// The desk: one stack of screens beside the sidebar, which slides over them in a narrow window.

import {
  DefaultTheme,
  NavigationContainer,
  useNavigationContainerRef,
} from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useState } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { StyleSheet, View, useWindowDimensions } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import BeneathDialogs from '../components/BeneathDialogs';
import { useIsAdmin, useSession } from '../context/SessionContext';
import ScreenCrash from '../screens/start/ScreenCrash';
import { breakpoints, palette } from '../theme';
import BackgroundWork from './BackgroundWork';
import Header from './Header';
import { LINKING, ROUTES } from './routes';
import Sidebar from './Sidebar';
import SidebarOverlay from './SidebarOverlay';

const Screens = createNativeStackNavigator();

const THEME = { ...DefaultTheme, colors: { ...DefaultTheme.colors, background: palette.page } };
const AT_THE_DASHBOARD = { routes: [{ name: 'Dashboard' }] };

const isInMenu = ({ name }) => ROUTES.some((route) => route.name === name && route.icon);

export default function Shell() {
  const navigation = useNavigationContainerRef();
  const isAdmin = useIsAdmin();
  const isResumed = useSession((session) => session.isResumed);
  const isWide = useWindowDimensions().width >= breakpoints.sidebar;
  const [section, setSection] = useState('Dashboard');
  const [isMenuOpen, setIsMenuOpen] = useState(false);

  const followSection = () => setSection(navigation.getRootState().routes.findLast(isInMenu)?.name);

  // The Dashboard stays beneath every section, so Android's back button leads to it.
  function openSection(name) {
    setIsMenuOpen(false);
    const [dashboard] = navigation.getRootState().routes;
    navigation.reset({ routes: name === 'Dashboard' ? [dashboard] : [dashboard, { name }] });
  }

  const sidebar = <Sidebar section={section} onOpen={openSection} />;
  const edges = isWide ? ['right', 'bottom'] : ['left', 'right', 'bottom'];
  const header = (props) => (
    <Header
      {...props}
      isSection={isInMenu(props.route)}
      onOpenMenu={isWide ? null : () => setIsMenuOpen(true)}
    />
  );
  const frame = ({ children }) => (
    <SafeAreaView edges={edges} style={styles.fill}>
      <ErrorBoundary FallbackComponent={ScreenCrash}>{children}</ErrorBoundary>
    </SafeAreaView>
  );

  return (
    <NavigationContainer
      ref={navigation}
      theme={THEME}
      linking={LINKING}
      // A link opens its screen only for someone who was signed in already.
      initialState={isResumed ? undefined : AT_THE_DASHBOARD}
      onReady={followSection}
      onStateChange={followSection}
    >
      <BeneathDialogs style={styles.desk}>
        {isWide && sidebar}
        <View style={styles.fill}>
          <Screens.Navigator screenOptions={{ header }} screenLayout={frame}>
            {ROUTES.filter((route) => isAdmin || !route.isForAdmins).map(
              ({ name, screen, title, newTitle, icon }) => (
                <Screens.Screen
                  key={name}
                  name={name}
                  component={screen}
                  options={({ route }) => ({
                    title: route.params?.id ? title : (newTitle ?? title),
                    animation: icon ? 'none' : 'default',
                  })}
                />
              ),
            )}
          </Screens.Navigator>
        </View>
      </BeneathDialogs>
      {!isWide && isMenuOpen && (
        <SidebarOverlay onClose={() => setIsMenuOpen(false)}>{sidebar}</SidebarOverlay>
      )}
      <BackgroundWork />
    </NavigationContainer>
  );
}

const styles = StyleSheet.create({
  desk: { flex: 1, flexDirection: 'row' },
  fill: { flex: 1 },
});
