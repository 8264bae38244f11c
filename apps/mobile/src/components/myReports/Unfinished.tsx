import { describeNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { WriteStatus } from '@/components/app/WriteStatus';
import { AppText, LinkRow, PageBlock, Panel, Pill, RowGroup } from '@/components/ui';
import { excerpt } from '@/i18n/formatPosting';
import { useOpenReportForm } from '@/routes/useOpenReportForm';
import type { Draft } from '@/stores/drafts';
import { usePendingWrite } from '@/stores/outbox';
import type { UnfinishedWork } from './useUnfinishedWork';

function DraftRow({ draft: { fields, original, sentAs } }: { draft: Draft }): ReactNode {
  const { t } = useTranslation();
  const openForm = useOpenReportForm();
  const { number, purpose, body } = fields;
  const state = usePendingWrite(sentAs) ? 'unconfirmed' : 'draft';
  return (
    <LinkRow
      icon="file-edit-outline"
      title={describeNumber(number).display}
      caption={excerpt(body) || (purpose && t(`reports.purpose.${purpose}`))}
      pills={<Pill look="quiet" label={t(`myReports.state.${state}`)} />}
      onPress={() => openForm(number, original)}
    />
  );
}

export function Unfinished({ drafts, withdrawals }: UnfinishedWork): ReactNode {
  return (
    <PageBlock>
      {withdrawals.map((pending, index) => (
        <Panel key={index} gap="tight">
          <AppText strong>{describeNumber(pending.write.number).display}</AppText>
          <WriteStatus pending={pending} />
        </Panel>
      ))}
      {drafts.length > 0 && (
        <RowGroup>
          {drafts.map((draft) => (
            <DraftRow key={draft.id} draft={draft} />
          ))}
        </RowGroup>
      )}
    </PageBlock>
  );
}
