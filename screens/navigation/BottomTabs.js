import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon } from '../../components/Icon';
import { Touch } from '../../components/Touch';
import { COLORS, SIZE } from '../../constants/theme.js';
import { AlertsScreen } from '../alerts/AlertsScreen';
import { HomeScreen } from '../home/HomeScreen';
import { MapScreen } from '../map/MapScreen';
import { SettingsScreen } from '../settings/SettingsScreen';

const Tabs = createBottomTabNavigator();

const TABS = [
  { name: 'Home', component: HomeScreen, icon: 'speedometer', title: 'home.title' },
  { name: 'Map', component: MapScreen, icon: 'map', title: 'map.title' },
  { name: 'Alerts', component: AlertsScreen, icon: 'warning', title: 'alerts.title' },
  { name: 'Settings', component: SettingsScreen, icon: 'settings', title: 'settings.title' },
];

// A screen's last button lies where the tab bar appears, so the tabs too must ignore a second tap.
const tabButton = ({ href: _link, style, ...props }) => (
  <Touch {...props} role="tab" style={[style, { paddingHorizontal: 0 }]} />
);

export function BottomTabs() {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  return (
    <Tabs.Navigator
      screenOptions={{
        headerShown: false,
        tabBarButton: tabButton,
        tabBarActiveTintColor: COLORS.accent,
        tabBarInactiveTintColor: COLORS.text,
        tabBarLabelPosition: 'below-icon',
        tabBarLabelStyle: { fontSize: 12, lineHeight: 16 },
        tabBarAllowFontScaling: false,
        tabBarStyle: { backgroundColor: COLORS.bar, height: SIZE.glove + 2 + bottom },
      }}
    >
      {TABS.map(({ name, component, icon, title }) => (
        <Tabs.Screen
          key={name}
          name={name}
          component={component}
          options={{
            title: t(title),
            tabBarIcon: ({ color, focused }) => (
              <Icon name={focused ? icon : `${icon}-outline`} color={color} />
            ),
          }}
        />
      ))}
    </Tabs.Navigator>
  );
}
