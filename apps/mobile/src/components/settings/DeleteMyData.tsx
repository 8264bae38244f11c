import { useMutation } from '@tanstack/react-query';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Confirmation, LinkRow, RowGroup, Sheet } from '@/components/ui';
import { formatFailure } from '@/i18n/formatFailure';
import { deleteMyData, useIsDeletionUnfinished } from '@/stores/deletion';

/** An attempt's error lives only as long as the sheet, so the next one opens without it. */
function DeletionSheet({ onClose }: { onClose: () => void }): ReactNode {
  const { t } = useTranslation();
  const words = t('settings.deleteData', { returnObjects: true });
  const isUnfinishedNow = useIsDeletionUnfinished();
  const { mutate, isPending, error, variables } = useMutation<
    unknown,
    Error,
    { isRepeat: boolean }
  >({
    mutationFn: deleteMyData,
  });
  // A running attempt is unfinished too, and keeps the words under which it began.
  const isRepeat = isPending ? variables.isRepeat : isUnfinishedNow;
  const { question, body, confirm } = isRepeat ? words.unfinished : words;
  return (
    <Sheet
      title={question}
      closeLabel={t(isRepeat ? 'common.close' : 'common.cancel')}
      busy={isPending}
      onClose={onClose}
    >
      <Confirmation
        body={body}
        confirmLabel={confirm}
        busy={isPending}
        error={error && formatFailure(t, error, isRepeat ? words.failed : words.notBegun)}
        onConfirm={() => mutate({ isRepeat })}
      />
    </Sheet>
  );
}

export function DeleteMyData(): ReactNode {
  const { t } = useTranslation();
  const words = t('settings.deleteData', { returnObjects: true });
  const [isAsking, setIsAsking] = useState(false);
  const isUnfinished = useIsDeletionUnfinished();
  return (
    <>
      <RowGroup>
        <LinkRow
          isDestructive
          icon="trash-can-outline"
          title={words.title}
          caption={isUnfinished ? words.unfinished.caption : words.caption}
          onPress={() => setIsAsking(true)}
        />
      </RowGroup>
      {isAsking && <DeletionSheet onClose={() => setIsAsking(false)} />}
    </>
  );
}
