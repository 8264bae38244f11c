import { DefaultTheme, NavigationContainer, type Theme } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { use, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useReducedMotion } from 'react-native-reanimated';
import { ToastHost } from '@/components/ui';
import { rootNavigation } from '@/routes/rootNavigation';
import type { StackRoutes } from '@/routes/types';
import { ArticleScreen } from '@/screens/ArticleScreen';
import { BlockingScreen } from '@/screens/BlockingScreen';
import { DataSourcesScreen } from '@/screens/DataSourcesScreen';
import { GuidanceListScreen } from '@/screens/GuidanceListScreen';
import { GuidanceScreen } from '@/screens/GuidanceScreen';
import { HelplinesScreen } from '@/screens/HelplinesScreen';
import { LabelGuideScreen } from '@/screens/LabelGuideScreen';
import { MyReportsScreen } from '@/screens/MyReportsScreen';
import { NameResultsScreen } from '@/screens/NameResultsScreen';
import { NumberDetailScreen } from '@/screens/NumberDetailScreen';
import { OnboardingScreen } from '@/screens/OnboardingScreen';
import { PlanScreen } from '@/screens/PlanScreen';
import { WriteReportScreen } from '@/screens/WriteReportScreen';
import { usePreferences } from '@/stores/preferences';
import { palettes, SchemeContext, type Scheme } from '@/theme';
import { headerButtonSide } from './headerButtonSide';
import { links } from './links';
import { MainTabs } from './MainTabs';

const Stack = createNativeStackNavigator<StackRoutes>();

function themeOfNavigators(scheme: Scheme): Theme {
  const { action, page, panel, text, hairline, danger } = palettes[scheme];
  return {
    ...DefaultTheme,
    dark: scheme === 'dark',
    colors: {
      primary: action,
      background: page,
      card: panel,
      text,
      border: hairline,
      notification: danger,
    },
  };
}

function Home(): ReactNode {
  return usePreferences(({ isOnboarded }) => isOnboarded) ? <MainTabs /> : <OnboardingScreen />;
}

export function MainStack(): ReactNode {
  const { t } = useTranslation();
  const isStill = useReducedMotion();
  return (
    <NavigationContainer
      ref={rootNavigation}
      linking={links}
      theme={themeOfNavigators(use(SchemeContext))}
      documentTitle={{ formatter: () => t('common.appName') }}
    >
      <Stack.Navigator
        screenOptions={{ headerShown: false, animation: isStill ? 'none' : 'default' }}
        layout={({ state, children }) => (
          <ToastHost keepsClear={headerButtonSide(state)}>{children}</ToastHost>
        )}
      >
        <Stack.Screen name="Home" component={Home} />
        <Stack.Screen name="NumberDetail" component={NumberDetailScreen} />
        <Stack.Screen name="NameResults" component={NameResultsScreen} />
        <Stack.Screen
          name="WriteReport"
          component={WriteReportScreen}
          // It rises like a modal. A native one would cover the toast, and clash with its own sheet.
          options={{ animation: isStill ? 'none' : 'slide_from_bottom', gestureEnabled: false }}
        />
        <Stack.Screen name="MyReports" component={MyReportsScreen} />
        <Stack.Screen name="GuidanceList" component={GuidanceListScreen} />
        <Stack.Screen name="Guidance" component={GuidanceScreen} />
        <Stack.Screen name="Helplines" component={HelplinesScreen} />
        <Stack.Screen name="Blocking" component={BlockingScreen} />
        <Stack.Screen name="LabelGuide" component={LabelGuideScreen} />
        <Stack.Screen name="Plan" component={PlanScreen} />
        <Stack.Screen name="DataSources" component={DataSourcesScreen} />
        <Stack.Screen name="Article" component={ArticleScreen} />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
