import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { ja } from '@/i18n/ja';

export type GuidanceTopic = keyof typeof ja.guidance.topics;
export type ArticleName = Exclude<keyof typeof ja.articles, 'sources'>;

/* eslint-disable @typescript-eslint/consistent-type-definitions -- React Navigation needs aliases. */
export type TabRoutes = {
  Search: undefined;
  History: undefined;
  Settings: undefined;
};

export type StackRoutes = {
  /** Onboarding on the first launch, and the tabs after it. */
  Home: NavigatorScreenParams<TabRoutes> | undefined;
  /** The number in any form that the search field takes, since it may come from a link. */
  NumberDetail: { dialled: string };
  NameResults: { query: string };
  WriteReport: { draftId: string };
  MyReports: undefined;
  GuidanceList: undefined;
  Guidance: { topic: GuidanceTopic };
  Helplines: undefined;
  Blocking: undefined;
  LabelGuide: undefined;
  Plan: undefined;
  DataSources: undefined;
  Article: { name: ArticleName };
};

export type ScreenProps<Name extends keyof StackRoutes> = NativeStackScreenProps<StackRoutes, Name>;

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace -- This is what types `useNavigation`.
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends StackRoutes {}
  }
}
