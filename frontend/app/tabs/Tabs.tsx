import { BottomTabBar, createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { useIsFocused } from '@react-navigation/native';
import type { LucideIcon } from 'lucide-react-native';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import ChartColumn from 'lucide-react-native/icons/chart-column';
import House from 'lucide-react-native/icons/house';
import Settings from 'lucide-react-native/icons/settings';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Dock } from '../../src/features/home/dock/Dock.tsx';
import { flex } from '../../src/ui/index.ts';
import type { TabRoutes } from '../../src/ui/navigation/routes.ts';
import { makeStyles, size, useTheme } from '../../src/ui/theme/index.ts';
import { HomeScreen } from './HomeScreen.tsx';
import { SettingsScreen } from './SettingsScreen.tsx';
import { TimelineScreen } from './TimelineScreen.tsx';
import { TrendsScreen } from './TrendsScreen.tsx';

const Tab = createBottomTabNavigator<TabRoutes>();

const ICONS: Record<keyof TabRoutes, LucideIcon> = {
  Home: House,
  Timeline: CalendarDays,
  Trends: ChartColumn,
  Settings,
};

/** A browser keeps a visited tab behind the others, where the Tab key would reach it. */
function TabScene({ children }: { children: ReactNode }): ReactElement {
  const focused = useIsFocused();
  return (
    <View style={flex.fill} {...{ inert: !focused }}>
      {children}
    </View>
  );
}

export function Tabs(): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { colors } = useTheme();
  const insets = useSafeAreaInsets();
  return (
    <Tab.Navigator
      tabBar={(props) => (
        <>
          <Dock />
          <BottomTabBar {...props} />
        </>
      )}
      screenLayout={({ children }) => <TabScene>{children}</TabScene>}
      screenOptions={({ route: { name } }) => ({
        headerShown: false,
        title: t(`tabs.${name}`),
        tabBarButtonTestID: `tab-${name.toLowerCase()}`,
        tabBarActiveTintColor: colors.brand,
        tabBarInactiveTintColor: colors.quiet,
        tabBarLabelPosition: 'below-icon',
        // The bar has a fixed height, as on iOS, where this is the default.
        tabBarAllowFontScaling: false,
        tabBarLabelStyle: styles.label,
        tabBarStyle: [styles.bar, { height: size.tabBar + insets.bottom }],
        tabBarIcon: ({ color, focused }) => {
          const Icon = ICONS[name];
          return (
            <View style={[styles.icon, focused && styles.focused]}>
              <Icon size={22} color={color} />
            </View>
          );
        },
      })}
    >
      <Tab.Screen name="Home" component={HomeScreen} />
      <Tab.Screen name="Timeline" getComponent={() => TimelineScreen} />
      <Tab.Screen name="Trends" getComponent={() => TrendsScreen} />
      <Tab.Screen name="Settings" getComponent={() => SettingsScreen} />
    </Tab.Navigator>
  );
}

const useStyles = makeStyles(({ colors, radius, space, type }) => ({
  bar: { paddingTop: space.xs, borderTopColor: colors.border },
  label: { ...type.caption, marginTop: space.xs },
  icon: { width: 56, height: 30, alignItems: 'center', justifyContent: 'center', borderRadius: radius.pill },
  focused: { backgroundColor: colors.tint },
}));
