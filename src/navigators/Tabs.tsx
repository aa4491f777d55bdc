import { t } from '@lingui/core/macro';
import {
  createBottomTabNavigator,
  type BottomTabNavigationOptions,
} from '@react-navigation/bottom-tabs';
import { StyleSheet, View } from 'react-native';
import { useTheme } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Glyph } from '../components/ui/Glyph';
import { BLACK, HAS_CAPITALS, CORNER, YELLOW } from '../components/ui/theme';
import { useSideways } from '../components/ui/useSideways';
import { HomeScreen } from '../screens/home/HomeScreen';
import { MyFilesScreen } from '../screens/myFiles/MyFilesScreen';
import { SettingsScreen } from '../screens/settings/SettingsScreen';
import { useSteering } from '../screens/common/useSteering';
import { localFigures } from '../utils/text/i18n';
import type { StackProps, TabRoutes } from './routes';
import { screenLayout } from './screenLayout';

const Tab = createBottomTabNavigator<TabRoutes>();
const BAR_HEIGHT = { upright: 64, sideways: 49 };

const tab = (title: string, icon: string): BottomTabNavigationOptions => ({
  title,
  tabBarIcon: ({ focused, color }) => (
    <View style={[styles.icon, focused && styles.focused]}>
      <Glyph name={icon} colour={focused ? BLACK : color} size={22} />
    </View>
  ),
});

export function Tabs({ navigation }: StackProps<'Tabs'>) {
  const { colors, fonts } = useTheme();
  const { bottom } = useSafeAreaInsets();
  const sideways = useSideways();
  const { sharedCount } = useSteering(navigation);
  return (
    <Tab.Navigator
      screenLayout={screenLayout}
      screenOptions={{
        headerShown: false,
        tabBarActiveTintColor: colors.onSurface,
        tabBarInactiveTintColor: colors.onSurfaceVariant,
        tabBarAllowFontScaling: false,
        tabBarLabelPosition: sideways ? 'beside-icon' : 'below-icon',
        tabBarLabelStyle: [fonts.titleMedium, styles.label, sideways && styles.beside],
        tabBarStyle: [
          styles.bar,
          !sideways && styles.upright,
          { height: BAR_HEIGHT[sideways ? 'sideways' : 'upright'] + bottom },
        ],
        tabBarIconStyle: styles.icon,
        tabBarBadgeStyle: {
          color: colors.inverseOnSurface,
          backgroundColor: colors.inverseSurface,
        },
      }}
    >
      <Tab.Screen
        name="Home"
        component={HomeScreen}
        options={{
          ...tab(t`Home`, 'home-variant'),
          tabBarBadge: sharedCount ? localFigures(sharedCount) : undefined,
        }}
      />
      <Tab.Screen
        name="MyFiles"
        component={MyFilesScreen}
        options={tab(t`My Files`, 'folder-play')}
      />
      <Tab.Screen name="Settings" component={SettingsScreen} options={tab(t`Settings`, 'cog')} />
    </Tab.Navigator>
  );
}

const styles = StyleSheet.create({
  bar: { elevation: 0 },
  upright: { paddingTop: 3 },
  icon: { width: 52, height: 28, alignItems: 'center', justifyContent: 'center' },
  focused: { backgroundColor: YELLOW, borderRadius: CORNER },
  beside: { marginStart: 12 },
  label: { fontSize: 15, lineHeight: 20, textTransform: HAS_CAPITALS ? 'uppercase' : 'none' },
});
