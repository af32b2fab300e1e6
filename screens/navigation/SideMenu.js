import { createDrawerNavigator, DrawerContentScrollView } from '@react-navigation/drawer';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Row, RowGroup } from '../../components/Rows';
import { COLORS, SPACE } from '../../constants/theme.js';
import { overlay } from '../../services/phone/overlay.service';
import { BottomTabs } from './BottomTabs';

const Drawer = createDrawerNavigator();

// These open on the stack, so that Back closes them and the car screen stops drawing.
const ENTRIES = [
  { screen: 'DashboardLink', icon: 'bluetooth', title: 'link.title' },
  { screen: 'Car', icon: 'car-sport-outline', title: 'car.title' },
  { screen: 'Trips', icon: 'time-outline', title: 'trips.title' },
];

function Entries({ navigation }) {
  const { t } = useTranslation();
  useEffect(() => overlay.onOpen(() => navigation.closeDrawer()), [navigation]);
  function open(screen) {
    navigation.closeDrawer();
    navigation.navigate(screen);
  }
  return (
    <DrawerContentScrollView contentContainerStyle={styles.entries}>
      <RowGroup title={t('appName')}>
        {ENTRIES.map(({ screen, icon, title }) => (
          <Row key={screen} icon={icon} label={t(title)} onPress={() => open(screen)} />
        ))}
      </RowGroup>
    </DrawerContentScrollView>
  );
}

export function SideMenu() {
  return (
    <Drawer.Navigator
      drawerContent={({ navigation }) => <Entries navigation={navigation} />}
      screenOptions={{
        headerShown: false,
        drawerPosition: 'right',
        drawerType: 'front',
        drawerStyle: styles.drawer,
        overlayColor: COLORS.dim,
        // An edge swipe is Android's Back, and a drag on the map.
        swipeEnabled: false,
      }}
    >
      <Drawer.Screen name="Tabs" component={BottomTabs} />
    </Drawer.Navigator>
  );
}

const styles = StyleSheet.create({
  drawer: { width: 290, backgroundColor: COLORS.bar },
  entries: { gap: SPACE.card },
});
