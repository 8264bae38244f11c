import { useNavigation, usePreventRemove, type NavigationAction } from '@react-navigation/native';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { LinkRow, RowGroup, Sheet } from '@/components/ui';
import { isStarted, type Draft } from '@/stores/drafts';
import { usePendingWrite } from '@/stores/outbox';
import { discardDraft } from '@/writes/reportActions';

/** Asks what to do with a started draft when it is left, by the close button or Android's back. */
export function LeaveGuard({ draft }: { draft: Draft | undefined }): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [leave, setLeave] = useState<NavigationAction | null>(null);
  const isOnItsWay = usePendingWrite(draft?.sentAs ?? null) !== undefined;
  const hasDraft = draft !== undefined && isStarted(draft);

  usePreventRemove(hasDraft, ({ data }) => {
    Keyboard.dismiss();
    setLeave(data.action);
  });

  if (!leave || !hasDraft) return null;
  const words = t('reports.leave', { returnObjects: true });
  const discarding = words.discarding[draft.original ? 'edit' : 'post'];
  const goOn = (): void => {
    setLeave(null);
    navigation.dispatch(leave);
  };
  return (
    <Sheet
      title={draft.sentAs ? words.sentTitle : words.title}
      closeLabel={words.stay}
      onClose={() => setLeave(null)}
    >
      <RowGroup>
        <LinkRow
          icon={isOnItsWay ? 'sync' : 'file-edit-outline'}
          {...(isOnItsWay ? words.keepSending : words.keep)}
          hint={null}
          onPress={goOn}
        />
        <LinkRow
          isDestructive
          icon="trash-can-outline"
          title={words.discard}
          caption={draft.sentAs ? discarding.sent : discarding.unsent}
          hint={null}
          onPress={() => {
            goOn();
            void discardDraft(draft.id);
          }}
        />
      </RowGroup>
    </Sheet>
  );
}
