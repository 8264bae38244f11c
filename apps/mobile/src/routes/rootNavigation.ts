import { createNavigationContainerRef } from '@react-navigation/native';
import type { StackRoutes } from './types';

/** For what navigates from outside any screen, such as a toast's button. */
export const rootNavigation = createNavigationContainerRef<StackRoutes>();

export function openMyReports(): void {
  rootNavigation.navigate('MyReports');
}
