import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createStackNavigator } from '@react-navigation/stack';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useTheme } from 'react-native-paper';
import { useGuardOnChange } from '../components/ui/TapGuard';
import { CompareScreen } from '../screens/compare/CompareScreen';
import { FreeSpaceScreen } from '../screens/freeSpace/FreeSpaceScreen';
import { ReceiptScreen } from '../screens/freeSpace/ReceiptScreen';
import { ProcessingScreen } from '../screens/processing/ProcessingScreen';
import { ResultScreen } from '../screens/result/ResultScreen';
import { LicenceScreen, LicencesScreen } from '../screens/settings/LicencesScreen';
import { Shell } from '../screens/common/Shell';
import { SummaryScreen } from '../screens/summary/SummaryScreen';
import { ToolScreen } from '../screens/tools/ToolScreen';
import { direction } from '../utils/text/i18n';
import type { StackRoutes } from './routes';
import { screenLayout } from './screenLayout';
import { Tabs } from './Tabs';

const Stack = createStackNavigator<StackRoutes>();

interface Stacked {
  state: { routes: { key: string }[] };
  children: ReactNode;
}

/** Going back brings new buttons under the finger just as going on does. */
function Guarded({ state, children }: Stacked) {
  useGuardOnChange(state.routes.at(-1)?.key);
  return children;
}

const guarded = (stacked: Stacked) => <Guarded {...stacked} />;

export function RootNavigator() {
  const { dark, colors } = useTheme();
  const theme = {
    ...DefaultTheme,
    dark,
    colors: {
      ...DefaultTheme.colors,
      background: colors.background,
      card: colors.background,
      border: colors.outlineVariant,
    },
  };
  return (
    <Shell>
      <NavigationContainer direction={direction()} theme={theme} documentTitle={{ enabled: false }}>
        <Stack.Navigator
          layout={guarded}
          screenLayout={screenLayout}
          screenOptions={{ headerShown: false, cardStyle: styles.card }}
        >
          <Stack.Screen name="Tabs" component={Tabs} />
          <Stack.Screen name="Tool" component={ToolScreen} />
          <Stack.Screen name="Processing" component={ProcessingScreen} />
          <Stack.Screen name="Summary" component={SummaryScreen} />
          <Stack.Screen name="Result" component={ResultScreen} />
          <Stack.Screen name="Licences" component={LicencesScreen} />
          <Stack.Screen name="Licence" component={LicenceScreen} />
          <Stack.Screen name="FreeSpace" component={FreeSpaceScreen} />
          <Stack.Screen name="Receipt" component={ReceiptScreen} />
          {/* A drag from the edge moves the picture, and must not go back. */}
          <Stack.Screen
            name="Compare"
            component={CompareScreen}
            options={{ gestureEnabled: false }}
          />
        </Stack.Navigator>
      </NavigationContainer>
    </Shell>
  );
}

// In a browser a card would otherwise grow with its content, and take the footer out of view.
const styles = StyleSheet.create({ card: { flex: 1 } });
