import { readNumberInput, REPORTS_PER_PAGE, type PhoneNumber } from '@donata/domain';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { DetailFooter } from '@/components/detail/DetailFooter';
import { DetailOverview } from '@/components/detail/DetailOverview';
import { useShareNumber } from '@/hooks/useShareNumber';
import { NumberGuidance } from '@/components/guidance/NumberGuidance';
import { ReportList } from '@/components/reports/ReportList';
import { ActionButton, BackBar, IconButton, Page, ReadingPage, StatusPanel } from '@/components/ui';
import { useNumberDetail } from '@/queries/useNumberDetail';
import { usePostingAccess } from '@/queries/usePostingAccess';
import type { ScreenProps } from '@/routes/types';

function Detail({ phone }: { phone: PhoneNumber }): ReactNode {
  const { t } = useTranslation();
  const { view, moreReports, refresh } = useNumberDetail(phone.number);
  const access = usePostingAccess(view.state === 'offline');
  const share = useShareNumber();
  const { detail } = view;
  const guidance = view.state !== 'loading' && <NumberGuidance phone={phone} />;
  // Beneath pages of reports, nobody would reach the helplines.
  const isLong = (detail?.record.reportCount ?? 0) > REPORTS_PER_PAGE;
  return (
    <Page>
      <BackBar
        title={t('detail.title')}
        action={
          detail && (
            <IconButton
              icon="share-variant-outline"
              label={t('detail.share')}
              onPress={() => share(phone, detail)}
            />
          )
        }
      />
      <ReportList
        number={phone.number}
        firstPage={detail?.reports}
        cursor={moreReports}
        onRefresh={refresh}
        after={!isLong && guidance}
      >
        <DetailOverview phone={phone} view={view} access={access} onRetry={() => void refresh()} />
        {isLong && guidance}
      </ReportList>
      <DetailFooter phone={phone} detail={detail} access={access} />
    </Page>
  );
}

export function NumberDetailScreen({ route, navigation }: ScreenProps<'NumberDetail'>): ReactNode {
  const { t } = useTranslation();
  const input = readNumberInput(route.params.dialled);
  if (input.kind === 'number') return <Detail key={input.number} phone={input} />;
  return (
    <ReadingPage title={t('detail.title')}>
      <StatusPanel
        isError
        icon="link-variant-off"
        title={t('detail.badLink')}
        body={t('search.number.invalid')}
      >
        <ActionButton
          icon="magnify"
          label={t('history.emptyAction')}
          onPress={() => navigation.popToTop()}
        />
      </StatusPanel>
    </ReadingPage>
  );
}
