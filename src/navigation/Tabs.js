import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useIsFocused } from '@react-navigation/native';
import { Platform, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon } from '../components/ui/Icon';
import { COLUMN_WIDTH, RAIL_WIDTH, SPACE, useColors, useIsWide } from '../components/ui/theme';
import { Dashboard } from '../screens/Dashboard';
import { Goals } from '../screens/Goals';
import { History } from '../screens/History';
import { Tasks } from './laterScreens';
import { WhenLoaded } from './WhenLoaded';

const Tab = createBottomTabNavigator();
const BAR_HEIGHT = 60;

/** A browser measures a detached list's rows as nothing, and the list comes back with holes. */
export const DETACHES_COVERED_SCREENS = Platform.OS !== 'web';

/** @param {import('../components/ui/Icon').IconName} name */
const withIcon = (name) => ({
  tabBarIcon: (/** @type {{ focused: boolean }} */ { focused }) => (
    <Icon name={name} color={focused ? 'accent' : 'muted'} size={22} />
  ),
});

/** In a browser the keyboard could reach a covered tab. */
const COVERED = /** @type {{}} */ (Platform.OS === 'web' ? { visibility: 'hidden' } : {});

/** @param {import('react').PropsWithChildren} props */
function TabLayer({ children }) {
  const spare = useWindowDimensions().width - COLUMN_WIDTH - RAIL_WIDTH;
  // Reaches under the rail, so that the column lies where other screens and sheets do.
  const balance = { marginStart: -Math.max(0, Math.min(spare, RAIL_WIDTH)) };
  return <View style={[StyleSheet.absoluteFill, balance, !useIsFocused() && COVERED]}>{children}</View>;
}

/** @param {Parameters<typeof WhenLoaded>[0]} screen */
const layOutTab = (screen) => (
  <TabLayer>
    <WhenLoaded {...screen} />
  </TabLayer>
);

export function Tabs() {
  const colors = useColors();
  const isWide = useIsWide();
  const { bottom, left } = useSafeAreaInsets();
  return (
    <Tab.Navigator
      detachInactiveScreens={DETACHES_COVERED_SCREENS}
      screenLayout={layOutTab}
      screenOptions={{
        headerShown: false,
        tabBarActiveTintColor: colors.accent,
        tabBarInactiveTintColor: colors.muted,
        tabBarLabelPosition: 'below-icon',
        tabBarLabelStyle: { fontSize: 12, lineHeight: 16, fontWeight: '500' },
        tabBarStyle: { height: BAR_HEIGHT + bottom, paddingTop: 2 },
        ...(isWide && {
          tabBarPosition: 'left',
          tabBarVariant: 'material',
          tabBarStyle: { minWidth: RAIL_WIDTH, paddingStart: left + SPACE.xs, paddingEnd: SPACE.xs },
          tabBarActiveBackgroundColor: colors.accentSoft,
        }),
      }}
    >
      <Tab.Screen name="Dashboard" component={Dashboard} options={withIcon('home')} />
      <Tab.Screen name="Goals" component={Goals} options={withIcon('goal')} />
      <Tab.Screen name="Tasks" component={Tasks} options={withIcon('tasks')} />
      <Tab.Screen name="History" component={History} options={withIcon('chart')} />
    </Tab.Navigator>
  );
}
