import { useNavigationState, useRoute } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { Platform, View, type ViewStyle } from 'react-native';
import { layout } from '@/components/ui';

/** Phones detach a covered tab. A browser only draws over it, and a keyboard could still reach it. */
const covered: ViewStyle = Platform.select<object>({ web: { visibility: 'hidden' }, default: {} });

export function TabScene({ children }: { children: ReactNode }): ReactNode {
  const { key } = useRoute();
  const isChosen = useNavigationState(({ routes, index }) => routes[index]?.key === key);
  return <View style={[layout.fill, !isChosen && covered]}>{children}</View>;
}
