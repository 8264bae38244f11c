import type { LinkingOptions } from '@react-navigation/native';
import { createURL } from 'expo-linking';
import { Linking } from 'react-native';
import type { StackRoutes } from '@/routes/types';
import { withSharedText } from './sharedText';

/** `donata://number/0312345678` opens that Detail, with Home beneath it to go back to. */
export const links: LinkingOptions<StackRoutes> = {
  prefixes: [createURL('/'), 'donata://'],
  // The default gives up after 150 ms, and would lose a notification's link on a slow start.
  async getInitialURL() {
    const url = await Linking.getInitialURL();
    return url && withSharedText(url);
  },
  subscribe(follow) {
    const listener = Linking.addEventListener('url', ({ url }) => follow(withSharedText(url)));
    return () => listener.remove();
  },
  config: {
    initialRouteName: 'Home',
    screens: {
      Home: { screens: { Search: '', History: 'history', Settings: 'settings' } },
      NumberDetail: 'number/:dialled',
      NameResults: 'name/:query',
      WriteReport: 'draft/:draftId',
      MyReports: 'my-reports',
      GuidanceList: 'help',
      Helplines: 'helplines',
      Blocking: 'blocking',
      LabelGuide: 'labels',
      Plan: 'plan',
      DataSources: 'sources',
    },
  },
};
