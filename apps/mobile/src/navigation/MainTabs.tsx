import {
  createBottomTabNavigator,
  type BottomTabNavigationOptions,
} from '@react-navigation/bottom-tabs';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { AppText, Icon, type Glyph } from '@/components/ui';
import type { TabRoutes } from '@/routes/types';
import { HistoryScreen } from '@/screens/HistoryScreen';
import { SearchScreen } from '@/screens/SearchScreen';
import { SettingsScreen } from '@/screens/SettingsScreen';
import { extent, space, textSizes, useTextSize } from '@/theme';
import { TabScene } from './TabScene';

const Tabs = createBottomTabNavigator<TabRoutes>();

/** The most at which three labels still fit side by side on the narrowest phone. */
const MAX_LABEL_SCALE = 1.75;

function tab(title: string, icon: Glyph): BottomTabNavigationOptions {
  return {
    title,
    tabBarIcon: ({ focused }) => (
      <Icon name={icon} size={24} color={focused ? 'action' : 'muted'} />
    ),
    tabBarLabel: ({ focused }) => (
      <AppText
        size="axis"
        maxScale={MAX_LABEL_SCALE}
        numberOfLines={1}
        strong={focused}
        color={focused ? 'action' : 'muted'}
      >
        {title}
      </AppText>
    ),
  };
}

export function MainTabs(): ReactNode {
  const { t } = useTranslation();
  const labelGrowth = useTextSize('axis', MAX_LABEL_SCALE).lineHeight - textSizes.axis.lineHeight;
  const height = extent.tabBar + labelGrowth + useSafeAreaInsets().bottom;
  return (
    <Tabs.Navigator
      screenLayout={({ children }) => <TabScene>{children}</TabScene>}
      screenOptions={{
        headerShown: false,
        tabBarLabelPosition: 'below-icon',
        tabBarStyle: { height, paddingTop: space.tight },
      }}
    >
      <Tabs.Screen
        name="Search"
        component={SearchScreen}
        options={tab(t('search.title'), 'magnify')}
      />
      <Tabs.Screen
        name="History"
        component={HistoryScreen}
        options={tab(t('history.title'), 'history')}
      />
      <Tabs.Screen
        name="Settings"
        component={SettingsScreen}
        options={tab(t('settings.title'), 'cog-outline')}
      />
    </Tabs.Navigator>
  );
}
