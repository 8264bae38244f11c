import { getFocusedRouteNameFromRoute, type NavigationState } from '@react-navigation/native';
import type { HeaderSide } from '@/components/ui';

/** Where the header in front has a button that must stay in reach: Back, Close or Clear all. */
export function headerButtonSide({ routes, index }: NavigationState): HeaderSide | null {
  const route = routes[index];
  if (route?.name !== 'Home') return route?.name === 'WriteReport' ? 'right' : 'left';
  return getFocusedRouteNameFromRoute(route) === 'History' ? 'right' : null;
}
