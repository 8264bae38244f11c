import type { Report } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { LinkRow, RowGroup } from '@/components/ui';
import { hideAuthor, showAuthors } from '@/stores/hiddenAuthors';
import { showToast } from '@/stores/toast';

interface ReaderOptionsProps {
  report: Report;
  onFlag: () => void;
  onClose: () => void;
}

/** What a reader can do about someone else's report. */
export function ReaderOptions({ report, onFlag, onClose }: ReaderOptionsProps): ReactNode {
  const { t } = useTranslation();
  const { authorTag } = report;

  function hide(tag: string): void {
    hideAuthor(tag);
    onClose();
    showToast(t('reports.outcome.authorHidden'), {
      action: { label: t('common.undo'), onPress: () => showAuthors([tag]) },
    });
  }

  return (
    <RowGroup>
      <LinkRow
        icon="flag-outline"
        title={t('reports.menu.flag')}
        caption={t('reports.menu.flagCaption')}
        onPress={onFlag}
      />
      {authorTag !== null && (
        <LinkRow
          icon="eye-off-outline"
          title={t('reports.menu.hideAuthor')}
          caption={t('reports.menu.hideAuthorCaption')}
          hint={null}
          onPress={() => hide(authorTag)}
        />
      )}
    </RowGroup>
  );
}
