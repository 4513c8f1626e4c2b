import { type BottomTabBarProps, createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { View } from 'react-native';
import { ErrorBoundary } from '../components/ErrorBoundary.tsx';
import { Icon } from '../components/Icon.tsx';
import { Text } from '../components/Text.tsx';
import { Touchable } from '../components/Touchable.tsx';
import { t } from '../i18n/index.ts';
import { HomeScreen } from '../screens/Home/HomeScreen.tsx';
import { LibraryScreen } from '../screens/Library/LibraryScreen.tsx';
import { PlannerScreen } from '../screens/Planner/PlannerScreen.tsx';
import { SettingsScreen } from '../screens/Settings/SettingsScreen.tsx';
import { TrackerScreen } from '../screens/Tracker/TrackerScreen.tsx';
import { LimitTextSize } from '../styles/textSize.tsx';
import { makeStyles, radius, space } from '../styles/theme.ts';
import type { TabRoutes } from './routes.ts';

const TABS = [
  { name: 'Home', icon: 'home', component: HomeScreen },
  { name: 'Library', icon: 'book', component: LibraryScreen },
  { name: 'Planner', icon: 'calendar', component: PlannerScreen },
  { name: 'Tracker', icon: 'stats-chart', component: TrackerScreen },
  { name: 'Settings', icon: 'settings', component: SettingsScreen },
] as const;

const Tab = createBottomTabNavigator<TabRoutes>();

function TabBar({ state, navigation, insets }: BottomTabBarProps) {
  const styles = useStyles();
  return (
    <View role="tablist" style={[styles.bar, { paddingBottom: insets.bottom }]}>
      {TABS.map(({ name, icon }, index) => {
        const active = state.index === index;
        const color = active ? 'text' : 'muted';
        return (
          <Touchable
            key={name}
            role="tab"
            aria-selected={active}
            onPress={() => navigation.navigate(name)}
            style={styles.tab}
          >
            <View>
              <Icon name={active ? icon : `${icon}-outline`} size={24} color={color} />
              {active && <View style={styles.dot} />}
            </View>
            <LimitTextSize to={1.2}>
              <Text variant="label" tone={color} style={styles.label}>
                {t(`tabs.${name}`)}
              </Text>
            </LimitTextSize>
          </Touchable>
        );
      })}
    </View>
  );
}

export function Tabs() {
  return (
    <Tab.Navigator
      detachInactiveScreens
      tabBar={(props) => <TabBar {...props} />}
      screenOptions={{ headerShown: false }}
      screenLayout={({ children }) => <ErrorBoundary>{children}</ErrorBoundary>}
    >
      {TABS.map(({ name, component }) => (
        <Tab.Screen key={name} name={name} component={component} />
      ))}
    </Tab.Navigator>
  );
}

const useStyles = makeStyles((colors) => ({
  bar: { flexDirection: 'row', backgroundColor: colors.card, boxShadow: `0 -4px 12px ${colors.shadow}` },
  tab: { flex: 1, alignItems: 'center', gap: 2, paddingTop: space.md, paddingBottom: space.sm },
  dot: {
    position: 'absolute',
    top: -2,
    right: -7,
    width: 7,
    height: 7,
    borderRadius: radius.full,
    backgroundColor: colors.brand,
  },
  label: { fontSize: 12, lineHeight: 16 },
}));
