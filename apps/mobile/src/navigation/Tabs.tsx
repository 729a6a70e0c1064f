import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import type { NavigationState } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon, type IconName } from '../components/controls/Icon';
import { Text } from '../components/controls/Text';
import { Touchable } from '../components/controls/Touchable';
import { Layer } from '../components/controls/Layer';
import { useStrings } from '../contexts/LanguageContext';
import { useLayout } from '../contexts/LayoutContext';
import { useTheme } from '../contexts/ThemeContext';
import { useCoverMap } from '../hooks/useCoverMap';
import { FavouritesPage } from '../pages/Favourites/FavouritesPage';
import { MapPage } from '../pages/Map/MapPage';
import { SettingsPage } from '../pages/Settings/SettingsPage';
import { tabBarMeasured } from '../store/coverSlice';
import { useAppDispatch } from '../store/hooks';
import { space } from '../theme/tokens';
import type { TabRoutes } from '../types/routes';
import { tabScreenLayout } from './screenLayouts';

const Tab = createBottomTabNavigator<TabRoutes>();
/** A browser's Back retraces every step. Android's goes to the first tab. */
const BACK_BEHAVIOR = Platform.OS === 'web' ? 'fullHistory' : 'firstRoute';
const layout = (props: TabsLayoutProps) => <TabsLayout {...props} />;
const noTabBar = () => null;

export function Tabs() {
  const { tabs } = useStrings();
  return (
    <Tab.Navigator
      layout={layout}
      tabBar={noTabBar}
      backBehavior={BACK_BEHAVIOR}
      screenLayout={tabScreenLayout}
      screenOptions={{ headerShown: false }}
    >
      <Tab.Screen name="Map" component={MapPage} options={{ title: tabs.map }} />
      <Tab.Screen
        name="Favourites"
        component={FavouritesPage}
        options={{ title: tabs.favourites }}
      />
      <Tab.Screen name="Settings" component={SettingsPage} options={{ title: tabs.settings }} />
    </Tab.Navigator>
  );
}

interface TabsLayoutProps {
  state: NavigationState;
  descriptors: Record<string, { options: { title?: string } }>;
  navigation: { navigate: (name: string) => void };
  children: ReactNode;
}

/** On a phone the Map tab is only the bar: the map lies under all tabs, and gets the touches. */
function TabsLayout({ children, ...bar }: TabsLayoutProps) {
  const isOnMap = useLayout().map === 'page' && bar.state.routes[bar.state.index]?.name === 'Map';
  useCoverMap(isOnMap ? 'tabBar' : 'page');
  return (
    <View style={styles.overMap}>
      <View style={styles.overMap}>
        <Layer isHidden={isOnMap}>{children}</Layer>
      </View>
      <TabBar {...bar} />
    </View>
  );
}

const ICONS: Record<keyof TabRoutes, IconName> = {
  Map: 'map',
  Favourites: 'star',
  Settings: 'settings',
};

/** VoiceOver knows no tab role: it announces the buttons of a tab bar as tabs. */
const IS_IOS = Platform.OS === 'ios';

/** Unlike the stock bar, this one grows with large text. */
function TabBar({ state, descriptors, navigation }: Omit<TabsLayoutProps, 'children'>) {
  const insets = useSafeAreaInsets();
  const dispatch = useAppDispatch();
  const strings = useStrings();
  const { colors } = useTheme();
  return (
    <View
      role={IS_IOS ? undefined : 'tablist'}
      accessibilityRole={IS_IOS ? 'tabbar' : undefined}
      aria-label={strings.tabs.label}
      onLayout={({ nativeEvent: { layout } }) => {
        if (layout.height > 0) dispatch(tabBarMeasured(layout.height));
      }}
      style={[
        styles.bar,
        { backgroundColor: colors.card, borderColor: colors.line, paddingBottom: insets.bottom },
      ]}
    >
      {state.routes.map(({ key, name }, index) => {
        const isOpen = index === state.index;
        const tone = isOpen ? 'text' : 'quietText';
        return (
          <Touchable
            key={key}
            role={IS_IOS ? 'button' : 'tab'}
            aria-selected={isOpen}
            onPress={() => navigation.navigate(name)}
            style={styles.tab}
          >
            <Icon name={ICONS[name as keyof TabRoutes]} tone={tone} />
            <Text
              variant="caption"
              tone={tone}
              numberOfLines={1}
              adjustsFontSizeToFit
              style={isOpen && styles.open}
            >
              {descriptors[key]?.options.title}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  overMap: { flex: 1, pointerEvents: 'box-none' },
  bar: { flexDirection: 'row', borderTopWidth: StyleSheet.hairlineWidth },
  tab: {
    flex: 1,
    minWidth: 'auto',
    alignItems: 'center',
    gap: 2,
    paddingVertical: space.sm,
    paddingHorizontal: space.xs,
  },
  open: { fontWeight: '700' },
});
