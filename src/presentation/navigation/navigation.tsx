import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { createStaticNavigation, DefaultTheme, type StaticParamList } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { createURL } from 'expo-linking';
import { type ReactElement, useMemo } from 'react';
import { Platform } from 'react-native';
import { enableScreens } from 'react-native-screens';
import { useCrash } from '@application/runtime/crash';
import { HomeScreen } from '@presentation/app/home';
import { RecipeScreen } from '@presentation/app/recipe';
import { useTheme } from '@presentation/base/theme/theme';
import { commonWords } from '@presentation/i18n/common';
import { useWords } from '@presentation/i18n/words';
import { navigationRef } from './navigation-ref';
import { calendarScreens } from './routes/calendar';
import { catalogueScreens } from './routes/catalogue';
import { membershipScreens, membershipTabs } from './routes/membership';
import { placesScreens } from './routes/places';
import { readingScreens, readingTabs } from './routes/reading';
import { storeScreens, storeTabs } from './routes/store';
import { PaperTabBar } from './tab-bar';

// The default on phones. Without it, a browser paints inactive tabs and lets the keyboard focus them.
if (Platform.OS === 'web') enableScreens();

const Tabs = createBottomTabNavigator({
  tabBar: (props) => <PaperTabBar {...props} />,
  screenOptions: { headerShown: false },
  screens: { Home: { screen: HomeScreen, linking: '' }, ...readingTabs, ...membershipTabs, ...storeTabs },
});

const Stack = createNativeStackNavigator({
  initialRouteName: 'Tabs',
  screenOptions: { headerShown: false },
  screens: {
    Tabs,
    Recipe: { screen: RecipeScreen, linking: 'recipes/:id' },
    ...calendarScreens,
    ...catalogueScreens,
    ...membershipScreens,
    ...placesScreens,
    ...readingScreens,
    ...storeScreens,
  },
});

export type Routes = StaticParamList<typeof Stack>;

const StaticNavigation = createStaticNavigation(Stack);

/** Home lies under whatever a link opens, so that Back leads into the app. */
const linking = { enabled: true, prefixes: [createURL('/')], config: { initialRouteName: 'Tabs' } };

export function Navigation(): ReactElement {
  const { scheme, colors } = useTheme();
  const { appName } = useWords(commonWords);
  const theme = useMemo(
    () => ({
      ...DefaultTheme,
      dark: scheme === 'dark',
      colors: { ...DefaultTheme.colors, background: colors.background },
    }),
    [scheme, colors],
  );
  // The link that opened the app may be what crashed it.
  const initialState = useCrash((state) => state.recovered) ? { routes: [{ name: 'Tabs' }] } : undefined;
  return (
    <StaticNavigation
      initialState={initialState}
      ref={navigationRef}
      linking={linking}
      theme={theme}
      documentTitle={{ formatter: () => appName }}
    />
  );
}
