import type { PhoneNumber } from '@donata/domain';
import { useMemo, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { DetailFooter } from '@/components/detail/DetailFooter';
import { DetailList } from '@/components/detail/DetailList';
import { linkedNumber } from '@/components/search/answerSearch';
import { ReceivedText } from '@/components/search/ReceivedText';
import { BackBar, IconButton, Page } from '@/components/ui';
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

export function NumberDetailScreen({ route }: ScreenProps<'NumberDetail'>): ReactNode {
  const { dialled } = route.params;
  const caller = useMemo(() => linkedNumber(dialled), [dialled]);
  return caller ? <Detail key={caller.number} caller={caller} /> : <ReceivedText text={dialled} />;
}
