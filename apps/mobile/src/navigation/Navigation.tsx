import {
  DarkTheme,
  DefaultTheme,
  NavigationContainer,
  useNavigationContainerRef,
} from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useEffect, useMemo, useState } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { Platform, StyleSheet, View } from 'react-native';
import { MapPane } from '../components/MapPane/MapPane';
import { useStrings } from '../contexts/LanguageContext';
import { useLayout } from '../contexts/LayoutContext';
import { useTheme } from '../contexts/ThemeContext';
import { AddTerracePage } from '../pages/Changes/AddTerracePage';
import { ChangesPage } from '../pages/Changes/ChangesPage';
import { MoveSeatPage } from '../pages/Changes/MoveSeatPage';
import { SendPage } from '../pages/Changes/SendPage';
import { SomethingWrongPage } from '../pages/Changes/SomethingWrongPage';
import { CrashPage } from '../pages/Crash/CrashPage';
import { FiltersPage } from '../pages/Filters/FiltersPage';
import { ListPage } from '../pages/List/ListPage';
import { NearbyPage } from '../pages/Nearby/NearbyPage';
import { ShortlistPage } from '../pages/Shortlist/ShortlistPage';
import { NameSpotPage } from '../pages/Spot/NameSpotPage';
import { PickSpotPage, SpotPage } from '../pages/Spot/SpotPage';
import { ImprovePage } from '../pages/Stepping/ImprovePage';
import { ReviewPage } from '../pages/Stepping/ReviewPage';
import { TerracePage } from '../pages/Terrace/TerracePage';
import { useAppStore } from '../store/hooks';
import type { StackRoutes } from '../types/routes';
import { createLinking, keepTimeInRoute, stateOfLink } from './linking';
import { stackLayout, stackScreenLayout } from './screenLayouts';
import { Tabs } from './Tabs';

const PANEL_WIDTH = 420;

export function Navigation() {
  const { appName } = useStrings();
  const { isDark, colors } = useTheme();
  const { map } = useLayout();
  const store = useAppStore();
  const navigation = useNavigationContainerRef<StackRoutes>();
  const linking = useMemo(() => createLinking(store), [store]);
  useEffect(() => keepTimeInRoute(store, navigation), [store, navigation]);
  // After a crash the app starts at the map, and not at the link that may have caused it.
  const [hasCrashed, setHasCrashed] = useState(false);
  const theme = useMemo(() => {
    const base = isDark ? DarkTheme : DefaultTheme;
    return { ...base, colors: { ...base.colors, background: colors.page, card: colors.card } };
  }, [isDark, colors]);
  return (
    <ErrorBoundary FallbackComponent={CrashPage} onReset={() => setHasCrashed(true)}>
      <NavigationContainer
        ref={navigation}
        linking={linking}
        theme={theme}
        initialState={hasCrashed ? stateOfLink({ page: 'map' }) : undefined}
        documentTitle={{
          formatter: (options) => (options?.title ? `${options.title} · ${appName}` : appName),
        }}
      >
        <View style={styles.row}>
          {map !== 'unavailable' && <MapPane />}
          <View style={[styles[map], { borderColor: colors.line }]}>
            <Pages />
          </View>
        </View>
      </NavigationContainer>
    </ErrorBoundary>
  );
}

const Stack = createNativeStackNavigator<StackRoutes>();

const SCREEN_OPTIONS = {
  headerShown: false,
  animation: 'none',
  // A swipe to go back would take over a drag of the slider.
  gestureEnabled: false,
  // In a browser, under any other presentation a covered page loses its size, and a list its place.
  presentation: Platform.OS === 'web' ? 'transparentModal' : 'card',
} as const;

function Pages() {
  const strings = useStrings();
  return (
    <Stack.Navigator
      layout={stackLayout}
      screenLayout={stackScreenLayout}
      screenOptions={SCREEN_OPTIONS}
    >
      <Stack.Screen name="Tabs" component={Tabs} />
      <Stack.Screen
        name="Nearby"
        component={NearbyPage}
        options={{ title: strings.lists.nearby }}
      />
      <Stack.Screen name="List" component={ListPage} options={{ title: strings.lists.inView }} />
      <Stack.Screen
        name="Filters"
        component={FiltersPage}
        options={{ title: strings.filters.title }}
      />
      <Stack.Screen
        name="Shortlist"
        component={ShortlistPage}
        options={{ title: strings.shortlist.title }}
      />
      <Stack.Screen name="Terrace" component={TerracePage} />
      <Stack.Screen name="SomethingWrong" component={SomethingWrongPage} />
      <Stack.Screen name="MoveSeat" component={MoveSeatPage} />
      <Stack.Screen name="AddTerrace" component={AddTerracePage} />
      <Stack.Screen
        name="Changes"
        component={ChangesPage}
        options={{ title: strings.changes.yours }}
      />
      <Stack.Screen name="Send" component={SendPage} />
      <Stack.Screen
        name="Improve"
        component={ImprovePage}
        options={{ title: strings.changes.improve }}
      />
      <Stack.Screen
        name="Review"
        component={ReviewPage}
        options={{ title: strings.changes.takeIn }}
      />
      <Stack.Screen name="Spot" component={SpotPage} />
      <Stack.Screen name="PickSpot" component={PickSpotPage} />
      <Stack.Screen name="NameSpot" component={NameSpotPage} />
    </Stack.Navigator>
  );
}

const styles = StyleSheet.create({
  // The map comes first, so that the Tab key reaches its controls before a long list.
  row: { flex: 1, flexDirection: 'row-reverse' },
  page: { position: 'absolute', inset: 0, pointerEvents: 'box-none' },
  unavailable: { flex: 1 },
  beside: { width: '50%', maxWidth: PANEL_WIDTH, borderRightWidth: 1 },
});
