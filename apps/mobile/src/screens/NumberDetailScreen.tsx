import { readNumberInput, type PhoneNumber } from '@donata/domain';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { DetailFooter } from '@/components/detail/DetailFooter';
import { DetailList } from '@/components/detail/DetailList';
import { ActionButton, BackBar, IconButton, Page, ReadingPage, StatusPanel } from '@/components/ui';
import { useShareNumber } from '@/hooks/useShareNumber';
import { useNumberDetail } from '@/queries/useNumberDetail';
import { usePostingAccess } from '@/queries/usePostingAccess';
import type { ScreenProps } from '@/routes/types';

/** Scrolled this far, the hero's number has begun to pass under the bar. */
const NUMBER_LEAVES_AT = 72;

function Detail({ caller }: { caller: PhoneNumber }): ReactNode {
  const { t } = useTranslation();
  const lookup = useNumberDetail(caller.number);
  const { state, detail } = lookup.view;
  const access = usePostingAccess(state === 'offline');
  const share = useShareNumber();
  const [isScrolled, setIsScrolled] = useState(false);
  return (
    <Page>
      <BackBar
        title={t('detail.title')}
        scrolledTitle={isScrolled ? caller.display : null}
        action={
          detail && (
            <IconButton
              icon="share-variant-outline"
              label={t('detail.share')}
              onPress={() => share(caller, detail)}
            />
          )
        }
      />
      <DetailList
        caller={caller}
        lookup={lookup}
        access={access}
        onScroll={(offset) => setIsScrolled(offset > NUMBER_LEAVES_AT)}
      />
      <DetailFooter number={caller.number} detail={detail} access={access} />
    </Page>
  );
}

export function NumberDetailScreen({ route, navigation }: ScreenProps<'NumberDetail'>): ReactNode {
  const { t } = useTranslation();
  const input = readNumberInput(route.params.dialled);
  if (input.kind === 'number') return <Detail key={input.number} caller={input} />;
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
