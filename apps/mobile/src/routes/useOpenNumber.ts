import { describeNumber } from '@donata/domain';
import { StackActions, useNavigation } from '@react-navigation/native';
import { readAhead } from '@/queries/useNumberDetail';
import { dismissToast, useToast } from '@/stores/toast';
import type { StackRoutes } from './types';

/** Opens the Detail of a number in E.164 digits, over another Detail too. */
export function useOpenNumber(): (number: string) => void {
  const navigation = useNavigation();
  return (number) => {
    const params: StackRoutes['NumberDetail'] = { dialled: describeNumber(number).dialled };
    readAhead(number);
    // Over another number's Detail, "Your report was posted" would seem to be about that one.
    if (!useToast.getState()?.isError) dismissToast();
    // A tick later, so that the requests leave before drawing takes the thread.
    setTimeout(() => {
      // A double tap's second half finds this screen already covered.
      if (navigation.isFocused()) navigation.dispatch(StackActions.push('NumberDetail', params));
    });
  };
}
