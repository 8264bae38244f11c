import { StackActions, useNavigation } from '@react-navigation/native';
import type { GuidanceTopic } from '@/routes/types';

/** Opens a topic, over another topic too. */
export function useOpenTopic(): (topic: GuidanceTopic) => void {
  const navigation = useNavigation();
  return (topic) => {
    // A double tap's second half finds this screen already covered.
    if (navigation.isFocused()) navigation.dispatch(StackActions.push('Guidance', { topic }));
  };
}
