import type { OwnReport } from '@donata/domain';
import { useNavigation } from '@react-navigation/native';
import { beginDraft } from '@/stores/drafts';
import { dismissToast } from '@/stores/toast';

/** Opens the form for a new report or to reword `original`, with any draft that was kept. */
export function useOpenReportForm(): (number: string, original: OwnReport | null) => void {
  const navigation = useNavigation();
  return (number, original) => {
    // A toast that is still showing would lie over the form's close button.
    dismissToast();
    navigation.navigate('WriteReport', { draftId: beginDraft(number, original) });
  };
}
